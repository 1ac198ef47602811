import { accidentIn } from "@svr/domain/alerts/rules/accident";
import { mayBeLow, watchBattery } from "@svr/domain/alerts/rules/low-battery";
import { theftIn } from "@svr/domain/alerts/rules/theft";
import type { RuleServices, VehicleReadings } from "../feature";
import type { Tx } from "../store/transaction";
import { raiseAlerts, type VehicleIncident } from "./raise";
import { closeAlerts } from "./resolve";

/** The batch's vehicles whose battery has raised its alert, and has not been charged since. */
async function lowBatteriesIn(tx: Tx, batch: VehicleReadings[]): Promise<Set<string>> {
  const vehicleIds = batch
    .filter(({ before }) => mayBeLow(before.batteryPct))
    .map(({ vehicle }) => vehicle.id);
  const query = tx.db.selectFrom("lowBatteries").selectAll().where("vehicleId", "in", vehicleIds);
  const rows = vehicleIds.length > 0 ? await query.execute() : [];
  return new Set(rows.map(({ vehicleId }) => vehicleId));
}

async function watchBatteries(
  services: RuleServices,
  tx: Tx,
  batch: VehicleReadings[],
): Promise<VehicleIncident[]> {
  const low = await lowBatteriesIn(tx, batch);
  const found: VehicleIncident[] = [];
  for (const { vehicle, readings } of batch) {
    const { id: vehicleId, lowBatteryThreshold } = vehicle;
    const wasLow = low.has(vehicleId);
    const { isLow, incidents, chargedAt } = watchBattery(wasLow, readings, lowBatteryThreshold);
    for (const incident of incidents) found.push({ ...incident, vehicle });
    if (chargedAt) await closeAlerts(services, tx, vehicle, { type: "low_battery", at: chargedAt });
    if (isLow === wasLow) continue;
    if (isLow) await tx.db.insertInto("lowBatteries").values({ vehicleId }).execute();
    else await tx.db.deleteFrom("lowBatteries").where("vehicleId", "=", vehicleId).execute();
  }
  return found;
}

/** Raises the alerts that reports call for. Only one that begins or ends costs queries of its own. */
export async function detectIncidents(
  services: RuleServices,
  tx: Tx,
  batch: VehicleReadings[],
): Promise<void> {
  const found = await watchBatteries(services, tx, batch);
  for (const { vehicle, readings } of batch) {
    for (const reading of readings) {
      for (const incident of [theftIn(reading), accidentIn(reading, tx.now())]) {
        if (incident) found.push({ ...incident, vehicle });
      }
    }
  }
  await raiseAlerts(services, tx, found);
}
