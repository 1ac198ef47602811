import { comingLeftOpen } from "@svr/domain/alerts/rules/left-open";
import { comingSilence } from "@svr/domain/alerts/rules/vehicle-silent";
import { REPORT_EVERY_MS } from "@svr/domain/protocol";
import { MINUTE, SECOND } from "@svr/domain/time";
import { isOnline } from "@svr/domain/vehicles";
import type { RuleServices, Services, Sweep, VehicleReadings } from "../feature";
import { inSteps } from "../store/steps";
import type { Tx } from "../store/transaction";
import { lockDevices } from "../vehicles/device-state";
import { raiseAlerts } from "./raise";
import { closeAlerts } from "./resolve";
import type { TimerRow } from "./tables";

/** The alerts that time raises, when a vehicle stays as it is. */
const RULES = { vehicle_silent: comingSilence, left_open: comingLeftOpen };
const TIMED_TYPES: TimerRow["type"][] = ["vehicle_silent", "left_open"];
const TIMERS_PER_TRANSACTION = 100;
/** A server that was down has heard nobody. Every unit gets the time to report first. */
const CATCH_UP_MS = REPORT_EVERY_MS.off + MINUTE;
/** In the middle of a backlog the state is old, and its end may tell that the cause has gone. */
const REST_OF_BACKLOG_MS = MINUTE;

async function saveTimers(tx: Tx, timers: TimerRow[]): Promise<void> {
  if (timers.length === 0) return;
  await tx.db
    .insertInto("alertTimers")
    .values(timers)
    .onConflict((conflict) =>
      conflict
        .columns(["vehicleId", "type"])
        .doUpdateSet(({ ref }) => ({ dueAt: ref("excluded.dueAt") })),
    )
    .execute();
}

const dropTimer = (tx: Tx, vehicleId: string, type: TimerRow["type"]): Promise<unknown> =>
  tx.db
    .deleteFrom("alertTimers")
    .where("vehicleId", "=", vehicleId)
    .where("type", "=", type)
    .execute();

const mayChangeTimers = ({ before, after }: VehicleReadings): boolean =>
  TIMED_TYPES.some((type) => RULES[type](before) ?? RULES[type](after));

/** Starts the timers that are missing, and closes the alerts whose cause has gone. */
export async function updateTimers(
  services: RuleServices,
  tx: Tx,
  batch: VehicleReadings[],
): Promise<void> {
  const affected = batch.filter(mayChangeTimers);
  if (affected.length === 0) return;
  const vehicleIds = affected.map(({ vehicle }) => vehicle.id);
  const rows = await tx.db
    .selectFrom("alertTimers")
    .selectAll()
    .where("vehicleId", "in", vehicleIds)
    .execute();
  const timers = new Map(rows.map((row) => [row.vehicleId + row.type, row]));
  const started: TimerRow[] = [];
  for (const { vehicle, after } of affected) {
    for (const type of TIMED_TYPES) {
      const dueAt = RULES[type](after)?.at;
      const timer = timers.get(vehicle.id + type);
      const hasEnded = timer?.dueAt === null && (dueAt ?? Infinity) > tx.now();
      if (hasEnded) {
        await closeAlerts(services, tx, vehicle, { type, at: tx.now() });
        await dropTimer(tx, vehicle.id, type);
      }
      // A running timer is left for the sweep to put off, so most reports write nothing.
      if (!dueAt || (timer && !hasEnded)) continue;
      const earliest = isOnline(after.reportedAt, tx.now()) ? 0 : tx.now() + REST_OF_BACKLOG_MS;
      started.push({ vehicleId: vehicle.id, type, dueAt: Math.max(dueAt, earliest) });
    }
  }
  await saveTimers(tx, started);
}

const dueTimers = ({ db, now }: Pick<Tx, "db" | "now">) =>
  db
    .selectFrom("alertTimers")
    .innerJoin("vehicles", "vehicles.id", "alertTimers.vehicleId")
    .selectAll("vehicles")
    .select("type")
    .where("dueAt", "<=", now());

async function ringTimers(services: Services, tx: Tx, deviceIds: string[]): Promise<void> {
  const devices = await lockDevices(tx, deviceIds);
  const states = new Map(devices.map((device) => [device.deviceId, device]));
  const kept: TimerRow[] = [];
  // Another instance may have come first.
  for (const { type, ...vehicle } of await dueTimers(tx)
    .where("deviceId", "in", deviceIds)
    .execute()) {
    const { snapshot, link } = states.get(vehicle.deviceId)!;
    const incident =
      vehicle.unpairedAt === null && RULES[type](snapshot, link.lastReport?.arrivedAt);
    if (!incident) {
      await dropTimer(tx, vehicle.id, type);
      continue;
    }
    const isDue = incident.at <= tx.now();
    if (isDue) await raiseAlerts(services, tx, [{ ...incident, vehicle }]);
    kept.push({ vehicleId: vehicle.id, type, dueAt: isDue ? null : incident.at });
  }
  await saveTimers(tx, kept);
}

export function timerSweep(services: Services): Sweep {
  const { db, clock, transact } = services;
  let listeningSince = clock.now();
  async function ringSome(): Promise<boolean> {
    const due = await dueTimers({ db, now: () => clock.now() })
      .limit(TIMERS_PER_TRANSACTION)
      .execute();
    if (due.length === 0 || clock.now() - listeningSince < CATCH_UP_MS) return false;
    const deviceIds = due.map(({ deviceId }) => deviceId);
    await transact((tx) => ringTimers(services, tx, deviceIds));
    return true;
  }
  const run = (): Promise<void> =>
    inSteps(ringSome).catch((error: unknown) => {
      // While the store is away, no report is stored either.
      listeningSince = clock.now();
      throw error;
    });
  return { everyMs: SECOND, run };
}
