import { routeSchema, type Route } from "@svr/domain/guidance/route";
import { HOUR } from "@svr/domain/time";
import { finishedTripSchema } from "@svr/domain/trip/stored";
import type { Trip } from "@svr/domain/trips";
import type { Db } from "../store/store";
import type { TripRow } from "./tables";

/** Long enough for a phone that comes out of a pocket to learn how its trip ended. */
const KEEP_FINISHED_MS = HOUR;

const storedRoutesSchema = routeSchema.nullable().array();

export function finishedView({ id, vehicleId, targetVehicleId, progress }: TripRow): Trip {
  const { status, to, mode, walk = null } = finishedTripSchema.parse(JSON.parse(progress));
  const toggle = {
    mirror: false,
    mirrorWanted: false,
    mirrorStatus: "off",
    mirrorReason: null,
    onItsOwnSince: null,
  } as const;
  const way = { routeRevision: 0, stops: [], route: null, frame: null, position: null };
  const sources = { followsThisDevice: false, noFixReason: null, targetSeenAt: null };
  return { id, status, vehicleId, targetVehicleId, to, mode, walk, ...toggle, ...way, ...sources };
}

export const findRunningTrip = (db: Db, userId: string): Promise<TripRow | undefined> =>
  db
    .selectFrom("trips")
    .selectAll()
    .where("userId", "=", userId)
    .where("endedAt", "is", null)
    .executeTakeFirst();

export async function readStoredRoutes(db: Db, tripId: string): Promise<(Route | null)[]> {
  const query = db.selectFrom("tripRoutes").select("route").where("tripId", "=", tripId);
  const row = await query.executeTakeFirst();
  return row ? storedRoutesSchema.parse(JSON.parse(row.route)) : [];
}

export async function storeRoutes(db: Db, tripId: string, routes: (Route | null)[]): Promise<void> {
  await db.deleteFrom("tripRoutes").where("tripId", "=", tripId).execute();
  if (routes.length === 0) return;
  await db
    .insertInto("tripRoutes")
    .values({ tripId, route: JSON.stringify(routes) })
    .execute();
}

export const forgetFinishedTrips = (db: Db, now: number): Promise<unknown> =>
  db
    .deleteFrom("trips")
    .where("holderId", "is", null)
    .where("endedAt", "<=", now - KEEP_FINISHED_MS)
    .execute();
