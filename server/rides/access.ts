import { allows, type Need } from "@svr/domain/access";
import type { SelectQueryBuilder } from "kysely";
import type { Db } from "../store/store";
import type { Tables } from "../store/tables";
import type { Tx } from "../store/transaction";
import {
  lockedCallerOf,
  notFound,
  requiring,
  callerOf,
  type VehicleCaller,
} from "../vehicles/access";
import type { RideRow } from "./tables";

/** The owner sees all of a vehicle's rides, and a guest their own. */
export function ridesSeenBy(
  db: Db,
  caller: VehicleCaller,
): SelectQueryBuilder<Tables, "rides", RideRow> {
  const { vehicle, userId, access } = requiring("viewRides", caller);
  const rides = db
    .selectFrom("rides")
    .selectAll()
    .where("vehicleId", "=", vehicle.id)
    .where("status", "in", ["recording", "completed"]);
  return allows(access, "history") ? rides : rides.where("riderId", "=", userId);
}

async function find(
  db: Db,
  id: string,
  findCaller: (vehicleId: string) => Promise<VehicleCaller>,
  need: Need = "viewRides",
): Promise<RideRow> {
  const { vehicleId } = await db
    .selectFrom("rides")
    .select("vehicleId")
    .where("id", "=", id)
    .executeTakeFirstOrThrow(notFound);
  const caller = await findCaller(vehicleId);
  const ride = await ridesSeenBy(db, caller).where("id", "=", id).executeTakeFirstOrThrow(notFound);
  requiring(need, caller);
  return ride;
}

export const findRide = (db: Db, userId: string, id: string, now: number): Promise<RideRow> =>
  find(db, id, (vehicleId) => callerOf(db, userId, vehicleId, now));

/** Locks the vehicle's device, so that no report changes the ride before the commit. */
export const lockRide = (tx: Tx, userId: string, id: string, need: Need): Promise<RideRow> =>
  find(tx.db, id, (vehicleId) => lockedCallerOf(tx, userId, vehicleId), need);
