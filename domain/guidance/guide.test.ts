import { describe, expect, test } from "vitest";
import { guidedRide } from "../../testing/guided-ride";
import { routeThrough, spot, way } from "../../testing/routes";
import { distanceM } from "../geo";
import { progressOf, stateAt } from "./guide";

const ZIGZAG = way(0, 0, 300, 0, 300, 300, 600, 300, 600, 600, 900, 600);

test("guides through every turn to one arrival", () => {
  const ride = guidedRide(ZIGZAG);
  expect(ride.last).toMatchObject({ state: "guiding", remainingM: 1500, remainingS: 150 });
  expect(ride.last.manoeuvres[0]).toEqual({
    step: 1,
    kind: "turn_left",
    street: "Street 1",
    metres: 300,
  });
  ride.along(ZIGZAG);
  expect(ride.steps).toEqual([1, 2, 3, 4, 5]);
  expect(ride.states).toEqual(["guiding", "arrived"]);
  expect(ride.requests).toEqual([]);
});

test("an old or repeated fix changes nothing", () => {
  const ride = guidedRide(ZIGZAG);
  ride.along(way(0, 0, 200, 0));
  const before = progressOf(ride.guide);
  expect(ride.report(spot([150, 0]), { afterS: 0 })).toBe(false);
  expect(ride.report(spot([150, 0]), { afterS: -5 })).toBe(false);
  expect(progressOf(ride.guide)).toEqual(before);
});

test("a reflection that holds for six fixes is no wrong turn", () => {
  const ride = guidedRide(way(0, 0, 1000, 0));
  ride.along(way(0, 0, 300, 0), { afterS: 1 });
  ride.along(way(300, 90, 360, 90), { afterS: 1 });
  ride.along(way(360, 0, 500, 0), { afterS: 1 });
  expect([ride.states, ride.requests]).toEqual([["guiding"], []]);
});

describe("starting 80 m from the road", () => {
  test("says to proceed to the route, and standing there never asks for another", () => {
    const ride = guidedRide(ZIGZAG, { from: spot([0, -80]) });
    ride.stand(spot([0, -80]), 60, { wanderM: 4 });
    expect(ride.states).toEqual(["proceed_to_route"]);
    expect(ride.last.manoeuvres).toEqual([]);
    expect(Math.abs(ride.last.beeline.metres - 80)).toBeLessThan(8);
    expect(ride.requests).toEqual([]);
  });

  test("guides once the rider is on the route, even with routing down", () => {
    const ride = guidedRide(ZIGZAG, { from: spot([0, -80]) });
    ride.along(way(0, -80, 0, 0, 200, 0), { kmh: 18 });
    expect(ride.states).toEqual(["proceed_to_route", "guiding"]);
    expect(Math.abs(ride.last.manoeuvres[0].metres - 105)).toBeLessThan(8);
  });
});

describe("a wrong turn", () => {
  const missFirstTurn = (ride, untilM) => ride.along(way(0, 0, untilM, 0));

  test("takes the arrow away, asks with the heading, and follows the new route", () => {
    const ride = guidedRide(ZIGZAG);
    ride.answer = () => {};
    missFirstTurn(ride, 400);
    expect(ride.last).toMatchObject({ state: "rerouting", manoeuvres: [] });
    expect(ride.requests).toHaveLength(1);
    const [{ from, headingDeg }] = ride.requests;
    expect(Math.abs(headingDeg - 90)).toBeLessThan(10);
    expect(distanceM(from, spot([350, 0]))).toBeLessThan(10);

    expect(ride.takeRoute(routeThrough(way(350, 0, 900, 0, 900, 600)))).toBe(true);
    ride.along(way(400, 0, 600, 0));
    expect(ride.last).toMatchObject({ state: "guiding", routeRevision: 2 });
    expect(Math.abs(ride.last.manoeuvres[0].metres - 300)).toBeLessThan(8);
  });

  test("backs off while routing is down, and never asks while standing", () => {
    const ride = guidedRide(ZIGZAG);
    missFirstTurn(ride, 2000);
    const waits = ride.requests.slice(1).map(({ at }, i) => at - ride.requests[i].at);
    expect(waits).toEqual(waits.toSorted((a, b) => a - b));
    expect(waits.at(-1)).toBeGreaterThanOrEqual(30_000);
    const asked = ride.requests.length;
    ride.stand(spot([2020, 0]), 300, { wanderM: 8 });
    expect(ride.requests).toHaveLength(asked);
    expect(ride.last.state).toBe("rerouting");
  });

  test("with routing down, guidance resumes where the rider rejoins, two steps on", () => {
    const ride = guidedRide(ZIGZAG);
    ride.along(way(0, 0, 600, 0, 600, 500));
    expect(ride.states).toEqual(["guiding", "rerouting", "guiding"]);
    expect(ride.steps).toEqual([1, 4]);
    expect(ride.last.routeRevision).toBe(1);
  });

  test("a route that comes after the rider has rejoined is dropped", () => {
    const ride = guidedRide(ZIGZAG);
    ride.answer = () => {};
    ride.along(way(0, 0, 600, 0, 600, 500));
    expect(ride.takeRoute(routeThrough(way(350, 0, 900, 0, 900, 600)))).toBe(false);
    expect(ride.last.manoeuvres[0].step).toBe(4);
  });

  test("into the later stretch of a loop, against its direction, is no jump to the end", () => {
    const ride = guidedRide(way(0, 0, 600, 0, 600, 300, 300, 300, 300, 0, 300, -100));
    ride.along(way(0, 0, 300, 0, 300, 250));
    expect(ride.states).toEqual(["guiding", "rerouting"]);
    expect(ride.steps).toEqual([1]);
    expect(ride.requests.length).toBeGreaterThan(0);
  });

  test("a U-turn is noticed", () => {
    const ride = guidedRide(way(0, 0, 1000, 0));
    ride.along(way(0, 0, 500, 0, 300, 0));
    expect(ride.last.state).toBe("rerouting");
    expect(Math.abs(ride.requests[0].headingDeg - 270)).toBeLessThan(10);
  });

  test("with no way on, points at the destination and invents no turn", () => {
    const ride = guidedRide(ZIGZAG);
    ride.answer = () => ride.failRouting("no_route");
    missFirstTurn(ride, 900);
    expect(ride.last).toMatchObject({ state: "no_route", manoeuvres: [] });
    expect(Math.abs(ride.last.beeline.metres - 600)).toBeLessThan(5);
  });
});

describe("the end", () => {
  test("10 m after the last turn, with fixes 60 m apart and a stop 15 m past it", () => {
    const ride = guidedRide(way(0, 0, 330, 0, 330, 10));
    ride.along(way(0, 0, 300, 0), { kmh: 43.2 });
    expect(ride.last.state).toBe("guiding");
    ride.stand(spot([330, 25]), 30);
    expect(ride.states).toEqual(["guiding", "arrived"]);
    expect(ride.requests).toEqual([]);
  });

  test("passing the destination early in a loop is no arrival", () => {
    const loop = way(0, 0, 600, 0, 600, 200, 300, 200, 300, 10);
    const ride = guidedRide(loop);
    ride.along(way(0, 0, 550, 0));
    expect(ride.states).toEqual(["guiding"]);
  });

  test("a trip with no route arrives by getting there", () => {
    const ride = guidedRide(way(0, 0, 300, 0), { route: null });
    ride.along(way(0, 0, 300, 0));
    expect(ride.states).toEqual(["no_route", "arrived"]);
  });
});

describe("weak GPS", () => {
  test.each([
    ["no position", { read: () => ({ point: null }) }],
    ["a useless accuracy", { read: () => ({ point: spot([900, 600]) }), accuracyM: 300 }],
  ])("with %s and no wheel it says so, neither reroutes nor arrives, and recovers", (_, fixes) => {
    const ride = guidedRide(ZIGZAG);
    ride.along(way(0, 0, 200, 0));
    ride.along(way(200, 0, 300, 0, 300, 300, 400, 300), { ...fixes, speedKmh: null });
    expect(ride.last).toMatchObject({ state: "weak_gps", manoeuvres: [] });
    ride.along(way(400, 300, 500, 300));
    expect(ride.states).toEqual(["guiding", "weak_gps", "guiding"]);
    expect(ride.last.manoeuvres[0].step).toBe(3);
    expect(ride.requests).toEqual([]);
  });

  test("counting past the end without a position is no arrival", () => {
    const ride = guidedRide(way(0, 0, 300, 0));
    ride.along(way(0, 0, 400, 0), { read: () => ({ point: null }) });
    expect(ride.states).toEqual(["guiding", "weak_gps"]);
  });

  test.each([
    ["rode on", [600, 400], 4],
    ["stayed put", [210, 0], 1],
  ])("after three silent minutes it finds a rider who %s", (_, place, step) => {
    const ride = guidedRide(ZIGZAG);
    ride.along(way(0, 0, 200, 0));
    expect(stateAt(ride.guide, ride.now + 13_000)).toBe("weak_gps");
    ride.report(spot(place), { afterS: 180 });
    expect(ride.last).toMatchObject({ state: "guiding", manoeuvres: { 0: { step } } });
  });
});
