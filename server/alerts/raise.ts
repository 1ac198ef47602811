import { belongsTo, type Incident } from "@svr/domain/alerts/incident";
import { concerns } from "@svr/domain/alerts/readers";
import { ALERT_TYPES } from "@svr/domain/alerts/types";
import { sql } from "kysely";
import type { RuleServices } from "../feature";
import { lastStoredFix } from "../rides/samples";
import { newId } from "../store/ids";
import type { VehicleRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { mailAlert } from "./mail";
import { presentReaders } from "./readers";
import type { AlertRow } from "./tables";
import { alertView } from "./views";

export type VehicleIncident = Incident & { vehicle: VehicleRow };

async function rowFor(tx: Tx, vehicleId: string, incident: Incident): Promise<AlertRow> {
  const { type, at, batteryPct, cause = null, endedAt = null } = incident;
  const position = incident.position ?? (await lastStoredFix(tx.db, vehicleId, at));
  return {
    id: newId(),
    vehicleId,
    type,
    cause,
    lat: position?.lat ?? null,
    lng: position?.lng ?? null,
    accuracyM: position?.accuracyM ?? null,
    positionAt: position?.at ?? null,
    batteryPct,
    createdAt: at,
    lastSignAt: at,
    resolvedAt: endedAt,
    resolvedBy: null,
  };
}

async function raise(
  services: RuleServices,
  tx: Tx,
  { vehicle, ...incident }: VehicleIncident,
): Promise<AlertRow> {
  const alert = await rowFor(tx, vehicle.id, incident);
  const readers = await presentReaders(tx, vehicle);
  const concerned = readers.filter((one) =>
    concerns(incident, one.user.id, one.accessAt(incident.at)),
  );
  const told =
    concerned.length > 0 ? concerned : readers.filter(({ user }) => user.id === vehicle.ownerId);
  await tx.db.insertInto("alerts").values(alert).execute();
  await tx.db
    .insertInto("alertRecipients")
    .values(told.map(({ user }) => ({ userId: user.id, alertId: alert.id })))
    .execute();
  for (const reader of told) {
    const data = alertView(alert, reader, services.maps);
    tx.publish("user", reader.user.id, {
      kind: "event",
      event: { name: "alert", data, id: alert.id },
    });
    await mailAlert(services, tx, data, reader.user);
  }
  return alert;
}

/** The alerts that the incidents may belong to, the most recently continued first. */
async function alertsAround(tx: Tx, incidents: VehicleIncident[]): Promise<AlertRow[]> {
  const repeating = incidents.filter(({ type }) => ALERT_TYPES[type].repeatsWithinMs);
  if (repeating.length === 0) return [];
  const reach = repeating.flatMap(({ type, at }) => {
    const { repeatsWithinMs = 0 } = ALERT_TYPES[type];
    return [at - repeatsWithinMs, at + repeatsWithinMs];
  });
  return tx.db
    .selectFrom("alerts")
    .selectAll()
    .where("vehicleId", "in", [...new Set(repeating.map(({ vehicle }) => vehicle.id))])
    .where("lastSignAt", ">=", Math.min(...reach))
    .where("createdAt", "<=", Math.max(...reach))
    .orderBy("lastSignAt", "desc")
    .execute();
}

/** Adds each incident to the alert that it belongs to, or raises one and tells its readers. */
export async function raiseAlerts(
  services: RuleServices,
  tx: Tx,
  incidents: VehicleIncident[],
): Promise<void> {
  const alerts = await alertsAround(tx, incidents);
  const continued = new Set<AlertRow>();
  for (const incident of incidents) {
    const known = alerts.find(
      (alert) => alert.vehicleId === incident.vehicle.id && belongsTo(alert, incident),
    );
    if (known && incident.at > known.lastSignAt) {
      known.lastSignAt = incident.at;
      continued.add(known);
    }
    if (!known && !incident.isFollowUp) alerts.unshift(await raise(services, tx, incident));
  }
  if (continued.size === 0) return;
  const cases = [...continued].map(
    ({ id, lastSignAt }) => sql`when ${id} then cast(${lastSignAt} as bigint)`,
  );
  await tx.db
    .updateTable("alerts")
    .set({ lastSignAt: sql`case "id" ${sql.join(cases, sql` `)} end` })
    .where(
      "id",
      "in",
      Array.from(continued, ({ id }) => id),
    )
    .execute();
}
