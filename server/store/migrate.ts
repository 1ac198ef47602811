import { Migrator, sql, type Kysely } from "kysely";
import { createAccounts } from "./migrations/001-accounts";
import { createVehicles } from "./migrations/002-vehicles";
import { createAudit } from "./migrations/003-audit";
import { createTrips } from "./migrations/004-trips";
import { createRides } from "./migrations/005-rides";
import { createAlerts } from "./migrations/006-alerts";
import { createClosedAccounts } from "./migrations/007-closed-accounts";
import { indexPasses } from "./migrations/008-pass-indexes";
import { rememberWrites } from "./migrations/009-repeatable-writes";
import { storeTripState } from "./migrations/010-trip-state";
import { followThefts } from "./migrations/011-theft-alerts";
import { trackKeys } from "./migrations/012-keys";
import { trackConnections } from "./migrations/013-connections";
import { reshapeStoredJson } from "./migrations/014-stored-json";
import type { Engine, Migrate } from "./migrations/columns";
import type { Tables } from "./tables";

/** A released migration never changes: a change to the tables is a new one. */
const MIGRATIONS: Record<string, Migrate> = {
  "001-accounts": createAccounts,
  "002-vehicles": createVehicles,
  "003-audit": createAudit,
  "004-trips": createTrips,
  "005-rides": createRides,
  "006-alerts": createAlerts,
  "007-closed-accounts": createClosedAccounts,
  "008-pass-indexes": indexPasses,
  "009-repeatable-writes": rememberWrites,
  "010-trip-state": storeTripState,
  "011-theft-alerts": followThefts,
  "012-keys": trackKeys,
  "013-connections": trackConnections,
  "014-stored-json": reshapeStoredJson,
};

export function refuseNewerStore(applied: string[]): void {
  if (applied.every((name) => name in MIGRATIONS)) return;
  throw new Error("This store is from a newer release. Upgrade the program to open it.");
}

export async function migrate(db: Kysely<Tables>, engine: Engine): Promise<void> {
  const migrations = Object.fromEntries(
    Object.entries(MIGRATIONS).map(([name, up]) => [
      name,
      { up: (target: Kysely<unknown>) => up(target, engine) },
    ]),
  );
  const provider = { getMigrations: async () => migrations };
  const { error } = await new Migrator({ db, provider }).migrateToLatest();
  if (!error) return;
  const applied = await sql<{ name: string }>`select name from kysely_migration`
    .execute(db)
    .catch(() => null);
  refuseNewerStore(applied?.rows.map(({ name }) => name) ?? []);
  throw error;
}
