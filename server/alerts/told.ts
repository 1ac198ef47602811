import { allows } from "@svr/domain/access";
import type { User } from "@svr/domain/accounts";
import type { Alert } from "@svr/domain/alerts";
import type { Page } from "@svr/domain/pages";
import type { SelectQueryBuilder } from "kysely";
import type { Services } from "../feature";
import { newestFirst, type PageQuery } from "../store/paging";
import type { Tables } from "../store/tables";
import { vehiclesWithPasses, callerFrom } from "../vehicles/access";
import type { AlertRow } from "./tables";
import { alertView, type Reader } from "./views";

const MOST_CAUGHT_UP = 100;

interface Told {
  rows: SelectQueryBuilder<Tables, "alerts" | "alertRecipients", AlertRow>;
  view(row: AlertRow): Alert;
}

/** The alerts that the user was told of, on the vehicles that they have now. Null without any. */
async function toldTo({ db, clock, maps }: Services, user: User): Promise<Told | null> {
  const now = clock.now();
  const readers = new Map<string, Reader>();
  for (const held of await vehiclesWithPasses(db, user.id, now)) {
    const caller = callerFrom(user.id, held, now);
    if (allows(caller.access, "status")) readers.set(held.vehicle.id, { ...caller, user });
  }
  if (readers.size === 0) return null;
  const rows = db
    .selectFrom("alertRecipients")
    .innerJoin("alerts", "alerts.id", "alertRecipients.alertId")
    .selectAll("alerts")
    .where("userId", "=", user.id)
    .where("vehicleId", "in", [...readers.keys()]);
  return { rows, view: (row) => alertView(row, readers.get(row.vehicleId)!, maps) };
}

/** The newest alerts after `afterId`, oldest first. */
export async function alertsSince(
  services: Services,
  user: User,
  afterId: string,
): Promise<Alert[]> {
  const told = await toldTo(services, user);
  if (!told) return [];
  const newest = told.rows.where("alertId", ">", afterId).orderBy("alertId", "desc");
  return (await newest.limit(MOST_CAUGHT_UP).execute()).reverse().map(told.view);
}

export async function openAlertsOf(
  services: Services,
  user: User,
  query: PageQuery,
): Promise<Page<Alert>> {
  const told = await toldTo(services, user);
  if (!told) return { items: [], nextCursor: null };
  const open = told.rows.where("resolvedAt", "is", null);
  const page = await newestFirst(open, ["alerts", "createdAt"], query);
  return { ...page, items: page.items.map(told.view) };
}
