import { partOf, required, type Migrate } from "./columns";

export const storeTripState: Migrate = async (db) => {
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
