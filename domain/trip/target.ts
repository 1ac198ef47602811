import { distanceM, type Point } from "../geo";
import type { Fix } from "../telemetry/position";
import { MINUTE, SECOND } from "../time";
import { rightsTo, SILENT_AFTER_MS, type TripVehicle } from "./vehicle";

/** The vehicle that a trip leads to. */
export interface Target {
  vehicle: TripVehicle | null;
  /** When the trip last asked for a route to a new place of it. */
  movedAt: number;
}

export const UNSEEN_TARGET: Target = { vehicle: null, movedAt: -Infinity };

/** Within this, or twice the fix's error, the vehicle is in sight from the destination. */
const SAME_PLACE_M = 25;
const ROLLING_KMH = 3;
/** From far away, a new route begins with the same turns, and only restarts the voice. */
const REROUTE_EVERY_MS = { least: 10 * SECOND, perKm: 10 * SECOND, most: MINUTE };

/** Where the vehicle is, for a user who may know. */
export const sightingOf = (vehicle: TripVehicle | null, now: number): Fix | null =>
  (rightsTo(vehicle, now).seesLocation && vehicle?.snapshot.fixes.recent.at(-1)) || null;

/** Where the target is, once that is no longer at `to`. */
export function newPlaceOf({ vehicle }: Target, to: Point, now: number): Point | null {
  const fix = sightingOf(vehicle, now);
  if (!fix || distanceM(fix, to) <= Math.max(SAME_PLACE_M, 2 * (fix.accuracyM ?? 0))) return null;
  return { lat: fix.lat, lng: fix.lng };
}

export function isRerouteDue({ movedAt }: Target, metresAway: number, now: number): boolean {
  const { least, perKm, most } = REROUTE_EVERY_MS;
  return now - movedAt >= Math.min(most, Math.max(least, (perKm * metresAway) / 1000));
}

/** Whether reaching `to` would not be reaching the target, for all that the user may know. */
export function isOnTheMove(target: Target, to: Point, now: number): boolean {
  const { vehicle, movedAt } = target;
  if (!vehicle || !sightingOf(vehicle, now)) return false;
  const { speedKmh, speedAt } = vehicle.snapshot;
  const rolledAt = (speedKmh ?? 0) > ROLLING_KMH ? (speedAt ?? 0) : 0;
  return (
    now - Math.max(movedAt, rolledAt) < SILENT_AFTER_MS || newPlaceOf(target, to, now) !== null
  );
}
