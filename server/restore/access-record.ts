import { sql } from "kysely";
import { digestOf } from "../secrets";
import type { Db } from "../store/store";
import type { DeviceRow, PassRow, Tables, UserRow, VehicleRow } from "../store/tables";

/** All that one store knows of who may do what. Each map is keyed by ID. */
export interface AccessRecord {
  /** When the store was first made, which its backups share with it. */
  origin: string | undefined;
  users: Map<string, UserRow>;
  deletedAccounts: Set<string>;
  deletionHorizon: number;
  devices: Map<string, DeviceRow>;
  deviceStates: Map<string, Tables["deviceStates"]>;
  handovers: Map<string, Tables["handovers"]>;
  vehicles: Map<string, VehicleRow>;
  passes: Map<string, PassRow>;
  deletedRides: string[];
}

/** Stands in for a store that cannot be read. */
export const NOTHING_KNOWN: AccessRecord = {
  origin: undefined,
  users: new Map(),
  deletedAccounts: new Set(),
  deletionHorizon: 0,
  devices: new Map(),
  deviceStates: new Map(),
  handovers: new Map(),
  vehicles: new Map(),
  passes: new Map(),
  deletedRides: [],
};

const by = <Row, Key extends keyof Row>(key: Key, rows: Row[]): Map<Row[Key], Row> =>
  new Map(rows.map((row) => [row[key], row]));

export async function readOrigin(db: Db): Promise<AccessRecord["origin"]> {
  const first = sql<{ timestamp: string }>`select * from kysely_migration order by name limit 1`;
  return (await first.execute(db)).rows[0]?.timestamp;
}

export async function readAccessRecord(db: Db): Promise<AccessRecord> {
  const deleted = await db.selectFrom("deletedAccounts").selectAll().execute();
  const horizon = await db.selectFrom("deletionHorizon").selectAll().executeTakeFirstOrThrow();
  const rides = await db.selectFrom("rides").select("id").where("status", "=", "deleted").execute();
  return {
    origin: await readOrigin(db),
    users: by("id", await db.selectFrom("users").selectAll().execute()),
    deletedAccounts: new Set(deleted.map(({ idDigest }) => idDigest)),
    deletionHorizon: horizon.at,
    devices: by("id", await db.selectFrom("devices").selectAll().execute()),
    deviceStates: by("deviceId", await db.selectFrom("deviceStates").selectAll().execute()),
    handovers: by("deviceId", await db.selectFrom("handovers").selectAll().execute()),
    vehicles: by("id", await db.selectFrom("vehicles").selectAll().execute()),
    passes: by("id", await db.selectFrom("passes").selectAll().execute()),
    deletedRides: rides.map(({ id }) => id),
  };
}

/** A store that merely lacks an account may be older than it, so that alone proves no deletion. */
export function knowsDeleted(record: AccessRecord, { id, createdAt }: UserRow): boolean {
  const known = record.users.get(id);
  if (known) return !known.passwordHash;
  return record.deletedAccounts.has(digestOf(id)) || createdAt <= record.deletionHorizon;
}

type Credentials = Pick<UserRow | DeviceRow, "credentialsChangedAt">;

/** Positive when `a` has changed more recently than `b`. */
export const compareChanges = (a: Credentials, b: Credentials): number =>
  (a.credentialsChangedAt ?? 0) - (b.credentialsChangedAt ?? 0);

export interface Restoration {
  backup: AccessRecord;
  replaced: AccessRecord;
  /** Users who have something in the backup that the replaced store cannot vouch for. */
  usersToWarn: Set<string>;
  /** Units whose pairing code had to be voided. */
  unitsToReset: string[];
}
