import { progressOf } from "../guidance/guide";
import { speedKmhOf } from "../guidance/tracker/tracker";
import {
  afterAck,
  dueParts,
  isUnsent,
  repeatedSoon,
  requestIn,
  startDelivery,
} from "../guidance/transfer/delivery";
import { nextInSequence, type DisplayAck } from "../protocol";
import { SECOND } from "../time";
import { holdsRoutes, mirrorStatusAt } from "./display";
import { afterReaching } from "./journey";
import { askFor } from "./rerouting";
import { mayArrive } from "./rules";
import type { DisplayLink, Transition, TripEffect, TripState } from "./state";
import { hasLink } from "./vehicle";

/** One unit must not be able to keep the router busy. */
const ASKS_EVERY_MS = 2 * SECOND;
/** Fewer may just have been lost. */
const UNANSWERED_TRIES = 2;

const withDisplay = (state: TripState, changes: Partial<DisplayLink>): TripState => ({
  ...state,
  display: state.display && { ...state.display, ...changes },
});

/** Whatever besides the legs goes into a packed route. */
const wordingOf = ({ settings, vehicle }: TripState): string =>
  JSON.stringify([settings, vehicle?.link.display]);

/** Sees to it that a display that holds routes gets the current one, and keeps it. */
export function deliverRoute(state: TripState, now: number): Transition {
  const { display, journey, settings, vehicle } = state;
  // The display shows a stop or the arrival by itself, and a new route would cut that short.
  if (
    !display ||
    !holdsRoutes(state) ||
    (display.route && journey.stop) ||
    state.status !== "running"
  )
    return { state, effects: [] };
  const { route } = display;
  const { legs, guide } = journey;
  if (route?.legs !== legs || route.wording !== wordingOf(state)) {
    const trip = {
      ...settings,
      routeRevision: guide.routeRevision,
      legs,
      kmPerPct: vehicle?.vehicle.kmPerPct ?? null,
    };
    return { state, effects: [{ type: "pack_route", trip }] };
  }
  // A repeat would only queue up behind the outage, and be paid for afterwards.
  if (!isUnsent(route.delivery) && !hasLink(vehicle, now)) return { state, effects: [] };
  // The last rider's trip may have cleared the display late, under a `seq` above this route's.
  const { tries, sendAt } = route.delivery;
  const isIgnored =
    now >= sendAt && tries >= UNANSWERED_TRIES && mirrorStatusAt(state, now) === "not_responding";
  const renumbered = isIgnored && { seq: nextInSequence(state.seq, now) };
  const { delivery, parts } = dueParts(
    { ...route.delivery, ...renumbered },
    { ...vehicle?.link, now, alongM: progressOf(guide).alongM },
  );
  return {
    state: withDisplay({ ...state, ...renumbered }, { route: { ...route, delivery } }),
    effects: parts.map((part) => ({ type: "send_route", part })),
  };
}

/** A display that has lost its route in an outage cannot say so, and only stays silent. */
export function afterOutage(state: TripState, now: number): TripState {
  const route = state.display?.route;
  const hasAnswered = hasLink(state.vehicle, now, route?.delivery.heardAt ?? 0);
  return route && !hasAnswered
    ? withDisplay(state, { route: { ...route, delivery: repeatedSoon(route.delivery, now) } })
    : state;
}

export function afterPacking(
  state: TripState,
  packed: { tripId: string; texts: string[] },
  now: number,
): TripState {
  const seq = nextInSequence(state.seq, now);
  const delivery = startDelivery({ tripId: packed.tripId, texts: packed.texts, seq, now });
  const route = {
    legs: state.journey.legs,
    wording: wordingOf(state),
    delivery,
    askedAt: state.display?.route?.askedAt ?? -Infinity,
  };
  return withDisplay({ ...state, seq }, { route });
}

export function afterRouteAck(before: TripState, ack: DisplayAck, now: number): Transition {
  // Any route since the stops were last changed counts them alike, also one from before a restart.
  const { legsLeft } = ack;
  const countsStops =
    typeof legsLeft === "number" && !ack.missing?.length && ack.seq > before.planned.seq;
  const journey = countsStops ? afterReaching(before.journey, legsLeft, now) : before.journey;
  const state = mayArrive(before) ? { ...before, journey } : before;
  const route = state.display?.route;
  if (!route) return { state, effects: [] };

  const delivery = afterAck(route.delivery, ack, now);
  const mayAsk = route.legs === state.journey.legs && now - route.askedAt >= ASKS_EVERY_MS;
  const speedKmh = speedKmhOf(state.journey.guide.tracker);
  const request = mayAsk && requestIn(delivery, ack, { ...state.vehicle?.link, now, speedKmh });
  const effects: TripEffect[] = request ? [askFor(state.journey, "display", request)] : [];
  const heard = delivery.heardAt === now && { heardAt: now, awaitedSince: now };
  return {
    state: withDisplay(state, {
      ...heard,
      route: { ...route, delivery, askedAt: request ? now : route.askedAt },
    }),
    effects,
  };
}
