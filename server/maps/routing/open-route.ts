import type { Point } from "@svr/domain/geo";
import { SECOND } from "@svr/domain/time";
import { toRouteResult, toValhallaRequest } from "../route-request";
import type { RouteRequest, RouteResult } from "../route-request";
import type { Router } from "../router";
import { checkLeg, type RoadRules } from "./check-route";

const MAX_ATTEMPTS = 24;
/** A stop this close behind the start of a closed road is reached on foot from there. */
const WALK_M = 500;

const CLOSED: RouteResult = {
  ok: false,
  code: "no_route",
  detail: "The way there is closed at this time.",
};

/**
 * Valhalla knows no times here, so each route is checked, and asked for again without the closed
 * roads that it took. Most routes meet none, however many the map has.
 */
export async function findOpenRoute(
  request: RouteRequest,
  router: Router,
  rules: RoadRules,
  now: number,
): Promise<RouteResult> {
  const stops = [...(request.via ?? []), request.to];
  const avoided: Point[] = [];
  // A rider who already stands on a closed road takes the shortest way off it.
  let wayOut = { result: CLOSED, closedM: Infinity };

  for (let attempt = 0; attempt < MAX_ATTEMPTS; attempt++) {
    const asked = { ...request, via: stops.slice(0, -1), to: stops.at(-1)! };
    const answer = await router.ask(toValhallaRequest(asked, avoided), request.urgent);
    const result = toRouteResult(answer);
    if (!result.ok) return attempt > 0 && result.code === "no_route" ? wayOut.result : result;
    if (request.mode === "foot") return result;

    let startsAt = now;
    const closures = result.reply.routes[0]!.legs.flatMap((leg, stop) => {
      const found = checkLeg(leg, startsAt, rules);
      startsAt += leg.steps.reduce((sum, { duration }) => sum + duration * SECOND, 0);
      return found.map((closure) => ({ ...closure, stop }));
    });
    if (closures.length === 0) return result;

    if (closures.every(({ isAtStart }) => isAtStart)) {
      const closedM = closures.reduce((sum, { metres }) => sum + metres, 0);
      if (closedM >= wayOut.closedM) break;
      wayOut = { result, closedM };
    }
    for (const { isAtStart, isAtEnd, metres, entrance, points, stop } of closures) {
      if (isAtEnd && !isAtStart && metres <= WALK_M) stops[stop] = entrance;
      else avoided.push(...(isAtStart ? [] : [points[0]!]), points.at(-1)!);
    }
  }
  return wayOut.result;
}
