import { distanceM } from "../geo";
import { ARRIVAL_SHOWN_MS } from "../guidance/countdown";
import { askForRoute, progressOf } from "../guidance/guide";
import { HOUR, MINUTE } from "../time";
import { displayDecides } from "./display";
import { checkRange, hasArrived, passStop, withFreshGuide } from "./journey";
import { askFor, originOf } from "./rerouting";
import type { Transition, TripState } from "./state";
import { isOnTheMove, isRerouteDue, newPlaceOf } from "./target";
import { noteRider } from "./toggle";
import { rangeKmOf, rightsTo } from "./vehicle";

/** Outlasts a lunch. */
export const ABANDONED_AFTER_MS = 3 * HOUR;
/** Outlasts a short gap in coverage. */
const ARRIVAL_OFFERED_MS = MINUTE;
/** More than a parked vehicle's position drifts. */
const MOVE_M = 100;

export function heedVehicle(state: TripState, now: number): TripState {
  const { vehicle, journey, wish } = state;
  if (state.lacksVehicle) return state;
  const { seesLocation, isFollowed } = rightsTo(vehicle, now);
  const rangeKm = vehicle && isFollowed ? rangeKmOf(vehicle) : null;
  return {
    ...state,
    isHidden: seesLocation === null ? state.isHidden : !seesLocation,
    wish: noteRider(wish, vehicle, now),
    journey: { ...journey, rangeKm },
  };
}

/** Else a guest could find a standing vehicle by trying places until one is reached. */
export const mayArrive = ({ isHidden, hasRolled }: TripState): boolean => hasRolled || !isHidden;

export function arrive(state: TripState, now: number): TripState {
  const { target } = state;
  if (state.endsAt !== Infinity || !mayArrive(state)) return state;
  const journey = passStop(state.journey, now);
  if (!hasArrived(journey)) return { ...state, journey };
  if (state.status === "running" && target && isOnTheMove(target, journey.legs[0]!.to, now)) {
    return { ...state, journey: withFreshGuide(journey, false) };
  }
  return {
    ...state,
    journey: { ...journey, stop: null },
    status: "arrived",
    endsAt: now + ARRIVAL_OFFERED_MS,
  };
}

/** The trip's end clears a simple display, so it waits until that has had the arrival. */
export function showArrival(state: TripState, now: number): TripState {
  const { status, display, endsAt } = state;
  if (status !== "arrived") return state;
  const arrivedAt = endsAt - ARRIVAL_OFFERED_MS;
  const isAwaited = display?.frames && (display.heardAt ?? -Infinity) < arrivedAt;
  return isAwaited ? state : { ...state, endsAt: Math.min(endsAt, now + ARRIVAL_SHOWN_MS) };
}

export const warnOfRange = (state: TripState): TripState => ({
  ...state,
  journey: checkRange(state.journey),
});

/** A trip ends when it has got nowhere for long. Charging on the way may take longer. */
export function giveUp(state: TripState, now: number): TripState {
  const { at, point } = progressOf(state.journey.guide);
  if (distanceM(point, state.lastMove.point) > MOVE_M) return { ...state, lastMove: { at, point } };
  const isCharging =
    state.vehicle?.snapshot.powerState === "charging" && state.vehicle.snapshot.batteryPct !== 100;
  if (isCharging && rightsTo(state.vehicle, now).isFollowed)
    return { ...state, lastMove: { at: now, point } };
  return now - state.lastMove.at >= ABANDONED_AFTER_MS ? { ...state, endsAt: -Infinity } : state;
}

export function followTarget(state: TripState, now: number): Transition {
  const { target, journey } = state;
  const { to } = journey.legs[0]!;
  const isNext = state.status === "running" && journey.legs.length === 1;
  const place = target && isNext && newPlaceOf(target, to, now);
  if (!place) return { state, effects: [] };
  const origin = originOf(journey);
  // How often the destination moves would tell a guest how far from it they are.
  const metresAway = state.isHidden ? 0 : distanceM(origin.from, place);
  if (!isRerouteDue(target, metresAway, now)) return { state, effects: [] };
  return {
    state: { ...state, target: { ...target, movedAt: now } },
    effects: [askFor(journey, "target", origin, { ...to, ...place })],
  };
}

export function reroute(state: TripState, now: number): Transition {
  const { journey } = state;
  const asked = !displayDecides(state, now) && askForRoute(journey.guide, now);
  if (!asked) return { state, effects: [] };
  const { guide, request } = asked;
  return {
    state: { ...state, journey: { ...journey, guide } },
    effects: [askFor(journey, "guide", request)],
  };
}
