import { AUDIT_KEPT_MS } from "@svr/domain/audit";
import { DAY, SECOND } from "@svr/domain/time";
import { sql } from "kysely";
import type { Services, Sweep } from "../feature";
import { inSteps } from "../store/steps";

// These small steps still add up to 17 million entries a day.
const SWEEP_MS = 5 * SECOND;
const STEPS_PER_SWEEP = 10;
const ENTRIES_PER_STEP = 100;

async function purgeSomeEntries({ db, clock, transact }: Services): Promise<boolean> {
  const horizon = clock.now() - AUDIT_KEPT_MS;
  const old = db.selectFrom("audit").select("id").where("at", "<", horizon).orderBy("at");
  if (!(await old.limit(1).executeTakeFirst())) return false;
  await transact(async (tx) => {
    // The store refuses to delete an entry from after the horizon.
    await tx.db.updateTable("auditHorizon").set({ at: horizon }).execute();
    await tx.db.deleteFrom("audit").where("id", "in", old.limit(ENTRIES_PER_STEP)).execute();
  });
  return true;
}

/** Commands whose entries have gone. A late answer's entry follows the timeout within a day. */
async function purgeSomeCommands({ db, clock }: Services): Promise<boolean> {
  const spent = await db
    .selectFrom("commands")
    .select("id")
    .where("createdAt", "<", clock.now() - AUDIT_KEPT_MS)
    .where(
      sql<boolean>`not exists (select 1 from "audit" where "audit"."commandId" = "commands"."id"
        and "audit"."vehicleId" = "commands"."vehicleId"
        and "audit"."at" between "commands"."createdAt" and "commands"."createdAt" + ${DAY})`,
    )
    .orderBy("createdAt")
    .limit(ENTRIES_PER_STEP)
    .execute();
  if (spent.length === 0) return false;
  const ids = spent.map(({ id }) => id);
  await db.deleteFrom("commands").where("id", "in", ids).execute();
  return true;
}

export const auditPurge = (services: Services): Sweep => ({
  everyMs: SWEEP_MS,
  async run() {
    await inSteps(() => purgeSomeEntries(services), STEPS_PER_SWEEP);
    await inSteps(() => purgeSomeCommands(services), STEPS_PER_SWEEP);
  },
});
