import { withConnection } from "@svr/domain/telemetry/snapshot";
import { raiseAlertsFromReports } from "../alerts/report-rule";
import { busTopicOf, type EncodedNotice } from "../events/encoded-notice";
import { mayBeHeard, type ListenerCounts } from "../events/listener-counts";
import type { ReportRule, RuleServices, VehicleReadings } from "../feature";
import { recordRides } from "../rides/report-rule";
import type { Store } from "../store/store";
import { transactor, type Tx } from "../store/transaction";
import { announceState, lockDevices, saveDeviceStates } from "../vehicles/device-state";
import { takeArrival, type Arrival, type Progress } from "./arrivals";
import { storeConnections, type Departure } from "./connections";

const RULES: ReportRule[] = [recordRides, raiseAlertsFromReports];

export type UnitEvent = Arrival | Departure;

export interface BatchJob {
  /** Each unit's events, in the order they happened. */
  units: [deviceId: string, events: UnitEvent[]][];
  now: number;
  instanceId: string;
  /** Most vehicles have nobody watching, and their notices need not be made. */
  listenerCounts: ListenerCounts | null;
  /** The web app's address, up to and with its slash. */
  appUrl: string;
}

export interface StoredBatch {
  /** What was wrong with a unit's event, by its place among them. */
  faults: [deviceId: string, index: number, faults: string[]][];
  notices: EncodedNotice[];
}

export type StoreBatch = (job: BatchJob) => Promise<StoredBatch>;

async function applyBatch(
  services: RuleServices,
  tx: Tx,
  job: BatchJob,
): Promise<StoredBatch["faults"]> {
  const events = new Map(job.units);
  const deviceIds = [...events.keys()];
  const devices = await lockDevices(tx, deviceIds);
  const paired = await tx.db
    .selectFrom("vehicles")
    .selectAll()
    .where("deviceId", "in", deviceIds)
    .where("unpairedAt", "is", null)
    .execute();
  const vehicles = new Map(paired.map((vehicle) => [vehicle.deviceId, vehicle]));
  const connected = await storeConnections(tx.db, job);

  const faults: StoredBatch["faults"] = [];
  const changed: Progress[] = [];
  const forRules: VehicleReadings[] = [];
  for (const before of devices) {
    const { deviceId, snapshot, link } = before;
    const unit: Progress = { deviceId, snapshot, link, readings: [] };
    for (const [index, event] of events.get(deviceId)!.entries()) {
      const found = "closes" in event ? [] : await takeArrival(tx, unit, event);
      if (found.length > 0) faults.push([deviceId, index, found]);
    }
    const isConnected = connected.get(deviceId) ?? unit.snapshot.connected;
    unit.snapshot = withConnection(unit.snapshot, isConnected, job.now);
    if (unit.snapshot === before.snapshot && unit.link === before.link) continue;
    changed.push(unit);

    const vehicle = vehicles.get(deviceId);
    if (!vehicle) continue;
    const readings = unit.readings.filter(({ at }) => at >= vehicle.pairedAt);
    forRules.push({ vehicle, readings, before: before.snapshot, after: unit.snapshot });
    const movements = readings
      .filter(({ late }) => !late)
      .map(({ at, fix, speedKmh }) => ({ at, fix, speedKmh }));
    announceState(tx, vehicle, unit, movements);
  }

  if (changed.length > 0) await saveDeviceStates(tx, changed);
  if (forRules.length > 0) for (const rule of RULES) await rule(services, tx, forRules);
  return faults;
}

/** Stores a batch through every rule, in one transaction. It runs on the store's thread. */
export async function storeBatch(
  { store, ...services }: Omit<RuleServices, "linkTo"> & { store: Store },
  job: BatchJob,
): Promise<StoredBatch> {
  const notices: EncodedNotice[] = [];
  const transact = transactor(store, { now: () => job.now }, (channel, id, notice) => {
    const topic = busTopicOf(channel, id);
    if (job.listenerCounts && !mayBeHeard(job.listenerCounts, topic)) return;
    notices.push([topic, JSON.stringify(notice)]);
  });
  const linkTo = (path: string): string => job.appUrl + path;
  return { faults: await transact((tx) => applyBatch({ ...services, linkTo }, tx, job)), notices };
}
