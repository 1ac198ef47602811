import { bearingDeg, DEGREE, distanceM } from "../../geo";
import { SECOND } from "../../time";
import type { TravelMode } from "../../trips";
import type { Route } from "../route";
import { branch, gapM, placeOf, POSITION } from "./hypothesis";
import { isMoving } from "./motion";
import { alignment, hasHeading } from "./path";
import { asStart, startTracker, track, trackedPosition } from "./tracker";
import type { GuideFix, Tracker } from "./tracker";
import { prune } from "./weighing";

/** The last fixes, oldest first, each with the tracker that it led to. */
export type Trail = readonly { fix: GuideFix; tracker: Tracker }[];

/** A route that is further away than this has to be reached first. */
export const JOINED_WITHIN_M = 40;
/** Longer than a new route takes to arrive over a slow link. */
const TRAIL = { ms: 12 * SECOND, fixes: 30 };
/** Someone who is expected further along than this, and is near the start, is passing it again. */
const JUST_BEGUN_M = 150;
/** The odds that the router has put a rider on another road than theirs. */
const WRONG_ROAD_ODDS = 0.1;
/** Of two passes of one place, a metre nearer counts as much as this far along the route. */
const ALONG_PER_ASIDE = 20;

export const extendTrail = (trail: Trail, fix: GuideFix, tracker: Tracker): Trail => [
  ...trail.slice(1 - TRAIL.fixes).filter((old) => fix.at - old.fix.at <= TRAIL.ms),
  { fix, tracker },
];

/** Where a rider who is near the route of `lost`, and not going against it, is along it. */
function placeAlong(lost: Tracker, before: Tracker, expectedM: number): number | undefined {
  const { path } = lost;
  const spot = placeOf(lost.hypotheses[0]!, path);
  const going = placeOf(before.hypotheses[0]!, before.path);
  const hasDirection = isMoving(before) && hasHeading(going);
  const asideM = (alongM: number): number => gapM(spot, path.placeAt(alongM));
  const misfit = (alongM: number): number =>
    asideM(alongM) + Math.abs(alongM - expectedM) / ALONG_PER_ASIDE;
  return path
    .passesNear(spot)
    .filter((alongM) => asideM(alongM) <= JOINED_WITHIN_M)
    .filter((alongM) => !hasDirection || alignment(going, path.placeAt(alongM)) > 0)
    .sort((a, b) => misfit(a) - misfit(b))[0];
}

/** A route may begin a little ahead of the rider. */
function shortOfStartM({ line }: Route, tracker: Tracker): number {
  const [start, next = start] = line;
  const here = trackedPosition(tracker);
  const turnDeg = bearingDeg(start!, next!) - bearingDeg(here, start!);
  return Math.max(0, distanceM(here, start!) * Math.cos(turnDeg * DEGREE));
}

/** What was known of a rider off the old route still holds if the new one is on the wrong road. */
function withStraysOf(before: Tracker, started: Tracker): Tracker {
  const { path } = started;
  const strays = before.hypotheses
    .filter((old) => !old.isOnRoute && hasHeading(placeOf(old, before.path)))
    .map((old) => {
      const { east, north } = path.flatten(before.path.unflatten(placeOf(old, before.path)));
      const stray = branch(old, WRONG_ROAD_ODDS);
      stray.state.means.splice(POSITION, 2, east, north);
      return stray;
    });
  return { ...started, hypotheses: prune([...started.hypotheses, ...strays], path) };
}

/**
 * A tracker for another route. A new route starts where the rider was a moment ago, so the fixes
 * since then are taken in again: they show whether the rider has followed it.
 */
export function retrack(
  { tracker, trail }: { tracker: Tracker; trail: Trail },
  route: Route | null,
  mode: TravelMode,
  expectedM: number,
): Tracker {
  const startAt = (from: Tracker, alongM: number | null): Tracker => ({
    ...startTracker(route, mode, { ...asStart(from), alongM }, from),
    seenAt: from.seenAt,
    unseenM: from.unseenM,
  });
  if (!route) return startAt(tracker, null);

  const fromStartM = (each: Tracker): number => distanceM(trackedPosition(each), route.line[0]!);
  const nearest = trail.reduceRight(
    (best, old) => (fromStartM(old.tracker) < fromStartM(best) ? old.tracker : best),
    tracker,
  );
  if (expectedM <= JUST_BEGUN_M && fromStartM(nearest) <= JOINED_WITHIN_M) {
    const since = trail.map(({ fix }) => fix).filter(({ at }) => at > nearest.at);
    const started = startAt(nearest, isMoving(nearest) ? -shortOfStartM(route, nearest) : 0);
    return since.reduce(track, withStraysOf(nearest, started));
  }
  const lost = startAt(tracker, null);
  return startAt(lost, placeAlong(lost, tracker, expectedM) ?? null);
}
