import type { PairingCode } from "@svr/domain/accounts";
import { forgetAttempts } from "../accounts/attempts";
import type { Db } from "../store/store";
import type { DeviceRow, VehicleRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { lockDevices } from "./device-state";
import { findDevice, findPairing, pairingCodeDigest, randomPairingCode } from "./devices";

/** What wrong codes for a unit are counted against. */
export const pairingOf = (deviceId: string): string => `pairing of ${deviceId.toLowerCase()}`;

export const endHandover = (tx: Tx, deviceId: string): Promise<unknown> =>
  tx.db.deleteFrom("handovers").where("deviceId", "=", deviceId).execute();

/** Guesses at the old code say nothing of the new one, so they no longer pause its pairing. */
export async function storeDigests(
  tx: Tx,
  deviceId: string,
  digests: Partial<Pick<DeviceRow, "secretDigest" | "pairingCodeDigest">>,
): Promise<void> {
  const changes = { ...digests, credentialsChangedAt: tx.now() };
  await tx.db.updateTable("devices").set(changes).where("id", "=", deviceId).execute();
  await forgetAttempts(tx, pairingOf(deviceId));
}

/** Sets a code aside for the unit's next owner. It pairs nothing until `handOver`. */
export async function reserveCode(tx: Tx, { id, deviceId }: VehicleRow): Promise<string> {
  const spent = (await findDevice(tx.db, deviceId))?.pairingCodeDigest;
  let pairingCode = randomPairingCode();
  while (pairingCodeDigest(deviceId, pairingCode) === spent) pairingCode = randomPairingCode();
  await endHandover(tx, deviceId);
  await tx.db.insertInto("handovers").values({ deviceId, vehicleId: id, pairingCode }).execute();
  return pairingCode;
}

export async function reservedCode(
  db: Db,
  by: "vehicleId" | "deviceId",
  id: string,
): Promise<string | undefined> {
  const handover = db.selectFrom("handovers").select("pairingCode").where(by, "=", id);
  return (await handover.executeTakeFirst())?.pairingCode;
}

/** Replaces the code that paired this vehicle with the next owner's. */
export async function handOver(tx: Tx, vehicle: VehicleRow): Promise<void> {
  const { id, deviceId } = vehicle;
  const code = (await reservedCode(tx.db, "vehicleId", id)) ?? (await reserveCode(tx, vehicle));
  await storeDigests(tx, deviceId, { pairingCodeDigest: pairingCodeDigest(deviceId, code) });
}

const codesOf = (db: Db, ownerId: string) =>
  db
    .selectFrom("handovers")
    .innerJoin("vehicles", "vehicles.id", "handovers.vehicleId")
    .select(["vehicles.id as vehicleId", "vehicles.deviceId", "nickname", "pairingCode"])
    .where("ownerId", "=", ownerId)
    .orderBy("vehicles.id", "desc");

/** The codes of the user's former vehicles that nobody has paired since. */
export const unusedCodes = (db: Db, ownerId: string): Promise<PairingCode[]> =>
  codesOf(db, ownerId).where("unpairedAt", "is not", null).execute();

/** Every code that will work once the account is deleted, as nobody can ask for them after. */
export async function codesAfterDeletion(tx: Tx, ownerId: string): Promise<PairingCode[]> {
  const owned = tx.db.selectFrom("vehicles").selectAll().where("ownerId", "=", ownerId);
  const paired = owned.where("unpairedAt", "is", null);
  const deviceIds = (await paired.execute()).map(({ deviceId }) => deviceId);
  if (deviceIds.length > 0) await lockDevices(tx, deviceIds);
  for (const vehicle of await paired.execute()) {
    if (!(await reservedCode(tx.db, "vehicleId", vehicle.id))) await reserveCode(tx, vehicle);
  }
  return codesOf(tx.db, ownerId).execute();
}

/** The code that pairs a unit now. Null while it is paired, or once `issuedCode` is replaced. */
export async function workingPairingCode(
  db: Db,
  deviceId: string,
  issuedCode: string,
): Promise<string | null> {
  if (await findPairing(db, deviceId)) return null;
  const code = (await reservedCode(db, "deviceId", deviceId)) ?? issuedCode;
  const device = await findDevice(db, deviceId);
  return device?.pairingCodeDigest === pairingCodeDigest(deviceId, code) ? code : null;
}
