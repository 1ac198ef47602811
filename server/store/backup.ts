import { existsSync } from "node:fs";
import { mkdir, stat } from "node:fs/promises";
import path from "node:path";
import Database from "better-sqlite3";
import type { Settings } from "../settings";
import { replaceFile } from "./replace-file";
import { embeddedStoreFile } from "./sqlite";

export function storeFileOf({ dataDir, databaseUrl }: Settings): string {
  if (!databaseUrl) return embeddedStoreFile(dataDir);
  throw new Error(
    "This is for the embedded store. With DATABASE_URL, use pg_dump, pg_restore and finish-restore.",
  );
}

export function requireStoreFile(settings: Settings): string {
  const store = storeFileOf(settings);
  if (!existsSync(store)) throw new Error(`There is no store in ${settings.dataDir}.`);
  return store;
}

function using<Result>(file: string, work: (database: Database.Database) => Result): Result {
  const database = new Database(file, { fileMustExist: true });
  try {
    return work(database);
  } finally {
    database.close();
  }
}

function unlessUnreadable<Result>(
  file: string,
  work: (database: Database.Database) => Result,
): Result | null {
  try {
    return using(file, work);
  } catch (error) {
    if (error instanceof Database.SqliteError) return null;
    throw error;
  }
}

/** The names of the migrations in a file, or null if it is not a store of ours. */
function migrationsIn(file: string): string[] | null {
  return unlessUnreadable(file, (database) =>
    database.prepare<[], string>("select name from kysely_migration").pluck().all(),
  );
}

/** As `migrationsIn`, but also null for a store that is damaged anywhere. */
export function migrationsOfWhole(file: string): string[] | null {
  const check = unlessUnreadable(file, (from) => from.pragma("integrity_check", { simple: true }));
  return check === "ok" ? migrationsIn(file) : null;
}

/** Copies the store as it was at one instant. A running server is not held up. */
export async function backUp(settings: Settings, file: string): Promise<void> {
  const store = requireStoreFile(settings);
  if (existsSync(file)) {
    const [target, source] = [await stat(file), await stat(store)];
    const isStore = target.dev === source.dev && target.ino === source.ino;
    if (isStore || (target.size > 0 && !migrationsIn(file))) {
      throw new Error(`${file} exists and is not an earlier backup. Choose another name.`);
    }
  }
  await mkdir(path.dirname(file), { recursive: true });
  await replaceFile(file, (draft) =>
    using(store, (from) => from.prepare("vacuum into ?").run(draft)),
  );
}
