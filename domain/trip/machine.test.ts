import fc from "fast-check";
import { expect, test } from "vitest";
import { along } from "../../testing/riding";
import { routeThrough, spot, way } from "../../testing/routes";
import { setOff } from "../guidance/guide";
import { SECOND } from "../time";
import { advance, guidanceAt, planOf, startTrip, wakeAt } from "./machine";
import { fromStored, routesOf, storedTripSchema, toStored } from "./stored";

const legThrough = (...metres) => {
  const route = routeThrough(way(...metres));
  return { route, to: route.line.at(-1) };
};
const LEGS = [legThrough(0, 0, 300, 0, 300, 200), legThrough(300, 200, 300, 400, 600, 400)];
const ELSEWHERE = [legThrough(0, 0, 900, 0)];
const START = startTrip({
  mode: "ride",
  legs: LEGS,
  progress: setOff(LEGS[0].route, spot([0, 0]), 0),
});

const fixAt = (point, at) => ({
  type: "fixes",
  fixes: [{ source: "vehicle", at, point, accuracyM: 4, speedKmh: 36 }],
});

/** Rides from the start with a fix each second. */
function ride(...metres) {
  const done = { state: START, effects: [], now: 0 };
  for (const point of along(way(...metres).map(spot), 10).slice(1)) {
    done.now += SECOND;
    const { state, effects } = advance(done.state, fixAt(point, done.now), done.now);
    Object.assign(done, { state, effects: [...done.effects, ...effects] });
  }
  return done;
}

/** Without a tracker's `path`, which is its route again with a cache for look-ups. */
const spelled = (value) => JSON.stringify(value, (key, each) => (key === "path" ? null : each));

test("an event changes no earlier state, gives the same result twice, and never asks to be woken in the past", () => {
  const event = fc.oneof(
    {
      weight: 8,
      arbitrary: fc.tuple(fc.nat(600), fc.nat(40)).map((place) => (now) => fixAt(spot(place), now)),
    },
    fc
      .constantFrom(
        { type: "tick" },
        { type: "plan", legs: ELSEWHERE },
        { type: "range", rangeKm: 0.5 },
        { type: "mirror", isWanted: true },
      )
      .map((fixed) => () => fixed),
  );
  const property = fc.property(
    fc.array(fc.tuple(event, fc.nat(9 * SECOND)), { size: "medium" }),
    (steps) => {
      let [state, now] = [START, 0];
      for (const [eventAt, ms] of steps) {
        now += ms;
        const before = spelled(state);
        const next = advance(state, eventAt(now), now);
        expect(spelled(advance(state, eventAt(now), now))).toBe(spelled(next));
        expect(spelled(state)).toBe(before);
        state = next.state;
        if (now < state.endsAt) expect(wakeAt(state, now)).toBeGreaterThan(now);
      }
    },
  );
  fc.assert(property, { seed: 1, numRuns: 30 });
});

test("a plan or a stored trip lets another machine go on with the same guidance", () => {
  const { state, now } = ride(0, 0, 300, 0, 300, 100);
  const stored = storedTripSchema.parse(JSON.parse(JSON.stringify(toStored(state))));
  expect(guidanceAt(state, now).remainingM).toBeCloseTo(600, -1);
  expect(guidanceAt(startTrip(planOf(state)), now)).toEqual(guidanceAt(state, now));
  expect(guidanceAt(fromStored(stored, routesOf(state)), now)).toEqual(guidanceAt(state, now));
});

test("a new route replaces the way to the next stop, unless the plan has changed meanwhile", () => {
  const { state, effects, now } = ride(0, 0, 300, 0, 400, 0);
  const request = effects.find(({ type }) => type === "find_route");
  expect(request.to).toEqual(LEGS[0].to);
  const { route } = legThrough(360, 0, 500, 0, 500, 200, 300, 200);
  const routesAfterAnswer = (asking) =>
    routesOf(advance(asking, { type: "routed", request, route }, now).state);

  expect(routesAfterAnswer(state)).toEqual([route, LEGS[1].route]);
  const replanned = advance(state, { type: "plan", legs: ELSEWHERE }, now).state;
  expect(routesAfterAnswer(replanned)).toEqual([ELSEWHERE[0].route]);
});

test("a range that wavers at the limit gives one warning", () => {
  let state = START;
  const warnings = [1.2, 1.1, 1.12, 1.1, 1.15, 1.2].map((rangeKm) => {
    ({ state } = advance(state, { type: "range", rangeKm }, 0));
    return guidanceAt(state, 0).isRangeShort ?? false;
  });
  expect(warnings).toEqual([false, true, true, true, true, false]);
});
