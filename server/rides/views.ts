import type { Point } from "@svr/domain/geo";
import type { Page } from "@svr/domain/pages";
import type { Ride, RidePoint } from "@svr/domain/rides";
import { SECOND, toIso } from "@svr/domain/time";
import { z } from "zod";
import type { Maps } from "../maps/maps";
import type { Db } from "../store/store";
import { readSamples } from "./samples";
import { traceOf } from "./save";
import type { RideRow } from "./tables";

/** Over 13 hours at the spec's interval, so nearly every ride is one page. */
const MAX_POINTS_PER_PAGE = 10_000;

export const pointsQuerySchema = z.object({
  cursor: z
    .string()
    .regex(/^\d{0,9}$/, "must be a nextCursor from this list")
    .optional(),
  limit: z.coerce.number().int().min(1).max(MAX_POINTS_PER_PAGE).default(MAX_POINTS_PER_PAGE),
});

export function rideView(row: RideRow, maps: Maps): Ride {
  const { start, last, startBatteryPct, lastBatteryPct, startedWhileArmed = false } = traceOf(row);
  const isOver = row.status !== "recording";
  const placeAt = (point: Point | null): Ride["startPlace"] =>
    point && { lat: point.lat, lng: point.lng, street: maps.nearestStreet(point) };
  return {
    id: row.id,
    vehicleId: row.vehicleId,
    riderId: row.riderId,
    name: row.name,
    status: isOver ? "completed" : "recording",
    startedAt: toIso(row.startedAt),
    startedWhileArmed,
    endedAt: isOver ? toIso(row.lastAt) : null,
    durationS: Math.round((row.lastAt - row.startedAt) / SECOND),
    distanceKm: Math.round(row.distanceM) / 1000,
    startBatteryPct,
    endBatteryPct: isOver ? lastBatteryPct : null,
    startPlace: placeAt(start),
    endPlace: isOver ? placeAt(last) : null,
  };
}

/** A page counts reports, so it is shorter where some had no position. */
export async function pointsView(
  db: Db,
  ride: RideRow,
  { cursor, limit }: z.infer<typeof pointsQuerySchema>,
): Promise<Page<RidePoint>> {
  const from = Number(cursor ?? 0);
  const samples = await readSamples(db, ride, from, from + limit + 1);
  const items = samples.slice(0, limit).flatMap(({ at, fix, speedKmh, batteryPct }) => {
    if (!fix) return [];
    const { lat, lng, accuracyM } = fix;
    return { rideId: ride.id, t: toIso(at), lat, lng, accuracyM, speedKmh, batteryPct };
  });
  return { items, nextCursor: samples.length > limit ? String(from + limit) : null };
}
