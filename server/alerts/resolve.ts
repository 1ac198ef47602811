import type { User } from "@svr/domain/accounts";
import type { Alert, AlertType } from "@svr/domain/alerts";
import type { RuleServices } from "../feature";
import type { VehicleRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { presentReaders } from "./readers";
import { findAlert } from "./reading";
import type { AlertRow } from "./tables";
import { alertView } from "./views";

async function announceResolved(
  { maps }: RuleServices,
  tx: Tx,
  vehicle: VehicleRow,
  alert: AlertRow,
): Promise<void> {
  const recipients = tx.db
    .selectFrom("alertRecipients")
    .select("userId")
    .where("alertId", "=", alert.id);
  const told = [vehicle.ownerId, ...(await recipients.execute()).map(({ userId }) => userId)];
  for (const reader of await presentReaders(tx, vehicle)) {
    if (!told.includes(reader.user.id)) continue;
    // With no ID, since an old alert's would set the phone's catch-up back.
    const event = { name: "alert" as const, data: alertView(alert, reader, maps) };
    tx.publish("user", reader.user.id, { kind: "event", event });
  }
}

/** Whoever sees an alert may resolve it. The first to do so is the one on record. */
export async function resolveAlert(
  services: RuleServices,
  tx: Tx,
  user: User,
  id: string,
): Promise<Alert> {
  const { reader } = await findAlert(tx.db, user, id, tx.now());
  const resolved = await tx.db
    .updateTable("alerts")
    .set({ resolvedAt: tx.now(), resolvedBy: user.id })
    .where("id", "=", id)
    .where("resolvedAt", "is", null)
    .returningAll()
    .executeTakeFirst();
  if (resolved) await announceResolved(services, tx, reader.vehicle, resolved);
  const alert = resolved ?? (await findAlert(tx.db, user, id, tx.now())).alert;
  return alertView(alert, reader, services.maps);
}

/** Resolves the open alerts of a type whose cause went away at `at`. */
export async function closeAlerts(
  services: RuleServices,
  tx: Tx,
  vehicle: VehicleRow,
  { type, at }: { type: AlertType; at: number },
): Promise<void> {
  const closed = await tx.db
    .updateTable("alerts")
    .set({ resolvedAt: at })
    .where("vehicleId", "=", vehicle.id)
    .where("type", "=", type)
    .where("resolvedAt", "is", null)
    .returningAll()
    .execute();
  for (const alert of closed) await announceResolved(services, tx, vehicle, alert);
}
