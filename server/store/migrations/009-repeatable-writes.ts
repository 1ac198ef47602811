import { addIndex, key, required, type Migrate } from "./columns";

export const rememberWrites: Migrate = async (db) => {
  await db.schema
    .createTable("writes")
    .addColumn("id", "text", key)
    .addColumn("startedAt", "bigint", required)
    .addColumn("status", "integer")
    .addColumn("sealedAnswer", "text")
    .execute();
  await addIndex(db, "writes", "startedAt");
};
