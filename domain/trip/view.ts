import type { Frame } from "../guidance/frame";
import { walkLeft } from "../guidance/guidance";
import { positionOf, stateAt } from "../guidance/guide";
import { toIso } from "../time";
import type { NoFixReason, Trip, TripProgress, Walk } from "../trips";
import { isMirrored, mirrorReasonAt, mirrorStatusAt } from "./display";
import { wholeRoute, type Leg } from "./plan";
import type { TripState } from "./state";
import { sightingOf } from "./target";
import { hasLink, rightsTo, SILENT_AFTER_MS } from "./vehicle";

function noFixReasonAt(
  { journey: { guide }, vehicle, lacksVehicle }: TripState,
  now: number,
): NoFixReason | null {
  if (stateAt(guide, now) !== "weak_gps") return null;
  if (lacksVehicle)
    return now - guide.lastFixAt.phone > SILENT_AFTER_MS ? "phone_silent" : "weak_gps";
  const { refusal, isFollowed } = rightsTo(vehicle, now);
  if (refusal === "access_ended" || refusal === "powered_off") return refusal;
  if (!hasLink(vehicle, now)) return "no_link";
  return isFollowed ? "weak_gps" : "not_rider";
}

export function walkOf(legs: readonly Leg[]): Walk {
  const { route, to } = legs.at(-1)!;
  return (route && walkLeft(route, to)) ?? null;
}

/** What the phones are told as soon as it changes, though the rider has not moved. */
export function statusAt(
  state: TripState,
  now: number,
): Omit<TripProgress, "id" | "routeRevision" | "position"> {
  const mirrorStatus = mirrorStatusAt(state, now);
  return {
    status: state.status,
    mirror: isMirrored(state, now),
    mirrorWanted: state.wish.isWanted,
    mirrorStatus,
    mirrorReason: mirrorReasonAt(state, now),
    onItsOwnSince: mirrorStatus === "on_its_own" ? toIso(state.display?.heardAt ?? null) : null,
    noFixReason: state.isHidden ? null : noFixReasonAt(state, now),
    targetSeenAt: toIso(sightingOf(state.target?.vehicle ?? null, now)?.at ?? null),
  };
}

export function progressAt(state: TripState, id: string, now: number): TripProgress {
  const { guide } = state.journey;
  const way = state.isHidden
    ? { routeRevision: 0, position: null }
    : { routeRevision: guide.routeRevision, position: positionOf(guide) };
  return { id, ...statusAt(state, now), ...way };
}

interface Viewing extends Pick<Trip, "id" | "vehicleId" | "targetVehicleId"> {
  frame: Frame | null;
  /** The one that asks. */
  device: string;
}

export function viewAt(state: TripState, viewing: Viewing, now: number): Trip {
  const { id, vehicleId, targetVehicleId, frame, device } = viewing;
  const { legs, guide } = state.journey;
  return {
    ...progressAt(state, id, now),
    vehicleId,
    targetVehicleId: state.target && targetVehicleId,
    followsThisDevice: (state.phones.followed ?? device) === device,
    to: legs.at(-1)!.to,
    stops: legs.slice(0, -1).map(({ to }) => to),
    mode: guide.mode,
    ...(state.isHidden
      ? { route: null, frame: null, walk: null }
      : { route: wholeRoute(legs), frame, walk: walkOf(legs) }),
  };
}
