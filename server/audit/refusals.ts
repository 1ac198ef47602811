import { DAY } from "@svr/domain/time";
import type { AuditRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { recordAudit } from "./record";

/** Of a run of equal refusals, this many a day get an entry of their own. */
const LISTED_A_DAY = 3;
/** More than every command, refused for each cause that it can have, gets in a day. */
const ENTRIES_READ = 200;

type Refusal = Pick<AuditRow, "vehicleId" | "actorId" | "action" | "detail">;

/** Audits a guest's refused command. One that they keep repeating is counted on its last entry. */
export async function recordGuestRefusal(tx: Tx, refusal: Refusal): Promise<void> {
  const now = tx.now();
  const newest = await tx.db
    .selectFrom("audit")
    .select(["id", "action", "result", "detail"])
    .where("vehicleId", "=", refusal.vehicleId)
    .where("actorId", "=", refusal.actorId)
    .where("at", ">", now - DAY)
    .orderBy("at", "desc")
    .orderBy("id", "desc")
    .limit(ENTRIES_READ)
    .execute();
  const runEnd = newest.findIndex(({ result }) => result !== "refused");
  const equal = newest
    .slice(0, runEnd < 0 ? undefined : runEnd)
    .filter(({ action, detail }) => action === refusal.action && detail === refusal.detail);
  const [last] = equal;
  if (!last || equal.length < LISTED_A_DAY)
    return recordAudit(tx, { ...refusal, result: "refused" });

  await tx.db
    .insertInto("auditRepeats")
    .values({ entryId: last.id, repeats: 1, lastRepeatAt: now })
    .onConflict((conflict) =>
      conflict.column("entryId").doUpdateSet((row) => ({
        repeats: row("auditRepeats.repeats", "+", 1),
        lastRepeatAt: now,
      })),
    )
    .execute();
}
