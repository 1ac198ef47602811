import type { Incident } from "@svr/domain/alerts/incident";
import { accidentIn } from "@svr/domain/alerts/rules/accident";
import { mayBeLow, watchBattery } from "@svr/domain/alerts/rules/low-battery";
import { theftIn } from "@svr/domain/alerts/rules/theft";
import type { RuleServices, VehicleReadings } from "../feature";
import type { Tx } from "../store/transaction";
import { raiseAlerts } from "./raise";
import { closeAlerts } from "./resolve";

async function lowBatteriesIn(
  services: RuleServices,
  tx: Tx,
  { vehicle, readings }: VehicleReadings,
  wasLow: boolean,
): Promise<Incident[]> {
  const { id: vehicleId, lowBatteryThreshold } = vehicle;
  const { isLow, incidents, chargedAt } = watchBattery(wasLow, readings, lowBatteryThreshold);
  if (chargedAt) await closeAlerts(services, tx, vehicle, { type: "low_battery", at: chargedAt });
  if (isLow && !wasLow) await tx.db.insertInto("lowBatteries").values({ vehicleId }).execute();
  if (wasLow && !isLow) {
    await tx.db.deleteFrom("lowBatteries").where("vehicleId", "=", vehicleId).execute();
  }
  return incidents;
}

/** Raises the alerts that reports call for. */
export async function detectIncidents(
  services: RuleServices,
  tx: Tx,
  batch: VehicleReadings[],
): Promise<void> {
  const vehicleIds = batch
    .filter(({ before }) => mayBeLow(before.batteryPct))
    .map(({ vehicle }) => vehicle.id);
  const query = tx.db.selectFrom("lowBatteries").selectAll().where("vehicleId", "in", vehicleIds);
  const rows = vehicleIds.length > 0 ? await query.execute() : [];
  const low = new Set(rows.map(({ vehicleId }) => vehicleId));
  for (const news of batch) {
    const { vehicle, readings } = news;
    const incidents = [
      ...(await lowBatteriesIn(services, tx, news, low.has(vehicle.id))),
      ...readings.flatMap((reading) => theftIn(reading) ?? []),
      ...readings.flatMap((reading) => accidentIn(reading, tx.now()) ?? []),
    ];
    if (incidents.length > 0) await raiseAlerts(services, tx, vehicle, incidents);
  }
}
