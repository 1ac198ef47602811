import { expect, test } from "vitest";
import { along } from "../../testing/riding";
import { routeThrough, spot, way } from "../../testing/routes";
import { endedFrame } from "../guidance/frame-builder";
import { packTrip } from "../guidance/transfer/pack";
import { DAY, SECOND, toIso } from "../time";
import { OnBoardDisplay } from "./on-board";

const ROUTE = routeThrough(way(0, 0, 300, 0, 300, 600, 900, 600));

/** A display that holds `ROUTE`, on a unit whose clock is a day ahead of its timer. */
function setUp({ to = ROUTE.line.at(-1) } = {}) {
  const acks = [];
  const display = new OnBoardDisplay(0, true, (ack) => acks.push(ack));
  const sensed = { point: spot([0, 0]), accuracyM: 4, speedKmh: 0, rangeKm: 50, batteryPct: 80 };
  let now = 0;
  const time = () => ({ now, clock: now + DAY });
  const view = () => display.viewAt(time(), sensed.speedKmh);
  function pass(changes) {
    now += SECOND;
    display.sense({ ...Object.assign(sensed, changes) }, time());
    return view();
  }
  function deliver(route, seq, header) {
    const trip = { routeRevision: seq, unit: "km", language: "en", legs: [{ to, route }] };
    const part = { tripId: "trip", seq, sentAt: toIso(now + DAY), alongM: 0, part: 0, parts: 1 };
    display.takePart({ ...part, text: packTrip(trip)[0], ...header }, time());
  }
  pass();
  deliver(ROUTE, 1);
  return {
    ...{ acks, view, deliver },
    setLink: (isUp) => display.noteLink(isUp, time()),
    end: (seq) => display.takeFrame(endedFrame({ tripId: "trip", seq, now: now + DAY }), time()),
    wait: (seconds, changes) =>
      Array.from({ length: seconds }, () => pass({ speedKmh: 0, ...changes })).at(-1),
    ride: (corners, changes) =>
      along(corners.map(spot), 10)
        .slice(1)
        .map((point) => pass({ point, speedKmh: 36, ...changes }))
        .at(-1),
  };
}

test("off the route with no link it points back, and guides again where the rider rejoins", () => {
  const { ride, setLink } = setUp();
  setLink(false);
  const { state, frame } = ride(way(0, 0, 450, 0));
  expect(state).toBe("off_route");
  expect(frame.beeline.metres).toBeCloseTo(150, -1.5);
  expect(frame.beeline.turnDeg).toBeCloseTo(180, -1.5);

  const back = ride(way(450, 0, 450, 600, 600, 600));
  expect(back.manoeuvre.kind).toBe("arrive");
  expect(back.manoeuvre.metres).toBeCloseTo(300, -1.5);
});

test("it asks for a route from where it is, and stops promising one that does not come", () => {
  const { ride, acks, deliver } = setUp();
  expect(ride(way(0, 0, 370, 0)).state).toBe("rerouting");
  expect(acks.at(-1).reroute.headingDeg).toBeCloseTo(90, -1.5);
  expect(ride(way(370, 0, 500, 0)).state).toBe("off_route");

  deliver(routeThrough(way(480, 0, 900, 0, 900, 600)), 2);
  expect(ride(way(500, 0, 600, 0)).manoeuvre.metres).toBeCloseTo(300, -1.5);
  expect(acks.at(-1)).toEqual({ tripId: "trip", seq: 2, legsLeft: 1 });
});

test("in a tunnel with no link, the wheel takes it through a junction", () => {
  const { ride, setLink } = setUp();
  ride(way(0, 0, 100, 0));
  setLink(false);
  const { frame, manoeuvre } = ride(way(100, 0, 300, 0, 300, 400), { point: null });
  expect([frame.isEstimate, manoeuvre.kind]).toEqual([true, "turn_right"]);
  expect(manoeuvre.metres).toBeCloseTo(200, -1.5);
});

test("it warns by its own battery when the range runs short", () => {
  const { wait, setLink } = setUp();
  setLink(false);
  expect(wait(1).frame.isRangeShort).toBeUndefined();
  expect(wait(1, { rangeKm: 1.5 }).frame.isRangeShort).toBe(true);
  expect(wait(1, { rangeKm: null, batteryPct: 50 }).frame.isRangeShort).toBeUndefined();
  expect(wait(1, { batteryPct: 2 }).frame.isRangeShort).toBe(true);
});

test("it arrives with the walk that is left, clears, and tells the server on reconnecting", () => {
  const { ride, wait, setLink, acks } = setUp({ to: spot([900, 1059]) });
  setLink(false);
  expect(ride(way(0, 0, 300, 0, 300, 600, 900, 600))).toMatchObject({
    state: "arrived",
    frame: { beeline: { metres: 459, bearingDeg: 0 } },
  });
  expect(wait(60).state).toBe("idle");
  acks.length = 0;
  setLink(true);
  expect(acks).toEqual([{ tripId: "trip", seq: 1, legsLeft: 0 }]);
});

test("it forgets the route after ten minutes in a row without a link", () => {
  const { wait, setLink } = setUp();
  setLink(false);
  wait(500);
  setLink(true);
  setLink(false);
  expect(wait(599).state).toBe("guiding");
  expect(wait(1).state).toBe("idle");
  setLink(true);
  expect(wait(1).state).toBe("idle");
});

test("the same legs in another language do not bring back a stop that it has passed", () => {
  const { deliver, ride, wait, acks } = setUp();
  const legs = [way(0, 0, 100, 0), way(100, 0, 300, 0, 300, 600)]
    .map((corners) => routeThrough(corners))
    .map((route) => ({ route, to: route.line.at(-1) }));
  const textIn = (language) => packTrip({ routeRevision: 2, unit: "km", language, legs })[0];
  deliver(ROUTE, 2, { text: textIn("en") });
  ride(way(0, 0, 200, 0));
  deliver(ROUTE, 3, { text: textIn("de") });
  expect(acks.at(-1)).toMatchObject({ seq: 3, legsLeft: 1 });
  expect(wait(1)).toMatchObject({ frame: { language: "de" }, manoeuvre: { kind: "turn_left" } });
});

test("half a new route leaves the old one up, unless it is another trip's", () => {
  const { deliver, view, acks } = setUp();
  deliver(ROUTE, 2, { parts: 2 });
  expect([view().frame.routeRevision, acks.at(-1).missing]).toEqual([1, [1]]);
  deliver(ROUTE, 3, { parts: 2, tripId: "other" });
  expect(view().state).toBe("idle");
});

test.each([
  ["overtaken by the trip's end", 4, {}],
  ["sent before the display was switched on", 6, { sentAt: toIso(DAY - SECOND) }],
  ["that cannot be read", 6, { text: '{"legs":[]}' }],
])("a route %s is neither shown nor acknowledged", (_, seq, header) => {
  const { deliver, end, wait, acks } = setUp();
  end(5);
  acks.length = 0;
  deliver(ROUTE, seq, header);
  expect([wait(20).state, acks]).toEqual(["idle", []]);
});
