import { sql, type Kysely } from "kysely";
import { addIndex, partOf, required, type Migrate } from "./columns";

/** A running trip gains stops, and keeps the wish to mirror where it kept the toggle. */
async function reshapeRunningTrips(db: Kysely<unknown>): Promise<void> {
  const { rows } = await sql<{ id: string; progress: string }>`
    select "id", "progress" from "trips" where "endedAt" is null`.execute(db);
  for (const { id, progress } of rows) {
    const { guide, mirror, mirrorReason, ...kept } = JSON.parse(progress);
    const reshaped = JSON.stringify({
      ...kept,
      stops: [],
      progress: guide,
      planned: { routeRevision: guide.routeRevision, seq: kept.seq },
      device: null,
      hasRolled: kept.status === "arrived",
      hasTarget: false,
      wish: {
        isWanted: mirror || mirrorReason !== null,
        hasOtherRider: mirrorReason === "not_rider",
      },
    });
    await sql`update "trips" set "progress" = ${reshaped} where "id" = ${id}`.execute(db);
  }
  await sql`update "tripRoutes" set "route" = '[' || "route" || ']'`.execute(db);
}

export const storeTripState: Migrate = async (db) => {
  await db.schema
    .alterTable("trips")
    .addColumn("targetVehicleId", "text", (column) =>
      column.references("vehicles.id").onDelete("set null"),
    )
    .execute();
  await addIndex(db, "trips", "targetVehicleId");
  await reshapeRunningTrips(db);

  await db.schema
    .createTable("savedPlaces")
    .addColumn("userId", "text", partOf("users"))
    .addColumn("kind", "text", required)
    .addColumn("lat", "double precision", required)
    .addColumn("lng", "double precision", required)
    .addColumn("name", "text")
    .addPrimaryKeyConstraint("savedPlaces_key", ["userId", "kind"])
    .execute();
};
