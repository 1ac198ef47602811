import { randomInt } from "node:crypto";
import { BLANK_SNAPSHOT } from "@svr/domain/telemetry/snapshot";
import { deviceIdSchema } from "@svr/domain/vehicles";
import { digestOf, randomSecret } from "../secrets";
import type { Db } from "../store/store";
import type { DeviceRow, VehicleRow } from "../store/tables";
import { deviceStateRow, SILENT_LINK } from "./device-state";

/** Shown once, when they are issued. The store keeps only their digests. */
export interface DeviceCredentials {
  deviceId: string;
  secret: string;
  pairingCode: string;
}

export const pairingCodeDigest = (deviceId: string, code: string): string =>
  digestOf(`${deviceId}/${code}`);

export const randomPairingCode = (): string => String(randomInt(1_000_000)).padStart(6, "0");

export function issueCredentials(deviceId: string): {
  credentials: DeviceCredentials;
  digests: Pick<DeviceRow, "secretDigest" | "pairingCodeDigest">;
} {
  const secret = randomSecret();
  const pairingCode = randomPairingCode();
  return {
    credentials: { deviceId, secret, pairingCode },
    digests: {
      secretDigest: digestOf(secret),
      pairingCodeDigest: pairingCodeDigest(deviceId, pairingCode),
    },
  };
}

/** Call it in a transaction, since a device must not exist without its state. */
export async function insertDevice(db: Db, device: DeviceRow): Promise<void> {
  const { id } = device;
  const added = await db
    .insertInto("devices")
    .values(device)
    .onConflict((conflict) => conflict.doNothing())
    .returning("id")
    .executeTakeFirst();
  if (!added) throw new Error(`${id} is already registered. "device reset" issues a new secret.`);
  const state = deviceStateRow({ deviceId: id, snapshot: BLANK_SNAPSHOT, link: SILENT_LINK });
  await db.insertInto("deviceStates").values(state).execute();
}

export async function addDevice(db: Db, typedId: string): Promise<DeviceCredentials> {
  const { data: id, error } = deviceIdSchema.safeParse(typedId);
  if (error) throw new Error(`A device ID ${error.issues[0]?.message}.`);
  const { credentials, digests } = issueCredentials(id);
  const device = { id, lookupKey: id.toLowerCase(), ...digests, credentialsChangedAt: null };
  await db.transaction().execute((inside) => insertDevice(inside, device));
  return credentials;
}

/** Finds a device by its ID in any letter case. */
export const findDevice = (db: Db, typedId: string): Promise<DeviceRow | undefined> =>
  db
    .selectFrom("devices")
    .selectAll()
    .where("lookupKey", "=", typedId.trim().toLowerCase())
    .executeTakeFirst();

/** The vehicle that a unit is paired as right now. */
export const findPairing = (db: Db, deviceId: string): Promise<VehicleRow | undefined> =>
  db
    .selectFrom("vehicles")
    .selectAll()
    .where("deviceId", "=", deviceId)
    .where("unpairedAt", "is", null)
    .executeTakeFirst();

export async function isDeviceSecret(db: Db, deviceId: string, secret: Buffer): Promise<boolean> {
  if (!deviceIdSchema.safeParse(deviceId).success) return false;
  const device = await findDevice(db, deviceId);
  return device?.id === deviceId && device.secretDigest === digestOf(secret);
}
