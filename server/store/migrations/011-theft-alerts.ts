import { sql, type Kysely } from "kysely";
import { addIndex, partOf, required, type Migrate } from "./columns";

/** An armed vehicle that is open or running is taken to be in rightful use, and starts paused. */
async function addGuards(db: Kysely<unknown>): Promise<void> {
  const { rows } = await sql<{ deviceId: string; snapshot: string; ownerId: string | null }>`
    select "deviceStates"."deviceId", "snapshot", "ownerId" from "deviceStates"
    left join "vehicles"
      on "vehicles"."deviceId" = "deviceStates"."deviceId" and "unpairedAt" is null`.execute(db);
  for (const { deviceId, snapshot, ownerId } of rows) {
    const state: Record<string, unknown> = JSON.parse(snapshot);
    const isInUse = state.antiTheft && (state.locked === false || state.engineState === "running");
    const openedBy = isInUse ? (state.riderId ?? ownerId) : null;
    const guard = {
      request: null,
      openedBy,
      idleSince: null,
      setAt: 0,
      switchedAt: [],
      parking: null,
    };
    await sql`update "deviceStates" set "snapshot" = ${JSON.stringify({ ...state, guard })}
      where "deviceId" = ${deviceId}`.execute(db);
  }
}

export const followThefts: Migrate = async (db) => {
  await addGuards(db);
  await db.schema.alterTable("users").addColumn("timeZone", "text").execute();

  await db.schema.alterTable("alerts").addColumn("cause", "text").execute();
  await db.schema.alterTable("alerts").addColumn("lastSignAt", "bigint").execute();
  await sql`update "alerts" set "lastSignAt" = "createdAt",
    "cause" = case when "type" = 'theft_motion' then 'motion' end`.execute(db);
  await addIndex(db, "alerts", "vehicleId", "lastSignAt");
  await sql`create index "alerts_open" on "alerts" ("vehicleId", "createdAt", "id")
    where "resolvedAt" is null`.execute(db);

  await db.schema
    .createTable("alertTimers")
    .addColumn("vehicleId", "text", partOf("vehicles"))
    .addColumn("type", "text", required)
    .addColumn("dueAt", "bigint")
    .addPrimaryKeyConstraint("alertTimers_key", ["vehicleId", "type"])
    .execute();
  await addIndex(db, "alertTimers", "dueAt");
};
