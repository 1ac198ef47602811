import { frameOf } from "@svr/domain/guidance/frame";
import { setOff } from "@svr/domain/guidance/guide";
import { HOUR, SECOND } from "@svr/domain/time";
import { guidanceAt, startTrip } from "@svr/domain/trip/machine";
import { viewAt } from "@svr/domain/trip/view";
import { TripGuide } from "utils/tripGuide";
import { TripVoice } from "utils/tripVoice";
import { along } from "../../testing/riding";
import { routeThrough, spot, way } from "../../testing/routes";

const legThrough = (streets, ...metres) => {
  const route = routeThrough(way(...metres), streets);
  return { route, to: route.line.at(-1) };
};
const FIRST = legThrough(["Ash Way", "Birch Way"], 0, 0, 1000, 0, 1000, 2000, 1500, 2000);
const ONWARD = legThrough(["Cedar Way"], 1500, 2000, 1900, 2000, 1900, 2400);

/** A phone whose last word from the server is the trip's first frame. */
function lastHeardAtStart(legs, { clock = 0, isVehicleOff = false, ...frameFields } = {}) {
  const plan = { mode: "ride", legs, progress: setOff(legs[0].route, spot([0, 0]), 0) };
  const state = startTrip(plan);
  const header = { tripId: "trip", seq: 1, unit: "km", language: "en", now: clock };
  const frame = { ...frameOf(guidanceAt(state, 0), header), ...frameFields };
  const trip = viewAt(state, { id: "trip", vehicleId: "scooter", device: "phone", frame }, 0);
  const [guide, voice] = [new TripGuide(), new TripVoice()];
  guide.offline.takePlan(plan, clock);

  const phone = { guide, plan, now: clock, said: [], states: new Set(), moment: null };
  phone.take = (points, speedKmh = 36) => {
    for (const point of points) {
      phone.now += SECOND;
      guide.takeFix({ ...point, accuracyM: 4, speedKmh, headingDeg: null }, trip, phone.now);
      const { view } = (phone.moment = guide.momentAt(trip, phone.now));
      phone.states.add(view.state);
      const prompt = voice.promptFor(view, { noFixReason: null, isVehicleOff }, phone.now);
      if (prompt) phone.said.push(prompt);
    }
  };
  return phone;
}

const road = (stepM, ...metres) => along(way(...metres).map(spot), stepM);
const TO_FIRST_END = road(10, 0, 0, 1000, 0, 1000, 2000, 1500, 2000);
const atTurns = ({ said }) => said.filter((sentence) => !sentence.startsWith("In "));
const EVERY_TURN = ["Turn left onto Ash Way.", "Turn right onto Birch Way.", "You have arrived."];

test.each([
  ["a speed", 36, {}],
  ["no speed", null, {}],
  ["a clock that is an hour slow", 36, { clock: -HOUR }],
  ["a vehicle that was last heard to be off", 36, { isVehicleOff: true }],
])("six minutes without the server give each turn once, with %s", (_, speedKmh, options) => {
  const phone = lastHeardAtStart([FIRST], options);
  phone.take(TO_FIRST_END, speedKmh);
  expect(atTurns(phone)).toEqual(EVERY_TURN);
  expect([...phone.states]).toEqual(["guiding", "arrived"]);
});

test.each([0, null])("standing on a forecourt with a speed of %s keeps the arrow", (speedKmh) => {
  const phone = lastHeardAtStart([FIRST]);
  phone.take(road(10, 0, 0, 400, 0));
  phone.take(road(5, 405, 0, 420, 0), 18);
  phone.take(road(2, 422, 0, 430, 15), 7);
  phone.take(Array(120).fill(spot([430, 15])), speedKmh);
  expect([...phone.states]).toEqual(["guiding"]);
});

test("a phone that waits at the destination neither guides nor arrives", () => {
  const phone = lastHeardAtStart([FIRST]);
  phone.take(Array(60).fill(FIRST.to), 0);
  expect(phone.moment).toMatchObject({ view: { state: "signal_lost" }, own: null });
  expect(phone.states).not.toContain("arrived");
});

test("a phone whose first fix comes kilometres along the route finds the next turn", () => {
  const phone = lastHeardAtStart([FIRST]);
  phone.now += 260 * SECOND;
  phone.take(road(10, 1000, 1600, 1000, 2000, 1500, 2000));
  expect(atTurns(phone)).toEqual(EVERY_TURN.slice(1));
});

test("after five hours at a charger the trip goes on, without its range warning", () => {
  const phone = lastHeardAtStart([FIRST, ONWARD], { isRangeShort: true });
  phone.take(TO_FIRST_END.slice(0, 100));
  expect(phone.moment.own.frame.isRangeShort).toBe(true);
  phone.take(TO_FIRST_END.slice(100));
  phone.now += 5 * HOUR;
  phone.take(road(10, 1500, 2000, 1890, 2000));
  expect(phone.said.at(-1)).toBe("Turn left onto Cedar Way.");
  expect(phone.moment.own.frame.isRangeShort).toBe(false);
});

test("a stop stays passed when the same plan is read again", () => {
  const phone = lastHeardAtStart([FIRST, ONWARD]);
  phone.take([...TO_FIRST_END, ...road(10, 1510, 2000, 1600, 2000)]);
  phone.guide.offline.takePlan({ ...phone.plan }, phone.now);
  phone.take([spot([1610, 2000])]);
  expect(phone.guide.offline.reached).toEqual({ routeRevision: 1, legsLeft: 1 });
});
