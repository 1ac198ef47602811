import { belongsTo, type Incident } from "@svr/domain/alerts/incident";
import { concerns } from "@svr/domain/alerts/readers";
import { ALERT_TYPES } from "@svr/domain/alerts/types";
import type { RuleServices } from "../feature";
import { lastRideFix } from "../rides/samples";
import { newId } from "../store/ids";
import type { VehicleRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { mailAlert } from "./mail";
import { presentReaders } from "./readers";
import type { AlertRow } from "./tables";
import { alertView } from "./views";

async function rowFor(tx: Tx, vehicleId: string, incident: Incident): Promise<AlertRow> {
  const { type, at, batteryPct, cause = null, endedAt = null } = incident;
  const position = incident.position ?? (await lastRideFix(tx.db, vehicleId, at));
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
  vehicle: VehicleRow,
  incident: Incident,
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

function alertsAround(tx: Tx, vehicleId: string, incidents: Incident[]): Promise<AlertRow[]> {
  const reach = incidents.flatMap(({ type, at }) => {
    const { repeatsWithinMs = 0 } = ALERT_TYPES[type];
    return [at - repeatsWithinMs, at + repeatsWithinMs];
  });
  return tx.db
    .selectFrom("alerts")
    .selectAll()
    .where("vehicleId", "=", vehicleId)
    .where("lastSignAt", ">=", Math.min(...reach))
    .where("createdAt", "<=", Math.max(...reach))
    .orderBy("lastSignAt", "desc")
    .execute();
}

/** Adds each incident to the alert that it belongs to, or raises one and tells its readers. */
export async function raiseAlerts(
  services: RuleServices,
  tx: Tx,
  vehicle: VehicleRow,
  incidents: Incident[],
): Promise<void> {
  const alerts = await alertsAround(tx, vehicle.id, incidents);
  const continued = new Set<AlertRow>();
  for (const incident of incidents) {
    const known = alerts.find((alert) => belongsTo(alert, incident));
    if (known) {
      known.lastSignAt = Math.max(known.lastSignAt, incident.at);
      continued.add(known);
    } else if (!incident.isFollowUp) {
      alerts.push(await raise(services, tx, vehicle, incident));
    }
  }
  for (const { id, lastSignAt } of continued) {
    await tx.db.updateTable("alerts").set({ lastSignAt }).where("id", "=", id).execute();
  }
}
