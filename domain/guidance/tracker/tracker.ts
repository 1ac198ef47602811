import { DEGREE, movedBy, type Offset, type Point } from "../../geo";
import { SECOND } from "../../time";
import type { TravelMode, TripPosition } from "../../trips";
import { KMH } from "../../units";
import { atMetres, countUpTo, type Route } from "../route";
import { moveAll, rejoin } from "./branching";
import { ALONG, branch, GPS_ERROR, placeOf, type Hypothesis, type Source } from "./hypothesis";
import { isCreeping, isMoving, moveBetween, USUAL_SPEED, type Speed } from "./motion";
import { putOffRoute } from "./off-route";
import { blankHypothesis, putOnRoute } from "./on-route";
import { hasHeading, Path } from "./path";
import { Receiver } from "./receiver";
import { decide, type Verdict } from "./verdict";
import { prune, weighAll } from "./weighing";

/** A vehicle's report or a phone's fix. In a tunnel it has a speed but no point. */
export interface GuideFix {
  source: Source;
  at: number;
  point: Point | null;
  accuracyM: number | null;
  speedKmh: number | null;
}

/** Where tracking starts from. */
export interface Start {
  at: number;
  point: Point;
  /** Null when the rider is not on the route. */
  alongM: number | null;
  speedKmh: number | null;
}

/** A start comes from one fix, snapped to a road. */
const START_SPREAD_M = 12;
/** The chance that the rider is somewhere else nearby, and how far. */
const FALSE_START = { chance: 0.002, spreadM: 100 };
/** The map's line is not the rider's lane. */
const LANE_VARIANCE = 2 ** 2;
/** The share of a receiver's variance that is new in every fix, however slowly it drifts. */
const FRESH_SHARE = 0.03;
/** A fix that a newer one has overtaken by more than this says too little about now. */
const MAX_LATE_S = 3;
/** Ways back are looked for once the rider is this likely to be off the route. */
const MAYBE_OFF = 0.3;
/** Two standstills further apart than this may be in different places. */
const STILL_THERE_S = 10;
/** Without a reported speed, that of the positions is averaged over about this long. */
const VELOCITY_MEMORY_S = 6;
/** A wrong road may first run beside the route, and its distance then passes for receiver error. */
const REAL_SHARE_OF_ERROR = 0.5;

const NO_ROUTE = { line: [], lineM: [] };

/** A few weighted accounts of where the rider is, on the route or off it. See docs/guidance.md. */
export type Tracker = Readonly<Draft>;

/** A tracker's copy, while it takes in a fix. */
interface Draft extends Verdict {
  route: Route | null;
  mode: TravelMode;
  path: Path;
  /** The time that the rest describes. */
  at: number;
  /** The time of the last fix that was believed. */
  seenAt: number;
  /** How far the rider has gone since then. */
  unseenM: number;
  hypotheses: Hypothesis[];
  speed: Speed;
  velocity: Offset;
  receivers: Record<Source, Receiver>;
}

/** Hand over `before` on a new route, to keep what it has learnt about the receivers. */
export function startTracker(
  route: Route | null,
  mode: TravelMode,
  { at, point, alongM, speedKmh }: Start,
  before?: Tracker,
): Tracker {
  const path = before?.route === route ? before.path : new Path(route ?? NO_ROUTE, point);
  const here = path.flatten(point);
  // A receiver's present error outlasts the route, and `point` is already corrected by it.
  const account = (weight: number): Hypothesis =>
    before ? { ...branch(before.hypotheses[0]!, 1), weight } : blankHypothesis(weight);
  return {
    route,
    mode,
    path,
    at,
    seenAt: at,
    unseenM: 0,
    undoubtedAt: at,
    isOffRoute: alongM === null,
    alongM: alongM ?? 0,
    furthestM: alongM ?? 0,
    hypotheses: [
      alongM === null
        ? putOffRoute(account(1), here, START_SPREAD_M ** 2)
        : putOnRoute(account(1), alongM, START_SPREAD_M ** 2),
      putOffRoute(account(FALSE_START.chance), here, FALSE_START.spreadM ** 2),
    ],
    speed: { value: (speedKmh ?? 0) * KMH, isGuess: speedKmh === null },
    velocity: before?.velocity ?? { east: 0, north: 0 },
    receivers: before?.receivers ?? { vehicle: new Receiver(), phone: new Receiver() },
  };
}

export const speedKmhOf = ({ speed }: Tracker): number => speed.value / KMH;

export function trackedPosition({ isOffRoute, hypotheses, path, alongM }: Tracker): TripPosition {
  const stray = isOffRoute && hypotheses.find(({ isOnRoute }) => !isOnRoute);
  const place = stray ? placeOf(stray, path) : path.placeAt(alongM);
  const headingDeg = Math.round(Math.atan2(place.aheadEast, place.aheadNorth) / DEGREE + 360);
  return { ...path.unflatten(place), headingDeg: hasHeading(place) ? headingDeg % 360 : null };
}

/** Where to look for the road of a rider who has left the route. */
export function strayPosition(tracker: Tracker): TripPosition {
  const position = trackedPosition(tracker);
  const { state } = tracker.hypotheses[0]!;
  const east = REAL_SHARE_OF_ERROR * state.mean(GPS_ERROR.vehicle);
  const north = REAL_SHARE_OF_ERROR * state.mean(GPS_ERROR.vehicle + 1);
  return { ...position, ...movedBy(position, { east, north }) };
}

/** What another tracker needs to go on from here. */
export function asStart(tracker: Tracker): Start {
  const { lat, lng } = trackedPosition(tracker);
  const alongM = tracker.isOffRoute ? null : tracker.alongM;
  return { at: tracker.at, point: { lat, lng }, alongM, speedKmh: speedKmhOf(tracker) };
}

export function track(before: Tracker, fix: GuideFix): Tracker {
  const seconds = (fix.at - before.at) / SECOND;
  if (seconds < -MAX_LATE_S) return before;
  const draft = { ...before, hypotheses: before.hypotheses.map((each) => branch(each, 1)) };
  if (seconds > 0) moveTo(draft, fix, seconds);
  else if (fix.speedKmh !== null && draft.speed.isGuess) draft.speed = speedIn(draft, fix);
  const mayHaveMoved =
    isMoving(before) || isMoving(draft) || draft.speed.isGuess || seconds > STILL_THERE_S;
  if (fix.point) see(draft, fix, draft.path.flatten(fix.point), mayHaveMoved);
  else draft.hypotheses = prune(draft.hypotheses, draft.path);
  if (seconds > 0) draft.velocity = velocityBetween(before, draft, seconds);
  return Object.assign(draft, decide(draft, seconds));
}

function speedIn({ velocity, mode }: Tracker, { speedKmh }: GuideFix): Speed {
  if (speedKmh !== null) return { value: speedKmh * KMH, isGuess: false };
  const seen = Math.hypot(velocity.east, velocity.north);
  return { value: Math.min(seen, 3 * USUAL_SPEED[mode]), isGuess: true };
}

function moveTo(draft: Draft, fix: GuideFix, seconds: number): void {
  const { route, alongM } = draft;
  const speed = speedIn(draft, fix);
  const steps = draft.isOffRoute ? [] : (route?.steps ?? []);
  const corner = steps[countUpTo(steps, alongM, atMetres)];
  const hasCornerWithin = (metres: number): boolean =>
    corner !== undefined && corner.atM < alongM + metres;
  const move = moveBetween(draft.speed, speed, seconds, draft.mode, hasCornerWithin);
  draft.hypotheses = moveAll(draft.hypotheses, move, route?.junctions ?? [], draft.path);
  draft.unseenM += move.metres;
  draft.speed = speed;
  draft.at = fix.at;
}

function see(draft: Draft, fix: GuideFix, spot: Offset, mayHaveMoved: boolean): void {
  const { source, at, accuracyM } = fix;
  const { path } = draft;
  const receiver = draft.receivers[source].copy();
  draft.receivers = { ...draft.receivers, [source]: receiver };
  const drift = receiver.expect(at, accuracyM);
  const behindM = (draft.speed.value * (draft.at - at)) / SECOND;
  const noise =
    LANE_VARIANCE + Math.max(drift.scatter, FRESH_SHARE * drift.variance) + (behindM / 4) ** 2;
  const sighting = { east: spot.east, north: spot.north, source, noise, behindM };
  draft.hypotheses = prune(weighAll(draft.hypotheses, sighting, drift, mayHaveMoved, path), path);

  const likeliest = draft.hypotheses[0]!;
  if (!likeliest.doubtsFix) {
    draft.seenAt = Math.max(draft.seenAt, at);
    draft.unseenM = 0;
  }
  if (likeliest.isOnRoute && !likeliest.doubtsFix) {
    receiver.learn(spot, path.placeAt(likeliest.state.mean(ALONG) - behindM));
  }
  const stray = draft.hypotheses.find(({ isOnRoute }) => !isOnRoute);
  const back =
    stray && stray.weight > MAYBE_OFF && rejoin(stray, draft.alongM, isCreeping(draft), path);
  if (back) draft.hypotheses = prune([...draft.hypotheses, back], path);
}

function velocityBetween(before: Tracker, after: Tracker, seconds: number): Offset {
  const from = placeOf(before.hypotheses[0]!, before.path);
  const to = placeOf(after.hypotheses[0]!, after.path);
  const kept = Math.exp(-seconds / VELOCITY_MEMORY_S);
  return {
    east: kept * before.velocity.east + ((1 - kept) * (to.east - from.east)) / seconds,
    north: kept * before.velocity.north + ((1 - kept) * (to.north - from.north)) / seconds,
  };
}
