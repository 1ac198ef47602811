import type { User } from "@svr/domain/accounts";
import type { DisplayAck } from "@svr/domain/protocol";
import type { Reading, Snapshot } from "@svr/domain/telemetry/snapshot";
import type { Clock } from "@svr/domain/time";
import type { Logger } from "pino";
import type { VehicleCloud } from "./cloud/vehicle-cloud";
import type { Bus } from "./events/bus";
import type { UserEvent } from "./events/notices";
import type { Api } from "./http/api";
import type { Maps } from "./maps/maps";
import type { Metrics } from "./monitoring/metrics";
import type { Settings } from "./settings";
import type { Db } from "./store/store";
import type { VehicleRow } from "./store/tables";
import type { Transact, Tx } from "./store/transaction";
import type { StoreBatch } from "./telemetry/batch";

/** What every feature stands on. */
export interface Services {
  settings: Settings;
  clock: Clock;
  log: Logger;
  /** For reads and lone statements. Inside `transact`, use only the transaction's own `db`. */
  db: Db;
  transact: Transact;
  storeBatch: StoreBatch;
  metrics: Metrics;
  bus: Bus;
  cloud: VehicleCloud;
  maps: Maps;
  /** The address of a path in the web app, for mail and invites. */
  linkTo(path: string): string;
}

/** The new reports of one paired vehicle in a batch, in the order they arrived. */
export interface VehicleReadings {
  vehicle: VehicleRow;
  /** Empty when only an ack changed the snapshot. */
  readings: Reading[];
  before: Snapshot;
  after: Snapshot;
}

/** What a report rule has on the store's thread. */
export type RuleServices = Pick<Services, "settings" | "log" | "maps" | "linkTo">;

/** Runs on the store's thread, in the transaction that stores a batch, with its devices locked. */
export type ReportRule = (
  services: RuleServices,
  tx: Tx,
  batch: VehicleReadings[],
) => Promise<void>;

/** Deadlines are rows, and a sweep picks up those that are due, so a restart loses none. */
export interface Sweep {
  everyMs: number;
  run(): Promise<unknown>;
}

export interface Feature {
  routes?(api: Api): void;
  onDisplayAck?(deviceId: string, ack: DisplayAck): Promise<void>;
  /** Events for a stream that has just opened, such as those it missed. */
  greet?(user: User, lastEventId: string | null): Promise<UserEvent[]>;
  /** Each runs at start and then at its interval, on every instance, never beside itself. */
  sweeps?: Sweep[];
  /** Runs before the first call is taken. */
  start?(): Promise<void>;
  /** Runs once the last call is answered, also after a `start` that failed. */
  stop?(): Promise<void>;
  /** Runs as soon as the server takes no more calls. */
  close?(): void | Promise<void>;
}
