import path from "node:path";
import Database from "better-sqlite3";
import { SqliteAdapter, SqliteDialect, type Dialect, type SqliteStatement } from "kysely";
import { LRUCache } from "lru-cache";
import { tryLock } from "./file-lock";

export const embeddedStoreFile = (dataDir: string): string => path.join(dataDir, "store.sqlite");

/** SQLite can roll a change of tables back, so a crash in mid-migration need leave no trace. */
class AtomicMigrations extends SqliteAdapter {
  override get supportsTransactionalDdl(): boolean {
    return true;
  }
}

export function sqliteDialect(file: string): Dialect {
  const database = new Database(file);
  database.pragma("journal_mode = WAL");
  database.pragma("synchronous = FULL");
  // A statement of many rows keeps an undo journal, which need not survive a crash.
  database.pragma("temp_store = MEMORY");
  database.pragma("foreign_keys = ON");
  const statements = new LRUCache<string, SqliteStatement>({
    maxSize: 2_000_000,
    sizeCalculation: (_, sql) => sql.length,
    // Taking the write lock first makes us wait for another process, such as `device add`, not fail.
    memoMethod: (sql) => database.prepare(sql === "begin" ? "begin immediate" : sql),
  });
  const dialect = new SqliteDialect({
    database: {
      prepare: (sql) => statements.memo(sql),
      close: () => database.close(),
      get inTransaction() {
        return database.inTransaction;
      },
    },
  });
  return Object.assign(dialect, { createAdapter: () => new AtomicMigrations() });
}

/** Keeps a second server, or a restore, out. */
export function claimEmbeddedStore(dataDir: string): () => void {
  const unlock = tryLock(path.join(dataDir, "server.lock"));
  if (!unlock) throw new Error(`A server is already running on ${dataDir}. Stop it first.`);
  return unlock;
}
