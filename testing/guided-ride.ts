import { movedBy } from "@svr/domain/geo";
import {
  afterFix,
  afterRoute,
  afterRoutingFailure,
  askForRoute,
  guidanceAt,
  setOff,
  startGuide,
} from "@svr/domain/guidance/guide";
import { Path } from "@svr/domain/guidance/tracker/path";
import { routeThrough } from "./routes";

/** A guide on a route through `corners`, and a rider to feed it. `seen` has what each fix gave. */
export function guidedRide(corners, { from, mode = "ride", ...plan } = {}) {
  const route = routeThrough(corners);
  const ride = {
    plan: { route, to: route.line.at(-1), mode, ...plan },
    now: 0,
    seen: [],
    requests: [],
    /** Answers a request for a route. By default, routing is down. */
    answer: () => ride.failRouting("unavailable"),
    failRouting: (cause) => void (ride.guide = afterRoutingFailure(ride.guide, cause)),
    /** Gives whether the guide follows it. */
    takeRoute: (route) => (ride.guide = afterRoute(ride.guide, route)).route === route,
    get last() {
      return guidanceAt(ride.guide, ride.now);
    },
    /** The states and the steps that were shown, without repeats. */
    get states() {
      return withoutRepeats(ride.seen.map(({ state }) => state));
    },
    get steps() {
      return withoutRepeats(ride.seen.flatMap(({ manoeuvres }) => manoeuvres[0]?.step ?? []));
    },

    report(point, { afterS = 5, source = "vehicle", accuracyM = 5, speedKmh = 36 } = {}) {
      ride.now += afterS * 1000;
      const before = ride.guide;
      ride.guide = afterFix(before, { source, at: ride.now, point, accuracyM, speedKmh });
      const isTaken = ride.guide !== before;
      ride.seen.push(ride.last);
      const { guide, request } = askForRoute(ride.guide, ride.now) ?? {};
      if (request) {
        ride.guide = guide;
        ride.requests.push({ ...request, at: ride.now });
        ride.answer(request);
      }
      return isTaken;
    },

    /** Goes through `way` at a steady speed, and reports after each interval that fits into it. */
    along(way, { kmh = 36, afterS = 5, read = (point) => ({ point }), ...fix } = {}) {
      const line = routeThrough(way);
      const path = new Path(line, line.line[0]);
      const strideM = (kmh / 3.6) * afterS;
      for (let metres = strideM; metres < line.distanceM + 1; metres += strideM) {
        const { point, ...stated } = read(path.unflatten(path.placeAt(metres)));
        ride.report(point, { afterS, speedKmh: kmh, ...stated, ...fix });
      }
    },

    /** Stands still, while the fixes jump `wanderM` to either side. */
    stand(point, seconds, { wanderM = 0, ...fix } = {}) {
      for (let count = 0; count < seconds / 5; count++) {
        const off = count % 2 ? wanderM : -wanderM;
        ride.report(movedBy(point, { east: off, north: off }), { speedKmh: 0, ...fix });
      }
    },
  };
  ride.guide = startGuide(ride.plan, setOff(ride.plan.route, from ?? route.line[0], 0));
  return ride;
}

const withoutRepeats = (items) => items.filter((item, index) => item !== items[index - 1]);
