import { sql, type Kysely } from "kysely";
import { addIndex, key, partOf, required, type Migrate } from "./columns";

const NEW_COLUMNS = [
  ["sessions", "id", "text"],
  ["sessions", "deviceName", "text"],
  ["sessions", "lastUsedAt", "bigint"],
  ["sessions", "expiresAt", "bigint"],
  ["users", "confirmationCode", "text"],
  ["users", "credentialsChangedAt", "bigint"],
  ["users", "restoredAt", "bigint"],
  ["devices", "credentialsChangedAt", "bigint"],
  ["attempts", "target", "text"],
  ["passes", "closedAt", "bigint"],
] as const;

async function addColumns(db: Kysely<unknown>): Promise<void> {
  for (const [table, column, type] of NEW_COLUMNS) {
    await db.schema.alterTable(table).addColumn(column, type).execute();
  }
  await sql`update "sessions" set "id" = lower(replace("tokenDigest", '_', '-'))`.execute(db);
  await sql`update "passes" set "closedAt" = "createdAt" where "closedAs" is not null`.execute(db);
  await sql`update "passes" set "closedAt" = "audit"."at" from "audit"
    where "audit"."detail" = "passes"."id"
      and "audit"."action" in ('pass_revoked', 'pass_declined')`.execute(db);

  await addIndex(db, "sessions", "expiresAt");
  await addIndex(db, "attempts", "target");
  await addIndex(db, "passes", "holderId", "vehicleId", "closedAt");
  await addIndex(db, "commands", "createdAt");
}

async function addTables(db: Kysely<unknown>): Promise<void> {
  await db.schema
    .createTable("handovers")
    .addColumn("deviceId", "text", (column) => partOf("devices")(column).primaryKey())
    .addColumn("vehicleId", "text", (column) =>
      column.unique().references("vehicles.id").onDelete("set null"),
    )
    .addColumn("pairingCode", "text", required)
    .execute();

  await db.schema
    .createTable("auditRepeats")
    .addColumn("entryId", "text", (column) => partOf("audit")(column).primaryKey())
    .addColumn("repeats", "bigint", required)
    .addColumn("lastRepeatAt", "bigint", required)
    .execute();

  await db.schema.createTable("invitedAddresses").addColumn("email", "text", key).execute();

  await db.schema.createTable("deletedAccounts").addColumn("idDigest", "text", key).execute();
  await db.schema.createTable("deletionHorizon").addColumn("at", "bigint", required).execute();
  await sql`insert into "deletionHorizon" select coalesce(max("at"), 0) from (
      select max("createdAt") as "at" from "users"
      union all select max("createdAt") from "sessions"
      union all select max("at") from "audit"
    ) as "newest"`.execute(db);
}

export const trackKeys: Migrate = async (db) => {
  await addColumns(db);
  await addTables(db);
};
