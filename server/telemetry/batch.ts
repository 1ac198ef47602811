import { timeOfReport, type Report } from "@svr/domain/telemetry/report";
import { applyReport, type Reading } from "@svr/domain/telemetry/snapshot";
import { takeAck } from "../commands/acks";
import type { Feature, VehicleReadings } from "../feature";
import type { Tx } from "../store/transaction";
import {
  announceState,
  lockDevices,
  saveDeviceStates,
  type DeviceState,
} from "../vehicles/device-state";
import type { UnitMessage } from "./messages";
import { findResent } from "./seen-reports";

/** A backlog is history: guidance wants only its end. */
const MOVEMENTS_ANNOUNCED = 8;

export interface Arrival {
  message: Exclude<UnitMessage, { channel: "display-acks" }>;
  arrivedAt: number;
}

/** Messages by device ID, each unit's in the order they arrived. */
export type Batch<Item extends Arrival = Arrival> = Map<string, Item[]>;

interface Outcome {
  device: DeviceState;
  readings: Reading[];
}

async function applyArrivals(
  tx: Tx,
  before: DeviceState,
  arrivals: Arrival[],
  { resent, faults }: { resent: Set<Report>; faults: Map<Arrival, string> },
): Promise<Outcome> {
  const device = { ...before };
  const readings: Reading[] = [];
  for (const arrival of arrivals) {
    const { message, arrivedAt } = arrival;
    if (message.channel === "hello") {
      const { clock = arrivedAt, display = null } = message.hello ?? {};
      device.link = { ...device.link, clockOffsetMs: clock - arrivedAt, display };
    } else if (message.channel === "acks") {
      const snapshot = await takeAck(tx, device, message.ack, arrivedAt);
      if (snapshot) device.snapshot = snapshot;
      else faults.set(arrival, "commandId: no such command was sent to this unit");
    } else if (!resent.has(message.report)) {
      const at = timeOfReport(message.report.ts, device.link.clockOffsetMs, arrivedAt);
      const reading = applyReport(device.snapshot, message.report, at);
      device.snapshot = reading.after;
      readings.push(reading);
    }
  }
  return { device, readings };
}

/** Stores a batch through every rule. Returns the faults that only the store could tell. */
export async function storeBatch(
  tx: Tx,
  features: readonly Feature[],
  batch: Batch,
): Promise<Map<Arrival, string>> {
  const deviceIds = [...batch.keys()];
  const devices = await lockDevices(tx, deviceIds);
  const paired = await tx.db
    .selectFrom("vehicles")
    .selectAll()
    .where("deviceId", "in", deviceIds)
    .where("unpairedAt", "is", null)
    .execute();
  const vehicles = new Map(paired.map((vehicle) => [vehicle.deviceId, vehicle]));
  const reports = [...batch].flatMap(([deviceId, arrivals]) =>
    arrivals.flatMap(({ message }) =>
      message.channel === "telemetry" ? { deviceId, report: message.report } : [],
    ),
  );
  const notes = { resent: await findResent(tx, reports), faults: new Map<Arrival, string>() };

  const changed: DeviceState[] = [];
  const forFeatures: VehicleReadings[] = [];
  for (const before of devices) {
    const arrivals = batch.get(before.deviceId) ?? [];
    const { device, readings } = await applyArrivals(tx, before, arrivals, notes);
    const isChanged = device.snapshot !== before.snapshot || device.link !== before.link;
    if (isChanged) changed.push(device);

    const vehicle = vehicles.get(device.deviceId);
    if (!vehicle) continue;
    const sincePairing = readings.filter(({ at }) => at >= vehicle.pairedAt);
    const snapshots = { before: before.snapshot, after: device.snapshot };
    if (sincePairing.length > 0 || snapshots.after !== snapshots.before) {
      forFeatures.push({ vehicle, readings: sincePairing, ...snapshots });
    }
    const movements = sincePairing
      .filter(({ late }) => !late)
      .slice(-MOVEMENTS_ANNOUNCED)
      .map(({ at, fix, speedKmh }) => ({ at, fix, speedKmh }));
    if (isChanged) announceState(tx, vehicle, device, movements);
  }

  if (changed.length > 0) await saveDeviceStates(tx, changed);
  if (forFeatures.length > 0) {
    for (const feature of features) await feature.onReadings?.(tx, forFeatures);
  }
  return notes.faults;
}
