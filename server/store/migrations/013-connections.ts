import { addIndex, key, partOf, required, unique, type Migrate } from "./columns";

/** A resent report is known by a few digests in its unit's state, where it had a row of its own. */
export const trackConnections: Migrate = async (db) => {
  await db.schema.dropTable("seenReports").execute();

  await db.schema
    .createTable("instances")
    .addColumn("id", "text", key)
    .addColumn("beats", "bigint", required)
    .execute();

  await db.schema
    .createTable("connections")
    .addColumn("deviceId", "text", (column) => partOf("devices")(column).primaryKey())
    .addColumn("id", "text", unique)
    .addColumn("instanceId", "text", required)
    .execute();
  await addIndex(db, "connections", "instanceId");

  await db.schema
    .createTable("healthProbes")
    .addColumn("id", "text", key)
    .addColumn("filler", "text", required)
    .execute();
};
