import { bearingDeg, DEGREE, distanceM, movedBy, wrapDegrees } from "@svr/domain/geo";
import type { RerouteRequest } from "@svr/domain/guidance/guide";
import type { Route } from "@svr/domain/guidance/route";
import { Path } from "@svr/domain/guidance/tracker/path";

/** A road that leaves a junction within this angle goes straight on. */
const STRAIGHT_ON_DEG = 40;
/** Of two roads that are about as straight as each other, a rider may take either. */
const STRAIGHTER_BY_DEG = 20;
/** Far enough into a road for the router not to take it for the junction. */
const PAST_JUNCTION_M = 10;

/** Where a rider ends up who goes straight on, if `route` turns off within `leadM`. */
function pastEarlyTurn(route: Route, leadM: number): RerouteRequest | undefined {
  const path = new Path(route, route.line[0]!);
  for (const { atM, bearings } of route.junctions.filter(({ atM }) => atM > 0 && atM < leadM)) {
    const [before, junction, after] = [-PAST_JUNCTION_M, 0, PAST_JUNCTION_M].map((metres) =>
      path.unflatten(path.placeAt(atM + metres)),
    );
    const turnTo = (bearing: number): number =>
      Math.abs(wrapDegrees(bearing - bearingDeg(before!, junction!)));
    const headingDeg = bearings.toSorted((a, b) => turnTo(a) - turnTo(b))[0]!;
    const routeTurn = turnTo(bearingDeg(junction!, after!));
    if (turnTo(headingDeg) > Math.min(STRAIGHT_ON_DEG, routeTurn - STRAIGHTER_BY_DEG)) continue;
    const from = movedBy(junction!, {
      east: PAST_JUNCTION_M * Math.sin(headingDeg * DEGREE),
      north: PAST_JUNCTION_M * Math.cos(headingDeg * DEGREE),
    });
    return { from, headingDeg, leadM: leadM - atM - PAST_JUNCTION_M };
  }
  return undefined;
}

/** A route with no turn that the rider will have passed by the time they see it, if there is one. */
export async function routeAhead<Failure extends string>(
  request: RerouteRequest,
  find: (request: RerouteRequest) => Promise<Route | Failure>,
): Promise<Route | Failure> {
  const route = await find(request);
  const further = typeof route !== "string" && pastEarlyTurn(route, request.leadM);
  if (!further) return route;
  const other = await routeAhead(further, find);
  const reachM = PAST_JUNCTION_M + Math.max(0, further.leadM);
  // From a road that leads nowhere, the router starts on some other one.
  const isOnThatRoad =
    typeof other !== "string" && distanceM(other.line[0]!, further.from) <= reachM;
  return isOnThatRoad ? other : route;
}
