import type { AuditActor, AuditEntry } from "@svr/domain/audit";
import type { Page } from "@svr/domain/pages";
import { toIso } from "@svr/domain/time";
import { sql } from "kysely";
import { newestFirst, type PageQuery } from "../store/paging";
import type { Db } from "../store/store";

export async function listEntries(
  db: Db,
  vehicleId: string,
  { actorId, ...paging }: PageQuery & { actorId?: string },
): Promise<Page<AuditEntry>> {
  // Names and invitees are looked up as the log is read, so they go when their account does.
  let entries = db
    .selectFrom("audit")
    .leftJoin("auditRepeats", "auditRepeats.entryId", "audit.id")
    .leftJoin("passes", "passes.id", "audit.detail")
    .selectAll("audit")
    .select(["repeats", "lastRepeatAt", "passes.inviteeEmail"])
    .where("audit.vehicleId", "=", vehicleId);
  if (actorId) entries = entries.where("actorId", "=", actorId);
  const page = await newestFirst(entries, ["audit", "at"], paging);
  const actors = await listActors(db, vehicleId);
  const names = new Map(actors.map((actor) => [actor.actorId, actor.actorName]));
  const items = page.items.map(({ inviteeEmail, ...entry }) => ({
    ...entry,
    actorName: names.get(entry.actorId) ?? null,
    detail: entry.action.startsWith("pass_") ? inviteeEmail : entry.detail,
    at: toIso(entry.at),
    repeats: entry.repeats ?? 0,
    lastRepeatAt: toIso(entry.lastRepeatAt),
  }));
  return { ...page, items };
}

type Person = AuditActor & { email: string | null };

/** A name as it reads, whatever its case, spacing and invisible characters. */
const asRead = (name: string): string =>
  name
    .normalize("NFKC")
    .replace(/[\s\p{Cf}]/gu, "")
    .toLowerCase();

function toldApart(people: Person[]): AuditActor[] {
  const bearers = new Map<string, number>();
  for (const { actorName } of people) {
    if (actorName) bearers.set(asRead(actorName), (bearers.get(asRead(actorName)) ?? 0) + 1);
  }
  return people.map(({ actorId, actorName, email }) => {
    if (!actorName) return { actorId, actorName: null };
    const isShared = bearers.get(asRead(actorName)) !== 1;
    return { actorId, actorName: isShared ? `${actorName} (${email})` : actorName };
  });
}

/** Hops from one actor to the next in the index; `select distinct` would read the whole log. */
export async function listActors(db: Db, vehicleId: string): Promise<AuditActor[]> {
  const { rows } = await sql<Person>`
    with recursive "actors" ("id") as (
      select min("actorId") from "audit" where "vehicleId" = ${vehicleId}
      union all
      select (
        select min("actorId") from "audit"
        where "vehicleId" = ${vehicleId} and "actorId" > "actors"."id"
      ) from "actors" where "actors"."id" is not null
    )
    select "actors"."id" as "actorId", "displayName" as "actorName", "email"
    from "actors" left join "users" on "users"."id" = "actors"."id"
    where "actors"."id" is not null
    order by "actors"."id"`.execute(db);
  return toldApart(rows);
}
