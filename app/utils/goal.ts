import { distanceM, pointSchema, type Point } from "@svr/domain/geo";
import type { Destination, TravelMode, Trip, TripRequest } from "@svr/domain/trips";
import type { Routes } from "types";

const MAX_NAME_LENGTH = 100;
/** In an emergency, nobody walks further than this. */
const HURRIED_WALK_M = 2000;

export type NavigationParams = NonNullable<Routes["Navigation"]>;

/** Where the user wants to go, and on what. */
export interface Goal {
  to: Destination;
  /** The vehicle being ridden. Without one, the trip follows the phone. */
  vehicleId?: string;
  targetVehicleId?: string;
}

/** Null for a position that is unknown or withheld, or that a link has got wrong. */
export const pointOf = (
  place: { lat?: number | null; lng?: number | null } | null | undefined,
): Point | null => pointSchema.safeParse(place).data ?? null;

/** Only what a trip keeps of a search result, a charger or a link. */
export function destinationOf({ lat, lng, name = "", isCharger }: Destination): Destination {
  const line = name.replace(/[\s\p{Cc}]+/gu, " ").trim();
  const shortened = [...line].slice(0, MAX_NAME_LENGTH).join("") || undefined;
  // In a link the flag is text.
  return { lat, lng, name: shortened, ...(String(isCharger) === "true" && { isCharger: true }) };
}

export function goalOf(params: NavigationParams): Goal | null {
  const { name, isCharger, vehicleId, targetVehicleId } = params;
  const point = pointOf(params);
  return (
    point && {
      to: destinationOf({ ...point, name, isCharger }),
      vehicleId: vehicleId === targetVehicleId ? undefined : vehicleId,
      targetVehicleId,
    }
  );
}

/** Whoever is looking for a vehicle is most likely on foot. */
export function usualMode(
  goal: Goal,
  { from, isUrgent }: { from: Point | null; isUrgent: boolean },
): TravelMode {
  if (goal.vehicleId || !goal.targetVehicleId) return "ride";
  return isUrgent && from && distanceM(from, goal.to) > HURRIED_WALK_M ? "ride" : "walk";
}

/** What is left of a running trip, as a request. */
export const requestFor = (trip: Trip): TripRequest => ({
  from: pointOf(trip.position) ?? undefined,
  stops: trip.stops,
  to: trip.to,
  mode: trip.mode,
  vehicleId: trip.vehicleId ?? undefined,
  targetVehicleId: trip.targetVehicleId ?? undefined,
});
