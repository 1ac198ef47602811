import type { Point } from "@svr/domain/geo";
import { readRoute, type Route } from "@svr/domain/guidance/route";
import type { Leg } from "@svr/domain/trip/plan";
import type { RouteAnswer, RouteRequest } from "@svr/domain/trip/rerouting";
import type { Destination, TravelMode } from "@svr/domain/trips";
import type { Services } from "../feature";
import type { Maps } from "../maps/maps";
import type { RouteFailure } from "../maps/route-request";
import { ProblemError } from "../problem";
import { routeAhead } from "./route-ahead";

interface Origin {
  from: Point;
  mode: TravelMode;
  headingDeg?: number | null;
  accuracyM?: number;
  /** For a trip under way. */
  urgent?: boolean;
}

export async function findRoute(
  maps: Maps,
  origin: Origin,
  to: Point,
): Promise<Route | RouteFailure> {
  const { from, accuracyM, urgent } = origin;
  const mode = origin.mode === "walk" ? "foot" : "scooter";
  const result = await maps.route({
    from,
    to,
    mode,
    urgent,
    accuracyM,
    headingDeg: origin.headingDeg ?? undefined,
  });
  return result.ok ? readRoute(result.reply) : result;
}

/** Whether the router has looked and found no way, rather than failed to look. */
export const isNoWay = ({ code }: RouteFailure): boolean =>
  code === "no_route" || code === "outside_map";

async function askRouter(
  { maps, log }: Services,
  request: Origin & { to: Point },
): Promise<RouteAnswer> {
  try {
    const found = await findRoute(maps, { ...request, urgent: true }, request.to);
    if (!("code" in found)) return found;
    return isNoWay(found) ? "no_route" : "unavailable";
  } catch (error) {
    log.error({ err: error }, "a route could not be read");
    return "unavailable";
  }
}

export const answerTo = (
  services: Services,
  request: RouteRequest & { mode: TravelMode },
): Promise<RouteAnswer> =>
  routeAhead(request, (origin) =>
    askRouter(services, { ...origin, to: request.to, mode: request.mode }),
  );

async function requireRoute(maps: Maps, origin: Origin, to: Point): Promise<Route> {
  const found = await findRoute(maps, origin, to);
  if ("code" in found) throw new ProblemError(found.code, { detail: found.detail });
  return found;
}

/**
 * An error would tell something about a hidden start, so only `to` can cause one, and the display
 * alone says that there is no route.
 */
async function hiddenRoute(maps: Maps, origin: Origin, to: Point): Promise<Route | null> {
  await requireRoute(maps, { ...origin, from: to, headingDeg: null }, to);
  const found = await findRoute(maps, origin, to);
  return "code" in found ? null : found;
}

/** A leg to each of `places` in turn, or the caller's error. */
export async function requireLegs(
  maps: Maps,
  origin: Origin,
  places: Destination[],
  isHidden: boolean,
): Promise<Leg[]> {
  const legs: Leg[] = [];
  for (const to of places) {
    const stop = legs.at(-1)?.to;
    const find = isHidden && !stop ? hiddenRoute : requireRoute;
    legs.push({
      to,
      route: await find(maps, stop ? { from: stop, mode: origin.mode } : origin, to),
    });
  }
  return legs;
}
