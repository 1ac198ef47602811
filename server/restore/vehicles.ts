import { OPERATOR_ID } from "@svr/domain/audit";
import { snapshotSchema } from "@svr/domain/telemetry/snapshot";
import { unpair } from "../removal/unpair";
import { digestOf, randomSecret } from "../secrets";
import type { DeviceRow, VehicleRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { readDeviceState, saveDeviceStates } from "../vehicles/device-state";
import { findPairing, insertDevice } from "../vehicles/devices";
import { endHandover } from "../vehicles/handover";
import { compareChanges, knowsDeleted, type Restoration } from "./access-record";

/** For a code that may have been used since, and that a former owner knows. */
async function voidCode(tx: Tx, { unitsToReset }: Restoration, id: string): Promise<void> {
  const pairingCodeDigest = digestOf(randomSecret());
  await tx.db.updateTable("devices").set({ pairingCodeDigest }).where("id", "=", id).execute();
  unitsToReset.push(id);
}

async function carryCredentials(tx: Tx, restoration: Restoration, later: DeviceRow): Promise<void> {
  const { backup, replaced } = restoration;
  const { id, ...credentials } = later;
  if (backup.devices.has(id)) {
    await tx.db.updateTable("devices").set(credentials).where("id", "=", id).execute();
  } else {
    await insertDevice(tx.db, later);
  }
  await endHandover(tx, id);
  const handover = replaced.handovers.get(id);
  if (!handover) return;
  const vehicleId = backup.vehicles.get(handover.vehicleId ?? "")?.id ?? null;
  await tx.db
    .insertInto("handovers")
    .values({ ...handover, vehicleId })
    .execute();
}

/** Whoever has paired the unit since keeps it, and their account too if that is as new. */
async function carryPairing(tx: Tx, restoration: Restoration, vehicle: VehicleRow): Promise<void> {
  const { backup, replaced } = restoration;
  const owner = replaced.users.get(vehicle.ownerId);
  if (!owner || knowsDeleted(backup, owner) || (await findPairing(tx.db, vehicle.deviceId))) return;
  await tx.db
    .insertInto("users")
    .values(owner)
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  const account = tx.db.selectFrom("users").select("id").where("id", "=", owner.id);
  if (await account.executeTakeFirst())
    await tx.db.insertInto("vehicles").values(vehicle).execute();
  else await voidCode(tx, restoration, vehicle.deviceId);
}

async function carryArming(tx: Tx, restoration: Restoration, vehicle: VehicleRow): Promise<void> {
  const row = restoration.replaced.deviceStates.get(vehicle.deviceId);
  if (!row || (await findPairing(tx.db, vehicle.deviceId))?.id !== vehicle.id) return;
  const { revision, antiTheft, guard, fixes } = snapshotSchema.parse(JSON.parse(row.snapshot));
  const state = await readDeviceState(tx.db, vehicle.deviceId);
  if (revision < state.snapshot.revision) return;
  // Its place comes along: anti-theft watches that one, and a buyer must not see the seller's.
  const snapshot = { ...state.snapshot, revision, antiTheft, guard, fixes };
  await saveDeviceStates(tx, [{ ...state, snapshot }]);
}

export async function carryUnpairings(tx: Tx, restoration: Restoration): Promise<void> {
  const { backup, replaced, usersToWarn } = restoration;
  const paired = tx.db.selectFrom("vehicles").selectAll().where("unpairedAt", "is", null);
  for (const vehicle of await paired.execute()) {
    const later = replaced.vehicles.get(vehicle.id);
    const [unit, laterUnit] = [backup, replaced].map(({ devices }) =>
      devices.get(vehicle.deviceId),
    );
    // A unit gets a new code only as its pairing ends.
    const hasNewCode = unit && laterUnit && compareChanges(laterUnit, unit) > 0;
    if (later?.unpairedAt || hasNewCode) await unpair(tx, vehicle, OPERATOR_ID);
    else if (!later) usersToWarn.add(vehicle.ownerId);
  }
}

export async function carryUnits(tx: Tx, restoration: Restoration): Promise<void> {
  const { backup, replaced } = restoration;
  const carried = new Set<string>();
  for (const later of replaced.devices.values()) {
    if (compareChanges(later, backup.devices.get(later.id) ?? later) < 0) continue;
    await carryCredentials(tx, restoration, later);
    carried.add(later.id);
  }
  for (const vehicle of replaced.vehicles.values()) {
    if (vehicle.unpairedAt !== null || !carried.has(vehicle.deviceId)) continue;
    if (!backup.vehicles.has(vehicle.id)) await carryPairing(tx, restoration, vehicle);
    await carryArming(tx, restoration, vehicle);
  }
  for (const { deviceId } of await tx.db.selectFrom("handovers").selectAll().execute()) {
    if (carried.has(deviceId)) continue;
    await endHandover(tx, deviceId);
    if (!(await findPairing(tx.db, deviceId))) await voidCode(tx, restoration, deviceId);
  }
}
