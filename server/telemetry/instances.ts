import { SECOND } from "@svr/domain/time";
import type { Services, Sweep } from "../feature";
import { inSteps } from "../store/steps";
import type { Intake } from "./intake";

const BEAT_EVERY_MS = 10 * SECOND;
const BEATS_MISSED_BY_THE_DEAD = 3;
const CLOSED_AT_ONCE = 256;

export async function enrolInstance({ db }: Services, id: string): Promise<void> {
  await db.insertInto("instances").values({ id, beats: 0 }).execute();
}

export async function retireInstance({ db }: Services, intake: Intake, id: string): Promise<void> {
  const held = db.selectFrom("connections").selectAll().where("instanceId", "=", id);
  await inSteps(async () => {
    const rows = await held.limit(CLOSED_AT_ONCE).execute();
    await Promise.all(rows.map((row) => intake.add(row.deviceId, { closes: row.id })));
    return rows.length > 0;
  });
  await db.deleteFrom("instances").where("id", "=", id).execute();
}

/**
 * An instance that is killed cannot say that its units have lost their connections, so the others
 * do. They count its beats against their own, which needs no clocks to agree.
 */
export function watchInstances(services: Services, intake: Intake, ownId: string): Sweep {
  const { db, settings, cloud } = services;
  const isAlone = settings.redisUrl === undefined;
  let seen = new Map<string, { beats: number; missed: number }>();

  async function beat(): Promise<void> {
    const { numUpdatedRows } = await db
      .updateTable("instances")
      .set((row) => ({ beats: row("beats", "+", 1) }))
      .where("id", "=", ownId)
      .executeTakeFirst();
    if (numUpdatedRows > 0) return;
    await enrolInstance(services, ownId);
    cloud.disconnectAll("the other instances took this one for dead");
  }

  async function run(): Promise<void> {
    if (!isAlone) await beat();
    const others = await db.selectFrom("instances").selectAll().where("id", "!=", ownId).execute();
    seen = new Map(
      others.map(({ id, beats }) => {
        const last = seen.get(id);
        return [id, { beats, missed: last?.beats === beats ? last.missed + 1 : 0 }];
      }),
    );
    for (const [id, { missed }] of seen) {
      if (isAlone || missed >= BEATS_MISSED_BY_THE_DEAD) await retireInstance(services, intake, id);
    }
  }
  return { everyMs: BEAT_EVERY_MS, run };
}
