import { mkdirSync } from "node:fs";
import { Kysely } from "kysely";
import type { Logger } from "pino";
import { isPostgresUrl, type Settings } from "../settings";
import { migrate } from "./migrate";
import type { Engine } from "./migrations/columns";
import { outageIn } from "./outage";
import { openPostgresPool } from "./postgres";
import { claimPostgres } from "./postgres-claim";
import { claimEmbeddedStore, embeddedStoreFile, sqliteDialect } from "./sqlite";
import type { Tables } from "./tables";

export type Db = Kysely<Tables>;

export interface Store {
  db: Db;
  engine: Engine;
  close(): Promise<void>;
}

/**
 * Opens PostgreSQL when the settings name it, else the embedded store, and brings it up to date.
 * A server claims it; other commands open it beside a running server.
 */
export async function openStore(
  { dataDir, databaseUrl, redisUrl }: Settings,
  { asServer = false, log }: { asServer?: boolean; log?: Logger } = {},
): Promise<Store & { keepDeadlines(): void }> {
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  const pool = isPostgresUrl(databaseUrl) ? openPostgresPool(databaseUrl) : null;
  const engine = pool ? "postgres" : "sqlite";
  let release: (() => void) | undefined;
  let db: Db | undefined;
  const close = async (): Promise<void> => {
    await db?.destroy();
    release?.();
  };

  let loggedCause: string | undefined;
  function followClaim(loss: Error | null): void {
    pool?.setAvailable(loss === null);
    if (loss && loss.message !== loggedCause) log?.error({ err: loss }, "lost PostgreSQL");
    if (!loss && loggedCause) log?.info("PostgreSQL is back");
    loggedCause = loss?.message;
  }

  try {
    if (asServer) {
      release = isPostgresUrl(databaseUrl)
        ? await claimPostgres(databaseUrl, redisUrl !== undefined, followClaim)
        : claimEmbeddedStore(dataDir);
    }
    const dialect = pool?.dialect ?? sqliteDialect(databaseUrl ?? embeddedStoreFile(dataDir));
    db = new Kysely<Tables>({ dialect });
    await migrate(db, engine);
    return { db, engine, close, keepDeadlines: () => pool?.keepDeadlines() };
  } catch (error) {
    await close();
    const outage = outageIn(error);
    throw outage ? new Error(`${outage} ${(error as Error).message}`, { cause: error }) : error;
  }
}
