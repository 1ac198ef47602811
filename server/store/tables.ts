import type { PassTerms } from "@svr/domain/access";
import type { AuditEntry } from "@svr/domain/audit";
import type { Command } from "@svr/domain/commands";
import type { AccountTables } from "../accounts/tables";
import type { AlertTables } from "../alerts/tables";
import type { RepeatTables } from "../repeats/tables";
import type { RideTables } from "../rides/tables";
import type { SavedPlaceTables } from "../saved-places/tables";
import type { TripTables } from "../trips/tables";

export type { UserRow } from "../accounts/tables";

// Times are epoch milliseconds, and JSON is text, so that SQLite and PostgreSQL agree.
type Json = string;

export interface DeviceRow {
  id: string;
  /** The ID in lower case, as people may type it in any. */
  lookupKey: string;
  secretDigest: string;
  pairingCodeDigest: string;
  /** When either digest last changed, so that a restore keeps the newer ones. */
  credentialsChangedAt: number | null;
}

export interface DeviceStateRow {
  deviceId: string;
  snapshot: Json;
  link: Json;
}

export interface VehicleRow {
  id: string;
  deviceId: string;
  ownerId: string;
  nickname: string;
  lowBatteryThreshold: number;
  /** Learned from the last rides, for the range estimate. */
  kmPerPct: number | null;
  pairedAt: number;
  unpairedAt: number | null;
}

export interface CommandRow extends Omit<Command, "createdAt" | "resolvedAt"> {
  createdAt: number;
  resolvedAt: number | null;
}

export interface PassRow extends Omit<PassTerms, "permissions"> {
  id: string;
  vehicleId: string;
  inviteeEmail: string;
  inviteCode: string;
  permissions: Json;
  createdAt: number;
  /** When the sweep next tells people that the pass has started or ended. */
  announceAt: number | null;
}

export interface AuditRow extends Omit<
  AuditEntry,
  "actorName" | "at" | "repeats" | "lastRepeatAt"
> {
  at: number;
}

export interface MailRow {
  id: string;
  recipient: string;
  subject: string;
  text: string;
  tries: number;
  dueAt: number;
}

export interface Tables
  extends AccountTables, AlertTables, RepeatTables, RideTables, SavedPlaceTables, TripTables {
  mail: MailRow;
  devices: DeviceRow;
  deviceStates: DeviceStateRow;
  /** The servers that run on this store, or were killed while they did. */
  instances: { id: string; beats: number };
  connections: { deviceId: string; id: string; instanceId: string };
  /** Each row is deleted in the transaction that wrote it. */
  healthProbes: { id: string; filler: string };
  vehicles: VehicleRow;
  /** The code for a unit's next owner. The owner of `vehicleId` may read it until it is used. */
  handovers: { deviceId: string; vehicleId: string | null; pairingCode: string };
  commands: CommandRow;
  passes: PassRow;
  audit: AuditRow;
  /** Refusals that were counted on an entry like them, and got none of their own. */
  auditRepeats: { entryId: string; repeats: number; lastRepeatAt: number };
  /** One row: entries from before this time may be deleted. */
  auditHorizon: { at: number };
  /** Bus notices from a command-line process, for a running server to pass on. */
  relayedNotices: { id: string; notice: Json };
}
