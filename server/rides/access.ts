import { allows, type Need } from "@svr/domain/access";
import type { SelectQueryBuilder } from "kysely";
import type { Db } from "../store/store";
import type { Tables } from "../store/tables";
import type { Tx } from "../store/transaction";
import {
  lockedStandingOf,
  notFound,
  requiring,
  standingOf,
  type Standing,
} from "../vehicles/access";
import type { RideRow } from "./tables";

/** The owner sees all of a vehicle's rides, and a guest their own. */
export function ridesSeenBy(
  db: Db,
  standing: Standing,
): SelectQueryBuilder<Tables, "rides", RideRow> {
  const { vehicle, userId, access } = requiring("viewRides", standing);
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
  standingAt: (vehicleId: string) => Promise<Standing>,
  need: Need = "viewRides",
): Promise<RideRow> {
  const { vehicleId } = await db
    .selectFrom("rides")
    .select("vehicleId")
    .where("id", "=", id)
    .executeTakeFirstOrThrow(notFound);
  const standing = await standingAt(vehicleId);
  const ride = await ridesSeenBy(db, standing)
    .where("id", "=", id)
    .executeTakeFirstOrThrow(notFound);
  requiring(need, standing);
  return ride;
}

export const findRide = (db: Db, userId: string, id: string, now: number): Promise<RideRow> =>
  find(db, id, (vehicleId) => standingOf(db, userId, vehicleId, now));

/** Locks the vehicle's device, so that no report changes the ride before the commit. */
export const lockRide = (tx: Tx, userId: string, id: string, need: Need): Promise<RideRow> =>
  find(tx.db, id, (vehicleId) => lockedStandingOf(tx, userId, vehicleId), need);
