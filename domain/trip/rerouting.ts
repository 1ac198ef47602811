import { afterRoute, afterRoutingFailure, leadOf, positionOf, progressOf } from "../guidance/guide";
import type { RerouteRequest } from "../guidance/guide";
import type { Route } from "../guidance/route";
import type { Destination } from "../trips";
import { withLegs, type Journey } from "./journey";

/** Asks for a new first leg. */
export interface RouteRequest extends RerouteRequest {
  type: "find_route";
  /** What the receiver last stated. */
  accuracyM?: number;
  to: Destination;
  /** Of the route that it is to replace. */
  routeRevision: number;
  askedBy: "guide" | "display" | "target";
}

/** `no_route` is the router's own answer, and `unavailable` is no answer. */
export type RouteAnswer = Route | "no_route" | "unavailable";

/** Where a new route has to begin. A standing rider can set off either way. */
export function originOf({ guide }: Journey): RerouteRequest {
  const { headingDeg, ...from } = positionOf(guide);
  const speedKmh = progressOf(guide).speedKmh ?? 0;
  return { from, headingDeg: speedKmh >= 1 ? headingDeg : null, leadM: leadOf(speedKmh, 0) };
}

export const askFor = (
  { legs, guide }: Journey,
  askedBy: RouteRequest["askedBy"],
  origin: RerouteRequest,
  to = legs[0]!.to,
): RouteRequest => ({
  type: "find_route",
  ...origin,
  accuracyM: guide.trail.findLast(({ fix }) => fix.point)?.fix.accuracyM ?? undefined,
  to,
  routeRevision: guide.routeRevision,
  askedBy,
});

export function afterAnswer(journey: Journey, request: RouteRequest, answer: RouteAnswer): Journey {
  const { guide, legs } = journey;
  if (request.routeRevision !== guide.routeRevision) return journey;

  const { to } = request;
  const legsBy = (route: Route | null): Journey["legs"] => [{ to, route }, ...legs.slice(1)];
  if (request.askedBy === "target" && answer !== "unavailable") {
    // With no road to where a target has gone, the bearing to it is better than the old route.
    return withLegs(journey, legsBy(answer === "no_route" ? null : answer));
  }
  if (typeof answer === "string") return { ...journey, guide: afterRoutingFailure(guide, answer) };
  if (request.askedBy === "display")
    return guide.hasArrived ? journey : withLegs(journey, legsBy(answer));
  const rerouted = afterRoute(guide, answer);
  return { ...journey, guide: rerouted, legs: rerouted.route === answer ? legsBy(answer) : legs };
}
