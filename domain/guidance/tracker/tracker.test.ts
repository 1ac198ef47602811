import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { simulatedGps } from "../../../testing/gps";
import { guidedRide } from "../../../testing/guided-ride";
import { seeded } from "../../../testing/random";
import { spot, way } from "../../../testing/routes";
import { movedBy } from "../../geo";
import { positionOf, progressOf, startGuide } from "../guide";

const ZIGZAG = way(0, 0, 300, 0, 300, 300, 600, 300, 600, 600, 900, 600);
const TOWN = { driftM: 6, driftS: 6, scatterM: 2, wildShare: 0, statedM: 10 };
const gps = (seed, sky = TOWN) => simulatedGps(sky, seeded(seed));
const forSeeds = (check) => fc.assert(fc.property(fc.nat(), check), { seed: 1, numRuns: 30 });

describe("poor GPS never skips or rewinds a step", () => {
  test.each([
    ["a zigzag", ZIGZAG],
    ["a road 25 m from its own way back", way(0, 0, 500, 0, 500, 75, 400, 75, 400, 25, 0, 25)],
    ["one street out and back", way(0, 0, 500, 0, 100, 0, 100, 200)],
    ["a flyover across itself", way(0, 0, 500, 0, 500, 200, 250, 200, 250, -300)],
  ])("on %s", (_, corners) => {
    forSeeds((seed) => {
      const ride = guidedRide(corners);
      ride.along(corners, { kmh: 18, read: gps(seed).read });
      ride.stand(spot(corners.at(-1)), 10);
      expect(ride.steps).toEqual(corners.slice(1).map((_, index) => index + 1));
      expect(ride.states).toEqual(["guiding", "arrived"]);
    });
  });

  test("at a red light 8 m before the turn", () => {
    const ride = guidedRide(ZIGZAG);
    ride.along(way(0, 0, 267, 0), { kmh: 38.4 });
    ride.stand(spot([292, 0]), 120, { wanderM: 10, accuracyM: 12 });
    expect(ride.steps).toEqual([1]);
    expect(ride.states).toEqual(["guiding"]);
  });

  test("on one fix thrown 90 m, or to another country", () => {
    for (const north of [90, 900_000]) {
      const ride = guidedRide(ZIGZAG);
      ride.along(way(0, 0, 100, 0));
      ride.report(spot([150, north]));
      expect(Math.abs(ride.last.manoeuvres[0].metres - 150)).toBeLessThan(5);
      ride.along(way(150, 0, 250, 0));
      expect(ride.states).toEqual(["guiding"]);
    }
  });
});

test("a receiver that is twice as bad as it states raises no alarm", () => {
  forSeeds((seed) => {
    const ride = guidedRide(ZIGZAG);
    ride.along(ZIGZAG, { read: gps(seed, { ...TOWN, statedM: 5 }).read });
    expect(ride.requests).toEqual([]);
  });
});

test("a speed that reads double for a while does not lose the rider for good", () => {
  const ride = guidedRide(way(0, 0, 2000, 0, 2000, 300));
  ride.along(way(0, 0, 200, 0), { speedKmh: 72 });
  ride.along(way(200, 0, 500, 0));
  expect(ride.last.state).toBe("guiding");
  expect(Math.abs(ride.last.manoeuvres[0].metres - 1500)).toBeLessThan(15);
});

test("a restart at any point resumes at the same step, and goes on to arrive", () => {
  const restart = (seed, eastM) => {
    const ride = guidedRide(ZIGZAG);
    const { read } = gps(seed);
    ride.along(way(0, 0, 300, 0, 300, 300, eastM, 300), { read });
    const before = ride.last;
    const stored = JSON.parse(JSON.stringify([ride.plan, progressOf(ride.guide)]));
    ride.guide = startGuide(...stored);
    expect(ride.last).toEqual(before);
    ride.along([[eastM, 300], ...ZIGZAG.slice(3)], { read });
    ride.stand(spot(ZIGZAG.at(-1)), 10);
    expect(ride.steps).toEqual([1, 2, 3, 4, 5]);
    expect(ride.states).toEqual(["guiding", "arrived"]);
  };
  const eastM = fc.constantFrom(350, 400, 450, 500, 550);
  fc.assert(fc.property(fc.nat(), eastM, restart), { seed: 1, numRuns: 40 });
});

test("no run of fixes, however absurd, gives a figure that is not a number", () => {
  const metres = fc.oneof(
    fc.integer({ min: -100, max: 1000 }),
    fc.integer({ min: -1e6, max: 1e6 }),
  );
  const fix = fc.record({
    place: fc.option(fc.tuple(metres, metres)),
    afterS: fc.constantFrom(-2, 0, 0.001, 1, 5, 600, 86_400),
    source: fc.constantFrom("vehicle", "phone"),
    accuracyM: fc.constantFrom(null, 0, 5, 60, 1e5),
    speedKmh: fc.constantFrom(null, 0, 36, 400),
  });
  const feed = (fixes) => {
    const ride = guidedRide(ZIGZAG);
    for (const { place, ...rest } of fixes) ride.report(place && spot(place), rest);
    JSON.stringify([ride.seen, progressOf(ride.guide)], (_, value) => {
      if (typeof value === "number") expect(value).toSatisfy(Number.isFinite);
      return value;
    });
    expect(Math.abs(positionOf(ride.guide).lat)).toBeLessThanOrEqual(90);
  };
  fc.assert(fc.property(fc.array(fix, { maxLength: 20, size: "max" }), feed), {
    seed: 1,
    numRuns: 200,
  });
});

describe("the phone", () => {
  const phone = { source: "phone", afterS: 1 };

  test.each([
    ["ride", 36, {}],
    ["ride", 36, { accuracyM: null, speedKmh: null }],
    ["walk", 5, {}],
    ["walk", 5, { accuracyM: null, speedKmh: null }],
  ])("guides a %s at %d km/h alone, given %o", (mode, kmh, unknown) => {
    const ride = guidedRide(ZIGZAG, { mode });
    const { read } = gps(3, { ...TOWN, driftS: 30 });
    ride.along(ZIGZAG, { ...phone, kmh, read, ...unknown });
    ride.stand(spot(ZIGZAG.at(-1)), 10, { source: "phone" });
    expect(ride.steps).toEqual([1, 2, 3, 4, 5]);
    expect(ride.states).toEqual(["guiding", "arrived"]);
  });

  test("notices a walker's wrong turn without any speed", () => {
    const ride = guidedRide(ZIGZAG, { mode: "walk" });
    ride.along(way(0, 0, 380, 0), { ...phone, kmh: 5, read: gps(3).read, speedKmh: null });
    expect(ride.requests.length).toBeGreaterThan(0);
  });

  /** Rides east for 25 s, with the phone's fix each second and the vehicle's each fifth. */
  function rideWithPhone(phoneAt, speedKmh) {
    const ride = guidedRide(ZIGZAG);
    const taken = [];
    for (let second = 1; second <= 25; second++) {
      const here = spot([10 * second, 0]);
      taken.push(ride.report(phoneAt(here), { ...phone, speedKmh }));
      if (second % 5 === 0) ride.report(here, { afterS: 0 });
    }
    expect(ride.states).toEqual(["guiding"]);
    expect(Math.abs(ride.last.manoeuvres[0].metres - 50)).toBeLessThan(6);
    return taken;
  }

  test("counts while it is with the vehicle", () => {
    const taken = rideWithPhone((here) => movedBy(here, { east: 2, north: 4 }), 36);
    expect(taken).not.toContain(false);
  });

  test("is dropped when it stays behind", () => {
    expect(rideWithPhone(() => spot([0, 0]), 0).slice(5)).not.toContain(true);
  });

  test("is ignored across town, even before the vehicle's first report", () => {
    const taken = rideWithPhone((here) => movedBy(here, { east: 0, north: 3000 }), 36);
    expect(taken).not.toContain(true);
  });
});
