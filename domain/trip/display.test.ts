import { expect, test } from "vitest";
import { along } from "../../testing/riding";
import { routeThrough, spot, way } from "../../testing/routes";
import { setOff } from "../guidance/guide";
import { unitLinkSchema } from "../protocol";
import { BLANK_SNAPSHOT } from "../telemetry/snapshot";
import { SECOND } from "../time";
import { advance, startTrip } from "./machine";

const route = routeThrough(way(0, 0, 100, 0, 100, 100));
const RIDDEN = { ...BLANK_SNAPSHOT, connected: true, powerState: "on", engineState: "running" };

/** The server's end of a trip that has just claimed its display. */
function mirroredTo(display) {
  const link = unitLinkSchema.parse({ display });
  const newsAt = (at) => ({ link, snapshot: { ...RIDDEN, revision: at, reportedAt: at } });
  const legs = [{ route, to: route.line.at(-1) }];
  const vehicle = { ownerId: "owner", unpairedAt: null, kmPerPct: null };
  const effects = [];
  let now = SECOND;
  let state = {
    ...startTrip({ mode: "ride", legs, progress: setOff(route, route.line[0], now) }),
    vehicle: { userId: "owner", deviceId: "SVR-0001", passes: [], vehicle, ...newsAt(now) },
    lacksVehicle: null,
    wish: { isWanted: true, hasOtherRider: false },
  };
  function take(event) {
    const next = advance(state, event, now);
    effects.push(...next.effects.map(({ type }) => type));
    return (state = next.state);
  }
  function report(point) {
    const at = (now += 5 * SECOND);
    const movements = [{ at, fix: { at, ...point, accuracyM: 4 }, speedKmh: 36 }];
    return take({ type: "vehicle", ...newsAt(at), movements });
  }
  function wait(seconds) {
    now += seconds * SECOND;
    take({ type: "tick" });
  }
  take({ type: "display_claimed", seq: 0 });
  if (display.holdsRoutes) take({ type: "route_packed", tripId: "trip", texts: [""] });
  const lastSent = () => ({ tripId: "trip", seq: (state.display.route?.delivery ?? state).seq });
  return {
    ...{ effects, wait },
    ride: (...metres) =>
      along(way(...metres).map(spot), 50)
        .slice(1)
        .map(report)
        .at(-1),
    answer: (ack) => take({ type: "display_ack", ack: { ...lastSent(), ...ack } }),
  };
}

test("a trip arrives when the display that holds its route says so", () => {
  const { ride, answer } = mirroredTo({ holdsRoutes: true });
  answer({ legsLeft: 1 });
  expect(ride(0, 0, 100, 0, 100, 100).status).toBe("running");
  expect(answer({ legsLeft: 0 }).status).toBe("arrived");
});

test("an outage is no reason to replace a route that the display has not left", () => {
  const { ride, answer, wait, effects } = mirroredTo({ holdsRoutes: true });
  answer({ legsLeft: 1 });
  expect(ride(0, 0, 200, 0).journey.guide.tracker.isOffRoute).toBe(true);
  wait(11.5);
  expect(effects).not.toContain("find_route");
});

test.each([
  ["8 s after it answers", true, 8],
  ["after a minute if it never answers", false, 30],
])("an arrival on a simple display ends %s", (_, answers, seconds) => {
  const { ride, answer, wait, effects } = mirroredTo({});
  expect(ride(0, 0, 100, 0, 100, 100).status).toBe("arrived");
  wait(30);
  if (answers) answer();
  wait(seconds - 1);
  expect(effects).not.toContain("end");
  wait(1);
  expect(effects).toContain("end");
});
