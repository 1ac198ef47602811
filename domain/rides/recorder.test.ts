import fc from "fast-check";
import { expect, test } from "vitest";
import { movedBy } from "../geo";
import { MINUTE, SECOND } from "../time";
import { continueRide, redoRides } from "./late";
import { record } from "./recorder";

const sample = (at, east, { accuracyM = 3, ...more } = {}) => ({
  at,
  running: true,
  riderId: null,
  speedKmh: 30,
  batteryPct: 50,
  fix:
    east === null ? null : { at, accuracyM, ...movedBy({ lat: 47, lng: 9 }, { east, north: 0 }) },
  ...more,
});
const traces = (samples) => record(null, samples, "owner").map(({ trace }) => trace);
const metresOf = (...steps) =>
  Math.round(traces(steps.map((step, index) => sample(index * 5000, ...step)))[0].distanceM);

test("distance bridges fixes that are poor or missing", () => {
  expect(metresOf([0], [200, { accuracyM: 21 }], [null], [120, { accuracyM: 20 }])).toBe(120);
});

test("a jump that the next report agrees with adds no distance", () => {
  expect(metresOf([0], [40], [9000], [9040])).toBe(80);
});

test("only two standing reports under 20 m apart add nothing", () => {
  const standing = { speedKmh: 0 };
  expect(metresOf([0, standing], [19, standing])).toBe(0);
  expect(metresOf([0, standing], [21, standing])).toBe(21);
  expect(metresOf([0, standing], [10, { speedKmh: null }])).toBe(10);
});

test("the fixes of a standstill count as one point, at their mean", () => {
  const standing = { speedKmh: 0 };
  const scattered = [108, 100, 89, 111, 92].map((east) => [east, standing]);
  expect(metresOf([0], ...scattered, [200])).toBe(200);
  expect(metresOf([0], ...scattered, [0])).toBe(200);
});

test("without a standstill, distance is exactly the sum of the segments", () => {
  const property = fc.property(fc.array(fc.nat(250), { minLength: 1 }), (easts) => {
    const sum = easts.slice(1).reduce((all, east, index) => all + Math.abs(east - easts[index]), 0);
    expect(metresOf(...easts.map((east) => [east]))).toBe(sum);
  });
  fc.assert(property, { seed: 6 });
});

test.each([
  ["stopped", false, 3 * MINUTE],
  ["silent", true, 10 * MINUTE],
])("a ride goes on until the vehicle has been %s for its full time", (_, running, limit) => {
  const resumedAfter = (ms) =>
    traces([sample(0, 0), sample(SECOND, 9, { running }), sample(SECOND + ms, 20)]);
  expect(resumedAfter(limit - 1)).toHaveLength(1);
  expect(resumedAfter(limit)).toMatchObject([{ lastAt: SECOND }, { startedAt: SECOND + limit }]);
});

test("however reports with the engine running are held back, the rides come out the same", () => {
  const step = fc.record({
    waitS: fc.constantFrom(5, 5, 5, 5, 100, 200, 700),
    running: fc.constantFrom(true, true, true, false),
    isLate: fc.boolean(),
  });
  const property = fc.property(fc.array(step, { maxLength: 40 }), (steps) => {
    let at = 0;
    const all = steps.map(({ waitS, running }, index) =>
      sample((at += waitS * SECOND), index * 40, { running }),
    );
    const known = record(
      null,
      all.filter((_, index) => !steps[index].isLate),
      "owner",
    );
    // A parked vehicle's reports are not kept, so those that no ride took come with the late ones.
    const late = all.filter((one) => !known.some(({ samples }) => samples.includes(one)));
    const redone = redoRides(known, late, { ignitions: [], ownerId: "owner" });
    expect(redone.map(({ trace }) => trace)).toEqual(traces(all));
  });
  fc.assert(property, { seed: 6, numRuns: 300 });
});

test("continuing a ride from its last samples gives what recording it again gives", () => {
  const step = fc.record({
    waitS: fc.constantFrom(2, 5, 5, 5, 100, 200, 700),
    metres: fc.constantFrom(0, 40, 40, 40, 9000),
    running: fc.constantFrom(true, true, true, false, null),
    isStartedByGuest: fc.boolean(),
  });
  const property = fc.property(fc.boolean(), fc.array(step, { maxLength: 40 }), (runs, steps) => {
    const ridden = Array.from({ length: 20 }, (_, index) =>
      sample(index * 5000, index * 40, { riderId: "friend", running: index < 19 || runs }),
    );
    let [at, east] = [19 * 5000, 19 * 40];
    const late = steps.map(({ waitS, metres, running }) =>
      sample((at += waitS * SECOND), (east += metres), { running }),
    );
    const starts = late.filter((_, index) => steps[index].isStartedByGuest);
    const riders = {
      ignitions: starts.map(({ at }) => ({ at, userId: "guest" })),
      ownerId: "owner",
    };

    const [ride] = record(null, ridden, "owner");
    const continued = continueRide({ ...ride, samples: ridden.slice(-3) }, late, riders);
    continued[0].samples.unshift(...ridden);
    const outline = ({ trace, samples }) => [trace, samples.map(({ at, fix }) => [at, fix])];
    expect(continued.map(outline)).toEqual(redoRides([ride], late, riders).map(outline));
  });
  fc.assert(property, { seed: 6, numRuns: 300 });
});
