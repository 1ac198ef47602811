import { describe, expect, test } from "vitest";
import { guidedRide } from "../../testing/guided-ride";
import { spot, way } from "../../testing/routes";

const ROUTE = way(0, 0, 800, 0, 800, 900, 1200, 900);
/** One kilometre, with a junction half way. */
const TUNNEL = way(300, 0, 800, 0, 800, 500);
const noPosition = () => ({ point: null, accuracyM: null });

describe.each([1, 5])("with a fix every %d s", (afterS) => {
  test.each([
    ["no position", noPosition],
    ["a mast's position", () => ({ point: spot([0, 700]), accuracyM: 900 })],
    ["its last position again and again", null],
  ])("the wheel counts down through a tunnel while the receiver gives %s", (_, inTunnel) => {
    const ride = guidedRide(ROUTE);
    const worn = { afterS, speedKmh: 37 };
    let last;
    ride.along(way(0, 0, 300, 0), { ...worn, read: (point) => (last = { point }) });
    expect(ride.last.isEstimate).toBeUndefined();

    ride.along(TUNNEL, { ...worn, read: inTunnel ?? (() => last) });
    expect(ride.last).toMatchObject({ isEstimate: true, manoeuvres: { 0: { step: 2 } } });
    expect(Math.abs(ride.last.manoeuvres[0].metres - 400)).toBeLessThan(30);

    ride.along(way(800, 500, 800, 800), worn);
    expect(ride.last.isEstimate).toBeUndefined();
    expect(Math.abs(ride.last.manoeuvres[0].metres - 100)).toBeLessThan(10);
    expect([ride.states, ride.steps]).toEqual([["guiding"], [1, 2]]);
  });

  test("a jam in a tunnel holds the countdown", () => {
    const ride = guidedRide(ROUTE);
    ride.along(way(0, 0, 300, 0), { afterS });
    ride.along(way(300, 0, 500, 0), { afterS, read: noPosition });
    for (let second = 0; second < 300; second += afterS) ride.report(null, { afterS, speedKmh: 0 });
    expect(ride.last).toMatchObject({ state: "guiding", isEstimate: true });
    expect(Math.abs(ride.last.manoeuvres[0].metres - 300)).toBeLessThan(30);
  });

  test("a wrong turn in a tunnel is noticed at its far end", () => {
    const ride = guidedRide(ROUTE);
    ride.along(way(0, 0, 300, 0), { afterS });
    ride.along(way(300, 0, 1300, 0), { afterS, read: noPosition });
    ride.along(way(1300, 0, 1450, 0), { afterS });
    expect(ride.last.state).toBe("rerouting");
    expect(ride.requests.length).toBeGreaterThan(0);
  });

  test("after 5 km the wheel is no longer believed", () => {
    const ride = guidedRide(way(0, 0, 9000, 0));
    ride.along(way(0, 0, 5200, 0), { afterS, read: noPosition });
    expect(ride.states).toEqual(["guiding", "weak_gps"]);
  });
});
