import { describe, expect, test } from "vitest";
import { simulatedGps } from "../../testing/gps";
import { guidedRide } from "../../testing/guided-ride";
import { seeded } from "../../testing/random";
import { spot, way } from "../../testing/routes";

const ROUTE = way(0, 0, 800, 0, 800, 300);
const PLACES = [10, 15, 20, -20].flatMap((asideM) => [3, 5].map((statedM) => [asideM, statedM]));

describe.each([1, 5])("with a fix every %d s", (afterS) => {
  function setUp(statedM, options) {
    const sky = { driftM: statedM / 2, driftS: 30, scatterM: 0.5, wildShare: 0, statedM };
    const gps = simulatedGps(sky, seeded(statedM));
    const read = (point) => gps.read(point, afterS);
    const ride = guidedRide(ROUTE, options);
    const go = (kmh, ...metres) => ride.along(way(...metres), { kmh, afterS, read });
    function wait(place, seconds) {
      for (let waited = 0; waited < seconds; waited += afterS) {
        const { point, accuracyM } = read(spot(place));
        ride.report(point, { afterS, accuracyM, speedKmh: 0 });
      }
    }
    return { ride, go, wait };
  }

  function expectArrowThroughout(ride, metres) {
    expect([ride.states, ride.steps, ride.requests]).toEqual([["guiding"], [1], []]);
    expect(ride.last.manoeuvres[0].metres).toBeCloseTo(metres, -1.5);
  }

  test.each(PLACES)("a forecourt %d m aside keeps the arrow, at %d m accuracy", (aside, stated) => {
    const { ride, go, wait } = setUp(stated);
    go(36, 0, 0, 200, 0);
    go(18, 200, 0, 225, 0);
    go(9, 225, 0, 240, aside, 250, aside);
    wait([250, aside], 180);
    go(9, 250, aside, 260, aside, 275, 0);
    go(18, 275, 0, 300, 0);
    go(36, 300, 0, 500, 0);
    expectArrowThroughout(ride, 300);
  });

  test.each(PLACES)("so does creeping along %d m aside, at %d m accuracy", (aside, stated) => {
    const { ride, go } = setUp(stated);
    go(18, 0, 0, 200, 0);
    go(7, 200, 0, 200, aside, 400, aside);
    expectArrowThroughout(ride, 400);
  });

  test.each(PLACES)("so does starting in a drive %d m aside, at %d m accuracy", (aside, stated) => {
    const { ride, go, wait } = setUp(stated, { from: spot([0, aside]) });
    wait([0, aside], 120);
    go(7, 0, aside, 0, 0);
    go(18, 0, 0, 200, 0);
    expectArrowThroughout(ride, 600);
  });

  test("creeping away down a side road is still a wrong turn", () => {
    const { ride, go } = setUp(4);
    go(18, 0, 0, 200, 0);
    go(9, 200, 0, 200, -70);
    expect(ride.states).toEqual(["guiding", "rerouting"]);
    expect(ride.requests).toHaveLength(1);
  });
});
