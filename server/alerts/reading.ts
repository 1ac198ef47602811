import { allows } from "@svr/domain/access";
import type { User } from "@svr/domain/accounts";
import type { SelectQueryBuilder } from "kysely";
import type { Db } from "../store/store";
import type { Tables } from "../store/tables";
import { notFound, requiring, callerOf } from "../vehicles/access";
import type { AlertRow } from "./tables";
import type { Reader } from "./views";

export async function readerOf(
  db: Db,
  user: User,
  vehicleId: string,
  now: number,
): Promise<Reader> {
  const caller = await callerOf(db, user.id, vehicleId, now);
  if (!allows(caller.access, "history")) requiring("status", caller);
  return { ...caller, user };
}

/** The owner sees all of a vehicle's alerts, and a guest those that they were told of. */
export function alertsSeenBy(
  db: Db,
  { user, vehicle, access }: Reader,
): SelectQueryBuilder<Tables, "alerts", AlertRow> {
  const alerts = db.selectFrom("alerts").selectAll().where("vehicleId", "=", vehicle.id);
  const told = db.selectFrom("alertRecipients").select("alertId").where("userId", "=", user.id);
  return allows(access, "history") ? alerts : alerts.where("id", "in", told);
}

export async function findAlert(
  db: Db,
  user: User,
  id: string,
  now: number,
): Promise<{ alert: AlertRow; reader: Reader }> {
  const { vehicleId } = await db
    .selectFrom("alerts")
    .select("vehicleId")
    .where("id", "=", id)
    .executeTakeFirstOrThrow(notFound);
  const reader = await readerOf(db, user, vehicleId, now);
  const seen = alertsSeenBy(db, reader).where("id", "=", id);
  return { alert: await seen.executeTakeFirstOrThrow(notFound), reader };
}
