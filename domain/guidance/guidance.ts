import { bearingDeg, distanceM, type Point } from "../geo";
import { SECOND } from "../time";
import type { Beeline, FrameState, Guidance, Manoeuvre } from "./frame";
import type { GuideState } from "./guide";
import { secondsLeft, speedLimitAt, type Route, type Step } from "./route";
import { speedKmhOf, trackedPosition } from "./tracker/tracker";

export type { Guidance };

/** Enough for a frame's whole life, even through close turns. */
const MANOEUVRES_AHEAD = 5;
/** Outlasts one lost report. */
const SILENT_AFTER_MS = 12 * SECOND;
/** A bridge or a row of trees hides the sky for less than this. */
const ESTIMATE_AFTER_MS = 3 * SECOND;
/** A wheel is out by a few percent, which over this distance can be a whole block. */
const WHEEL_CARRIES_M = 5000;
/** A rider whom the wheel puts this far past the end has gone some other way. */
const OVERSHOT_M = 50;
/** A destination that is nearer to the road than this is in plain sight. */
const WORTH_A_WALK_M = 50;
/** The way back leads to the nearest place of this much route, from where the rider left it. */
const WAY_BACK = { withinM: 3000, stepM: 10 };

function beeline(from: Point & { headingDeg?: number | null }, to: Point): Beeline {
  const bearing = Math.round(bearingDeg(from, to)) % 360;
  const line = { bearingDeg: bearing, metres: Math.round(distanceM(from, to)) };
  const { headingDeg = null } = from;
  return headingDeg === null ? line : { ...line, turnDeg: (bearing - headingDeg + 360) % 360 };
}

/** What is left on foot from the end of a route, unless the destination is by the road. */
export function walkLeft({ line }: Pick<Route, "line">, to: Point): Beeline | undefined {
  const walk = beeline(line.at(-1)!, to);
  return walk.metres >= WORTH_A_WALK_M ? walk : undefined;
}

function wayBack({ tracker }: GuideState, route: Route): Beeline {
  const { path, alongM } = tracker;
  const here = trackedPosition(tracker);
  const pointAt = (metres: number): Point => path.unflatten(path.placeAt(metres));
  const lastM = Math.min(route.distanceM, alongM + WAY_BACK.withinM);
  let nearest = pointAt(lastM);
  for (let metres = Math.max(0, alongM); metres < lastM; metres += WAY_BACK.stepM) {
    const point = pointAt(metres);
    if (distanceM(here, point) < distanceM(here, nearest)) nearest = point;
  }
  return beeline(here, nearest);
}

export const isBlind = ({ tracker }: GuideState, now: number): boolean =>
  now - tracker.seenAt > SILENT_AFTER_MS;

export const hasWheel = ({ wheelAt }: GuideState, now: number): boolean =>
  now - wheelAt <= SILENT_AFTER_MS;

function isCarriedByWheel(guide: GuideState, now: number): boolean {
  const { isOffRoute, unseenM, alongM } = guide.tracker;
  if (isOffRoute || !guide.route || !hasWheel(guide, now)) return false;
  return unseenM <= WHEEL_CARRIES_M && alongM <= guide.route.distanceM + OVERSHOT_M;
}

function isEstimate(guide: GuideState, now: number): boolean {
  const { at, seenAt } = guide.tracker;
  const hasSky = guide.trail.at(-1)?.fix.point !== null;
  return hasSky ? isBlind(guide, now) : at - seenAt >= ESTIMATE_AFTER_MS;
}

/** `isLinked` is false for a guide that cannot reach the router, and so promises no new route. */
export function stateAt(guide: GuideState, now: number, { isLinked = true } = {}): FrameState {
  if (guide.hasArrived) return "arrived";
  if (isBlind(guide, now) && !isCarriedByWheel(guide, now)) return "weak_gps";
  if (!guide.tracker.isOffRoute) return "guiding";
  if (guide.hasNoRoute) return "no_route";
  if (!guide.hasJoined) return "proceed_to_route";
  return isLinked ? "rerouting" : "off_route";
}

// eslint-disable-next-line @typescript-eslint/no-unused-vars -- a frame has no use for `atS`
const seenFrom = (alongM: number, { atM, atS, ...manoeuvre }: Step): Manoeuvre => ({
  ...manoeuvre,
  metres: Math.round(atM - alongM),
});

export function guidanceAt(guide: GuideState, now: number, { isLinked = true } = {}): Guidance {
  const { route, routeRevision, to, tracker, next } = guide;
  const state = stateAt(guide, now, { isLinked });
  const guidance: Guidance = {
    state,
    fixAt: tracker.at,
    routeRevision,
    speedKmh: Math.round(speedKmhOf(tracker)),
    remainingM: state === "arrived" ? 0 : null,
    remainingS: state === "arrived" ? 0 : null,
    speedLimitKmh: null,
    manoeuvres: [],
  };
  if (state === "no_route") guidance.beeline = beeline(trackedPosition(tracker), to);
  if (!route) return guidance;
  if (state === "off_route") guidance.beeline = wayBack(guide, route);
  const walk = state === "arrived" && walkLeft(route, to);
  if (walk) guidance.beeline = walk;
  if (state !== "guiding" && state !== "proceed_to_route") return guidance;

  const alongM = Math.max(0, tracker.alongM);
  guidance.remainingM = Math.max(0, Math.round(route.distanceM - alongM));
  guidance.remainingS = Math.round(secondsLeft(route, alongM));
  if (state === "proceed_to_route") {
    return { ...guidance, beeline: beeline(trackedPosition(tracker), route.line[0]!) };
  }
  const ahead = route.steps.slice(next, next + MANOEUVRES_AHEAD);
  guidance.manoeuvres = ahead.map((step) => seenFrom(alongM, step));
  guidance.speedLimitKmh = speedLimitAt(route, alongM);
  if (isEstimate(guide, now)) guidance.isEstimate = true;
  return guidance;
}
