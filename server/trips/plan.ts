import { setOff } from "@svr/domain/guidance/guide";
import { startTrip } from "@svr/domain/trip/machine";
import { wholeRoute } from "@svr/domain/trip/plan";
import { warnOfRange } from "@svr/domain/trip/rules";
import type { TripState } from "@svr/domain/trip/state";
import { sightingOf, UNSEEN_TARGET } from "@svr/domain/trip/target";
import { rangeKmOf, rightsTo } from "@svr/domain/trip/vehicle";
import { walkOf } from "@svr/domain/trip/view";
import { livePin } from "@svr/domain/telemetry/snapshot";
import type { RoutePreview, TripRequest } from "@svr/domain/trips";
import type { Services } from "../feature";
import { ProblemError } from "../problem";
import { requiring, callerOf } from "../vehicles/access";
import { readTripVehicle } from "./facts";
import { requireLegs } from "./routing";
import type { TripRow } from "./tables";

export interface PlannedTrip extends Pick<TripRow, "vehicleId" | "targetVehicleId"> {
  state: TripState;
}

export async function planTrip(
  { db, clock, maps }: Services,
  userId: string,
  request: TripRequest,
): Promise<PlannedTrip> {
  const now = clock.now();
  const vehicleId = request.vehicleId?.trim().toLowerCase() || null;
  const targetVehicleId = request.targetVehicleId?.trim().toLowerCase() || null;
  for (const id of new Set([vehicleId, targetVehicleId])) {
    if (id) requiring("status", await callerOf(db, userId, id, now));
  }
  const isRidden = vehicleId !== null && vehicleId !== targetVehicleId && request.mode !== "walk";
  const vehicle = isRidden ? await readTripVehicle(db, userId, vehicleId) : null;
  const isHidden = isRidden && !rightsTo(vehicle, now).seesLocation;
  const pin = vehicle && livePin(vehicle.snapshot);
  const from = isHidden ? (pin ?? request.from) : (request.from ?? pin);
  if (!from) throw new ProblemError("no_position");

  const { lat, lng } =
    sightingOf(await readTripVehicle(db, userId, targetVehicleId), now) ?? request.to;
  const {
    stops = [],
    mirror = false,
    mode = targetVehicleId && !isRidden ? "walk" : "ride",
  } = request;
  const legs = await requireLegs(
    maps,
    { from, mode },
    [...stops, { ...request.to, lat, lng }],
    isHidden,
  );
  const started = startTrip({ mode, legs, progress: setOff(legs[0]!.route, from, clock.now()) });
  const state = warnOfRange({
    ...started,
    journey: { ...started.journey, rangeKm: vehicle && rangeKmOf(vehicle) },
    lacksVehicle: isRidden ? null : targetVehicleId ? "target_vehicle" : "no_vehicle",
    isHidden,
    target: targetVehicleId ? UNSEEN_TARGET : null,
    wish: { ...started.wish, isWanted: mirror },
  });
  return { vehicleId, targetVehicleId, state };
}

export function previewOf({
  journey: { legs, guide, isRangeShort },
  isHidden,
}: TripState): RoutePreview {
  const { mode } = guide;
  if (isHidden) return { route: null, mode, walk: null, isRangeShort: false };
  return { route: wholeRoute(legs), mode, walk: walkOf(legs), isRangeShort };
}
