import { distanceM, type Point } from "../geo";
import { MINUTE, SECOND } from "../time";
import type { TravelMode, TripPosition } from "../trips";
import { KMH } from "../units";
import { guidanceAt, hasWheel, isBlind, stateAt, type Guidance } from "./guidance";
import { nextStep } from "./passing";
import { checkPhone, startPhoneCheck, type PhoneCheck } from "./phone-aboard";
import type { Progress } from "./progress";
import type { Route } from "./route";
import type { Source } from "./tracker/hypothesis";
import { isMoving } from "./tracker/motion";
import { asStart, speedKmhOf, startTracker, track, trackedPosition } from "./tracker/tracker";
import type { GuideFix, Tracker } from "./tracker/tracker";
import { extendTrail, JOINED_WITHIN_M, retrack, type Trail } from "./tracker/trail";
import { isSettled } from "./tracker/verdict";

export { guidanceAt, stateAt, type Guidance };

export interface Plan {
  /** Without one, the guide points at the destination and asks for a route as the rider moves. */
  route: Route | null;
  to: Point;
  mode: TravelMode;
}

export interface RerouteRequest {
  from: Point;
  headingDeg: number | null;
  /** How far the rider will have gone from there before they can act on the route. */
  leadM: number;
}

/** For a route to come back over a mobile link, and for the rider to read it. */
const ANSWER_TAKES_MS = 2 * SECOND;

/** `ageMs` is that of the position which the route will start from. */
export const leadOf = (speedKmh: number, ageMs: number): number =>
  (speedKmh * KMH * (ageMs + ANSWER_TAKES_MS)) / SECOND;

/** A fix that is less accurate than a city block cannot tell one street from the next. */
const USABLE_ACCURACY_M = 60;
/** Below this, a receiver may hold its position on purpose. */
const SURELY_MOVING_KMH = 10;
const ARRIVED_WITHIN_M = { moving: 15, standing: 30 };
/** This near the end, coming close to it counts as arriving even from off the route. */
const LAST_STRETCH_M = 150;
/** Asking again from the same place would only give the same route. */
const ASK_AGAIN_AFTER_M = 50;
/** Just after a turn, the next few fixes show which road the rider has taken. */
const SETTLES_WITHIN_MS = 4 * SECOND;
/** The wait doubles with each request that brings no route. */
const BACK_OFF_MS = { first: 10 * SECOND, longest: 30 * SECOND };
/** More than this would only be the router and a poor fix chasing each other. */
const ROUTES_A_MINUTE = 3;

/** The progress of a trip that begins at `from`. */
export function setOff(route: Route | null, from: Point, at: number): Progress {
  const hasJoined = route !== null && distanceM(from, route.line[0]!) <= JOINED_WITHIN_M;
  const start = { at, point: { lat: from.lat, lng: from.lng }, speedKmh: null };
  const alongM = hasJoined ? 0 : null;
  return { ...start, alongM, step: 0, routeRevision: 1, hasJoined, hasArrived: false };
}

/** The way to one destination, as a value: each function here gives a new one. */
export interface GuideState extends Readonly<Plan> {
  readonly routeRevision: number;
  readonly tracker: Tracker;
  readonly trail: Trail;
  /** An index into the route's steps. */
  readonly next: number;
  readonly hasJoined: boolean;
  readonly hasArrived: boolean;
  readonly hasNoRoute: boolean;
  readonly phone: PhoneCheck;
  /** As of the vehicle's last report, to go back to if the phone has misled since. */
  readonly lastReported: Tracker;
  readonly lastFixAt: Readonly<Record<Source, number>>;
  /** When the vehicle last told its speed. */
  readonly wheelAt: number;
  readonly requests: Readonly<{ count: number; from: Point; at: number; nextAt: number }>;
  /** When the last few routes came for a rider who was off the one before. */
  readonly routedAt: readonly number[];
}

export function startGuide({ route, to, mode }: Plan, progress: Progress): GuideState {
  const { routeRevision, hasJoined, hasArrived } = progress;
  const tracker = startTracker(route, mode, progress);
  return {
    route,
    to,
    mode,
    routeRevision,
    tracker,
    trail: [],
    next: Math.max(0, route?.steps.findIndex(({ step }) => step >= progress.step) ?? 0),
    hasJoined,
    hasArrived,
    hasNoRoute: route === null,
    phone: startPhoneCheck(progress),
    lastReported: tracker,
    lastFixAt: { vehicle: -Infinity, phone: -Infinity },
    wheelAt: -Infinity,
    requests: { count: 0, from: progress.point, at: -Infinity, nextAt: -Infinity },
    routedAt: [],
  };
}

export const positionOf = ({ tracker }: GuideState): TripPosition => trackedPosition(tracker);

export function progressOf(guide: GuideState): Progress {
  const { route, next, routeRevision, hasJoined, hasArrived } = guide;
  const step = route?.steps[next]?.step ?? 0;
  return { ...asStart(guide.tracker), step, routeRevision, hasJoined, hasArrived };
}

function isAtEnd({ route, to, tracker }: GuideState): boolean {
  const withinM = ARRIVED_WITHIN_M[isMoving(tracker) ? "moving" : "standing"];
  const leftM = route ? route.distanceM - tracker.alongM : 0;
  if (!tracker.isOffRoute) return leftM <= withinM;
  const gapM = distanceM(trackedPosition(tracker), route?.line.at(-1) ?? to);
  return leftM <= LAST_STRETCH_M && gapM <= ARRIVED_WITHIN_M.standing;
}

function followRoute(guide: GuideState): GuideState {
  const { route, tracker, requests } = guide;
  if (!route || tracker.isOffRoute) return guide;
  return {
    ...guide,
    next: nextStep(route.steps, guide.next, tracker.alongM, speedKmhOf(tracker)),
    hasJoined: true,
    hasNoRoute: false,
    requests: { ...requests, count: 0 },
  };
}

/** Some receivers repeat their last position when they lose the sky, while the wheel turns on. */
function isFrozen({ phone }: GuideState, { source, point, speedKmh }: GuideFix): boolean {
  const last = phone.vehicle?.point;
  const isRepeated = !!point && point.lat === last?.lat && point.lng === last.lng;
  return source === "vehicle" && isRepeated && (speedKmh ?? 0) > SURELY_MOVING_KMH;
}

/** Gives `guide` itself for a fix that is old, repeated, or from a phone that is not aboard. */
export function afterFix(guide: GuideState, given: GuideFix): GuideState {
  const { source, at } = given;
  if (guide.hasArrived || at <= guide.lastFixAt[source]) return guide;
  const isUseless = (given.accuracyM ?? 0) > USABLE_ACCURACY_M || isFrozen(guide, given);
  const fix = isUseless ? { ...given, point: null } : given;
  const phone = checkPhone(guide.phone, fix);
  const isVehicle = source === "vehicle";
  // Without the sky, a phone knows its speed far less well than the wheel does.
  if (!isVehicle && (!phone.isAboard || (!fix.point && hasWheel(guide, at)))) return guide;

  const trusted = phone.wasLeftBehind
    ? startTracker(guide.route, guide.mode, asStart(guide.lastReported), guide.tracker)
    : guide.tracker;
  const tracker = track(trusted, fix);
  const moved = followRoute({
    ...guide,
    tracker,
    trail: extendTrail(phone.wasLeftBehind ? [] : guide.trail, fix, tracker),
    phone,
    lastReported: isVehicle ? tracker : guide.lastReported,
    lastFixAt: { ...guide.lastFixAt, [source]: at },
    wheelAt: isVehicle && fix.speedKmh !== null ? at : guide.wheelAt,
  });
  return tracker.seenAt === at && isAtEnd(moved) ? { ...moved, hasArrived: true } : moved;
}

/**
 * Takes another plan, and finds the rider on its route. `alongM` is where someone else last had
 * the rider on that route, which settles it where a route passes one place twice.
 */
export function switchRoute(
  guide: GuideState,
  { route, to, mode }: Plan,
  routeRevision: number,
  alongM: number | null = null,
): GuideState {
  const tracker = retrack(guide, route, mode, alongM ?? 0);
  return followRoute({
    ...guide,
    route,
    to,
    mode,
    routeRevision,
    tracker,
    next: 0,
    hasJoined: alongM !== null,
    hasArrived: false,
    hasNoRoute: route === null,
    lastReported: tracker,
    requests: { ...guide.requests, count: Number(tracker.isOffRoute), nextAt: -Infinity },
    routedAt: guide.tracker.isOffRoute
      ? [...guide.routedAt, Math.max(tracker.at, guide.requests.at)].slice(-ROUTES_A_MINUTE)
      : guide.routedAt,
  });
}

/** Call it after each fix. A request that gets no answer is made again, less and less often. */
export function askForRoute(
  guide: GuideState,
  now: number,
): { guide: GuideState; request: RerouteRequest } | null {
  const { tracker, requests } = guide;
  if (!tracker.isOffRoute || guide.hasArrived) return null;
  if (now < requests.nextAt || isBlind(guide, now)) return null;
  if (!isSettled(tracker) && tracker.at - tracker.undoubtedAt < SETTLES_WITHIN_MS) return null;
  if (now - (guide.routedAt.at(-ROUTES_A_MINUTE) ?? -Infinity) <= MINUTE) return null;
  const { headingDeg, ...from } = positionOf(guide);
  const hasMovedOn = isMoving(tracker) && distanceM(from, requests.from) >= ASK_AGAIN_AFTER_M;
  if ((requests.count > 0 || !guide.hasJoined) && !hasMovedOn) return null;
  const nextAt = now + Math.min(BACK_OFF_MS.longest, BACK_OFF_MS.first * 2 ** requests.count);
  return {
    guide: { ...guide, requests: { count: requests.count + 1, from, at: now, nextAt } },
    request: { from, headingDeg, leadM: leadOf(speedKmhOf(tracker), now - tracker.at) },
  };
}

/** Gives `guide` itself when the rider has meanwhile arrived, or is back on the old route. */
export const afterRoute = (guide: GuideState, route: Route): GuideState =>
  guide.hasArrived || !guide.tracker.isOffRoute
    ? guide
    : switchRoute(guide, { ...guide, route }, guide.routeRevision + 1);

/** The old route stays. `no_route` is the router's own answer; `unavailable` is no answer. */
export const afterRoutingFailure = (
  guide: GuideState,
  cause: "no_route" | "unavailable",
): GuideState => ({
  ...guide,
  hasNoRoute: guide.hasNoRoute || (cause === "no_route" && guide.tracker.isOffRoute),
});
