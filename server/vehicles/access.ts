import {
  decideAccess,
  denialOf,
  permissionsSchema,
  type Access,
  type Denial,
  type Need,
  type PassTerms,
  type Permissions,
} from "@svr/domain/access";
import type { AccessEvent } from "@svr/domain/events";
import { MAX_OPEN_PASSES } from "@svr/domain/passes";
import type { SelectQueryBuilder } from "kysely";
import { ProblemError } from "../problem";
import type { Db } from "../store/store";
import type { PassRow, Tables, VehicleRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { lockDevice, type DeviceState } from "./device-state";

/** A vehicle, with one user's passes for it: all that `decideAccess` needs but the time. */
export interface VehicleWithPasses {
  vehicle: VehicleRow;
  passes: PassTerms[];
}

export interface Caller {
  userId: string;
  access: Access;
}

/** A vehicle, and what one user is to it. */
export interface VehicleCaller extends Caller {
  vehicle: VehicleRow;
}

export const withPermissions = <Row extends Pick<PassRow, "permissions">>(
  row: Row,
): Omit<Row, "permissions"> & { permissions: Permissions } => ({
  ...row,
  permissions: permissionsSchema.parse(JSON.parse(row.permissions)),
});

/** Enough to decide access from now on: every open pass, and the last to expire and to be closed. */
async function decidingPasses(db: Db, userId: string, vehicleId: string): Promise<PassTerms[]> {
  const held = db
    .selectFrom("passes")
    .select(["holderId", "permissions", "startsAt", "endsAt", "closedAs", "closedAt"])
    .where("holderId", "=", userId)
    .where("vehicleId", "=", vehicleId);
  const unclosed = held.where("closedAs", "is", null).orderBy("endsAt", "desc");
  const closed = held.where("closedAt", "is not", null).orderBy("closedAt", "desc");
  return [
    ...(await unclosed.limit(MAX_OPEN_PASSES).execute()),
    ...(await closed.limit(1).execute()),
  ].map(withPermissions);
}

async function withPasses(db: Db, userId: string, vehicle: VehicleRow): Promise<VehicleWithPasses> {
  const passes = vehicle.ownerId === userId ? [] : await decidingPasses(db, userId, vehicle.id);
  return { vehicle, passes };
}

export const eachWithPasses = (
  db: Db,
  userId: string,
  vehicles: VehicleRow[],
): Promise<VehicleWithPasses[]> =>
  Promise.all(vehicles.map((vehicle) => withPasses(db, userId, vehicle)));

/** Paired vehicles that the user owns, or holds a pass for that has not ended. */
export const vehiclesWithinReach = (
  db: Db,
  userId: string,
  now: number,
): SelectQueryBuilder<Tables, "vehicles", VehicleRow> =>
  db
    .selectFrom("vehicles")
    .selectAll()
    .where("unpairedAt", "is", null)
    .where(
      "id",
      "in",
      db
        .selectFrom("vehicles")
        .select("id")
        .where("ownerId", "=", userId)
        .unionAll(
          db
            .selectFrom("passes")
            .select("vehicleId as id")
            .where("holderId", "=", userId)
            .where("closedAs", "is", null)
            .where("endsAt", ">", now),
        ),
    );

export const vehiclesWithPasses = async (
  db: Db,
  userId: string,
  now: number,
): Promise<VehicleWithPasses[]> =>
  eachWithPasses(db, userId, await vehiclesWithinReach(db, userId, now).execute());

export const callerFrom = (
  userId: string,
  held: VehicleWithPasses,
  now: number,
): VehicleCaller => ({
  userId,
  vehicle: held.vehicle,
  access: decideAccess(userId, held.vehicle, held.passes, now),
});

/** Alike for a record that does not exist and for one that the caller may not know of. */
export const notFound = (): ProblemError => new ProblemError("not_found");

const findVehicle = (db: Db, id: string): Promise<VehicleRow> =>
  db.selectFrom("vehicles").selectAll().where("id", "=", id).executeTakeFirstOrThrow(notFound);

export async function callerOf(
  db: Db,
  userId: string,
  vehicleId: string,
  now: number,
): Promise<VehicleCaller> {
  return callerFrom(userId, await withPasses(db, userId, await findVehicle(db, vehicleId)), now);
}

/** Locks the vehicle's device first, so that the answer holds until the transaction commits. */
export async function lockedCallerOf(
  tx: Tx,
  userId: string,
  vehicleId: string,
): Promise<VehicleCaller & { device: DeviceState }> {
  const device = await lockDevice(tx, (await findVehicle(tx.db, vehicleId)).deviceId);
  return { ...(await callerOf(tx.db, userId, vehicleId, tx.now())), device };
}

export const denied = ({ code, cause }: Denial): ProblemError => new ProblemError(code, { cause });

/** Passes `caller` through if it covers `need`, and throws the caller's 403 or 404 if not. */
export function requiring<Checked extends Caller>(need: Need, caller: Checked): Checked {
  const denial = denialOf(caller.access, need);
  if (denial) throw denied(denial);
  return caller;
}

/** Makes the user's open streams decide access anew, and their phones read the vehicle again. */
export function announceAccess(tx: Tx, userId: string, event: AccessEvent): void {
  tx.publish("user", userId, { kind: "access", event });
}
