import { frameOf, type Frame } from "../guidance/frame";
import { setOff } from "../guidance/guide";
import { isMoving } from "../guidance/tracker/motion";
import { strayPosition, type GuideFix } from "../guidance/tracker/tracker";
import type { HeldTrip } from "../guidance/transfer/held-trip";
import { rangeOf } from "../range";
import { SECOND } from "../time";
import { legsLeft } from "../trip/journey";
import { advance, guidanceAt, startTrip } from "../trip/machine";
import type { TripState } from "../trip/state";
import type { TripPosition } from "../trips";
import type { Locale } from "./phrases";

/** A link that brings no route for this long is no better than none. */
const UNANSWERED_AFTER_MS = 8 * SECOND;

/** What the vehicle's own sensors read. */
export interface Sensed extends Omit<GuideFix, "source" | "at"> {
  rangeKm: number | null;
  batteryPct: number | null;
}

/** The trip that a display runs by itself. */
export interface OwnGuidance {
  readonly tripId: string;
  readonly locale: Locale;
  readonly kmPerPct: number | null;
  readonly trip: TripState;
  /** Since when it has been waiting for a new route. */
  readonly askedAt: number | null;
}

interface Handover {
  tripId: string;
  /** Where the server last had the rider on the first leg. */
  alongM: number | null;
}

/** Begins where the display's own fix is, or where the server says if that is not on the route. */
function begin(
  held: HeldTrip,
  alongM: number | null,
  sensed: Sensed | undefined,
  now: number,
): TripState {
  const { legs, routeRevision } = held;
  const { route, to } = legs[0]!;
  const from = sensed?.point ?? route?.line[0] ?? to;
  const progress = {
    ...setOff(route, from, now),
    routeRevision,
    speedKmh: sensed?.speedKmh ?? null,
  };
  const lost = startTrip({ mode: "ride", legs, progress: { ...progress, alongM: null } });
  const found = advance(lost, { type: "plan", legs, routeRevision, alongM }, now).state;
  if (alongM === null || (sensed?.point && !found.journey.guide.tracker.isOffRoute)) return found;
  return startTrip({ mode: "ride", legs, progress: { ...progress, alongM, hasJoined: true } });
}

export const settingsOf = ({
  unit,
  language,
  kmPerPct = null,
}: HeldTrip): Pick<OwnGuidance, "locale" | "kmPerPct"> => ({
  locale: { unit, language },
  kmPerPct,
});

/** Another trip's guidance is no basis for this one's. */
export function withRoutes(
  before: OwnGuidance | null,
  held: HeldTrip,
  { tripId, alongM }: Handover,
  sensed: Sensed | undefined,
  now: number,
): OwnGuidance {
  const { legs, routeRevision } = held;
  const trip =
    before?.tripId === tripId && before.trip.status === "running"
      ? advance(before.trip, { type: "plan", legs, routeRevision, alongM }, now).state
      : begin(held, alongM, sensed, now);
  return { tripId, ...settingsOf(held), trip, askedAt: null };
}

export function afterSensing(own: OwnGuidance, sensed: Sensed, now: number): OwnGuidance {
  const { point, accuracyM, speedKmh } = sensed;
  const { rangeKm } = rangeOf(sensed, own.kmPerPct);
  const fixes = [{ point, accuracyM, speedKmh, source: "vehicle", at: now } as const];
  const moved = advance(own.trip, { type: "fixes", fixes }, now);
  const { state: trip } = advance(moved.state, { type: "range", rangeKm }, now);
  const isAsking = moved.effects.some(({ type }) => type === "find_route");
  const isLost = trip.status === "running" && trip.journey.guide.tracker.isOffRoute;
  return { ...own, trip, askedAt: isLost ? (own.askedAt ?? (isAsking ? now : null)) : null };
}

/** Whether it has begun to want a route, or has reached the end of a leg. */
export const hasNews = (before: OwnGuidance, after: OwnGuidance): boolean =>
  (before.askedAt === null && after.askedAt !== null) ||
  legsLeft(after.trip.journey) < legsLeft(before.trip.journey);

/** Where a new route should start, while one is wanted. */
export const wantedFrom = ({ trip, askedAt }: OwnGuidance): TripPosition | null =>
  askedAt === null ? null : strayPosition(trip.journey.guide.tracker);

export const isRiding = ({ trip }: OwnGuidance): boolean => isMoving(trip.journey.guide.tracker);

/** Null once the trip has been given up. */
export function ownFrame(
  own: OwnGuidance,
  hasLink: boolean,
  seq: number,
  now: number,
): Frame | null {
  const { tripId, locale, trip, askedAt } = own;
  if (trip.status === "ended") return null;
  const isLinked = hasLink && now - (askedAt ?? now) < UNANSWERED_AFTER_MS;
  return frameOf(guidanceAt(trip, now, { isLinked }), { tripId, seq, now, ...locale });
}
