import { distanceM, type Point } from "../geo";
import { ARRIVAL_SHOWN_MS } from "../guidance/countdown";
import {
  afterFix,
  guidanceAt,
  positionOf,
  progressOf,
  startGuide,
  switchRoute,
} from "../guidance/guide";
import type { Guidance, GuideState } from "../guidance/guide";
import type { GuideFix } from "../guidance/tracker/tracker";
import { isWithinReach } from "../reach";
import { legsOnOneCharge, totalOf, type Leg, type TripPlan } from "./plan";
import { SILENT_AFTER_MS } from "./vehicle";

/** The way of a trip: its legs, and how far along them the rider is. */
export interface Journey {
  /** Those still to go. The guide follows the first. */
  legs: Leg[];
  guide: GuideState;
  /** The stop that has just been reached. It is shown until the rider moves on. */
  stop: { guidance: Guidance; point: Point; until: number } | null;
  rangeKm: number | null;
  isRangeShort: boolean;
}

/** What the server says of the legs that it gives a phone or a display. */
export type Handover = Partial<Pick<TripPlan["progress"], "routeRevision" | "alongM">>;

const LEFT_STOP_M = 30;
/** A range that wavers at the limit must not make the warning flicker. */
const WARNING_ENDS_AT_SHARE = 1.05;

export function startJourney({ mode, legs, progress }: TripPlan): Journey {
  return {
    legs,
    guide: startGuide({ ...legs[0]!, mode }, progress),
    stop: null,
    rangeKm: null,
    isRangeShort: false,
  };
}

export const hasArrived = ({ legs, guide }: Journey): boolean =>
  guide.hasArrived && legs.length === 1;

export const legsLeft = (journey: Journey): number =>
  hasArrived(journey) ? 0 : journey.legs.length;

/** The same journey when none of the fixes told anything new. */
export function withFixes(journey: Journey, fixes: readonly GuideFix[]): Journey {
  const guide = fixes.reduce(afterFix, journey.guide);
  return guide === journey.guide ? journey : { ...journey, guide };
}

/** Goes on from the same place with a guide that has forgotten its receivers. */
export function withFreshGuide(journey: Journey, hasArrived: boolean): Journey {
  const { legs, guide } = journey;
  const progress = { ...progressOf(guide), hasArrived };
  return { ...journey, guide: startGuide({ ...legs[0]!, mode: guide.mode }, progress) };
}

export function withLegs(journey: Journey, legs: Leg[], given: Handover = {}): Journey {
  const { guide } = journey;
  const { routeRevision = guide.routeRevision + 1, alongM } = given;
  return {
    ...journey,
    legs,
    guide: switchRoute(guide, { ...legs[0]!, mode: guide.mode }, routeRevision, alongM),
  };
}

/** The reports of an outage belong to earlier legs, which may have passed the end of this one. */
function withoutBacklog(journey: Journey, now: number): Journey {
  const { guide } = journey;
  const vehicle = Math.max(guide.lastFixAt.vehicle, now - SILENT_AFTER_MS);
  return { ...journey, guide: { ...guide, lastFixAt: { ...guide.lastFixAt, vehicle } } };
}

/** Catches up with a phone or a display that has passed stops, or arrived, without a link. */
export function afterReaching(journey: Journey, left: number, now: number): Journey {
  if (left >= legsLeft(journey)) return journey;
  const legs = journey.legs.slice(-Math.max(1, left));
  const next = legs.length < journey.legs.length ? withLegs(journey, legs) : journey;
  return left === 0 ? withFreshGuide(next, true) : withoutBacklog(next, now);
}

/** At a stop the next leg begins at once, so that a rider who rides past loses no turn. */
export function passStop(journey: Journey, now: number): Journey {
  const { guide, legs, stop } = journey;
  if (guide.hasArrived && legs.length > 1) {
    const guidance = { ...guidanceAt(guide, now), isStop: true };
    const reached = { guidance, point: positionOf(guide), until: now + ARRIVAL_SHOWN_MS };
    return { ...withLegs(journey, legs.slice(1)), stop: reached };
  }
  const hasLeft =
    stop && (now >= stop.until || distanceM(stop.point, positionOf(guide)) > LEFT_STOP_M);
  return hasLeft ? { ...journey, stop: null } : journey;
}

export function checkRange(journey: Journey): Journey {
  const { rangeKm, legs, guide } = journey;
  if (rangeKm === null || guide.hasArrived) return { ...journey, isRangeShort: false };
  const { alongM, hasJoined } = progressOf(guide);
  if (alongM === null && hasJoined) return journey;
  const metres = totalOf(legsOnOneCharge(legs), "distanceM") - (alongM ?? 0);
  const margin = journey.isRangeShort ? WARNING_ENDS_AT_SHARE : 1;
  return { ...journey, isRangeShort: !isWithinReach(metres * margin, rangeKm) };
}

/** What to show, with the distance and time that are left over all legs. */
export function guidanceOn(journey: Journey, now: number, link?: { isLinked: boolean }): Guidance {
  const { stop, legs, guide, isRangeShort } = journey;
  const guidance = stop && now < stop.until ? stop.guidance : guidanceAt(guide, now, link);
  const later = guidance.isStop ? legs : legs.slice(1);
  const { remainingM, remainingS } = guidance;
  return {
    ...guidance,
    remainingM: remainingM === null ? null : remainingM + Math.round(totalOf(later, "distanceM")),
    remainingS: remainingS === null ? null : remainingS + Math.round(totalOf(later, "durationS")),
    ...(guidance.state === "guiding" && later.length > 0 && { isStop: true }),
    ...(isRangeShort && { isRangeShort }),
  };
}
