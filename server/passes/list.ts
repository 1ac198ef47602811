import type { Page } from "@svr/domain/pages";
import { newestFirst, type PageQuery } from "../store/paging";
import type { Db } from "../store/store";
import { allPasses, openPasses, statusOf, type NamedPass } from "./queries";

/** A cursor that counts the open passes already listed. They are few, so all are read each time. */
const OPEN_LISTED = /^(\d+)_open$/;

/** A vehicle's passes: the active ones, then the invited, then the ended, each newest first. */
export async function listPasses(
  db: Db,
  vehicleId: string,
  now: number,
  { cursor, limit }: PageQuery,
): Promise<Page<NamedPass>> {
  const ended = allPasses(db)
    .where("vehicleId", "=", vehicleId)
    .where((pass) => pass("closedAs", "is not", null).or("endsAt", "<=", now));
  const endedPage = (paging: PageQuery): Promise<Page<NamedPass>> =>
    newestFirst(ended, ["passes", "createdAt"], paging);
  const listed = OPEN_LISTED.exec(cursor || "0_open");
  if (!listed) return endedPage({ cursor, limit });

  const open = await openPasses(db, now).where("vehicleId", "=", vehicleId).execute();
  const isActive = (pass: NamedPass): number => Number(statusOf(pass, now) === "active");
  open.sort((a, b) => isActive(b) - isActive(a) || (a.id < b.id ? 1 : -1));
  const start = Number(listed[1]);
  const items = open.slice(start, start + limit);
  const room = limit - items.length;
  const rest = await endedPage({ limit: room || 1 });
  if (room > 0) return { ...rest, items: [...items, ...rest.items] };
  const hasMore = start + limit < open.length || rest.items.length > 0;
  return { items, nextCursor: hasMore ? `${start + limit}_open` : null };
}
