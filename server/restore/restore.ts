import { existsSync } from "node:fs";
import { copyFile, mkdir, rename, rm } from "node:fs/promises";
import path from "node:path";
import type { Clock } from "@svr/domain/time";
import { Kysely } from "kysely";
import { isPostgresUrl, type Settings } from "../settings";
import { migrationsOfWhole, requireStoreFile, storeFileOf } from "../store/backup";
import { refuseNewerStore } from "../store/migrate";
import { openPostgresPool } from "../store/postgres";
import { replaceFile } from "../store/replace-file";
import { claimEmbeddedStore, embeddedStoreFile } from "../store/sqlite";
import { openStore, type Db, type Store } from "../store/store";
import { NOTHING_KNOWN, readAccessRecord, readOrigin, type AccessRecord } from "./access-record";
import { secureRestored, type RestoreReport } from "./secure";

/** Fails if a server runs on the store, and keeps one from starting. */
async function alone<Result>(
  settings: Settings,
  work: (store: Store) => Promise<Result>,
): Promise<Result> {
  const store = await openStore({ ...settings, redisUrl: undefined }, { asServer: true });
  return work(store).finally(() => store.close());
}

/** Copies or moves the files of an embedded store into `folder`, and tells if there were any. */
async function transfer(store: string, folder: string, move: typeof rename): Promise<boolean> {
  const parts = [store, `${store}-wal`, `${store}-shm`].filter((part) => existsSync(part));
  for (const part of parts) {
    await mkdir(folder, { recursive: true });
    await move(part, path.join(folder, path.basename(part)));
  }
  return parts.length > 0;
}

/** Reads a copy, because opening a store changes it, and a damaged one may still be rescued. */
async function readReplaced(store: string, copy: Settings): Promise<AccessRecord> {
  if (!(await transfer(store, copy.dataDir, copyFile))) return NOTHING_KNOWN;
  return alone(copy, ({ db }) => readAccessRecord(db)).catch(() => NOTHING_KNOWN);
}

/** Replaces the embedded store with a backup. `keptIn` is the folder that the replaced one goes to. */
export async function restore(
  settings: Settings,
  file: string,
  clock: Clock,
): Promise<RestoreReport & { keptIn: string | null }> {
  const store = storeFileOf(settings);
  if (!existsSync(file)) throw new Error(`${file} does not exist.`);
  await mkdir(settings.dataDir, { recursive: true, mode: 0o700 });
  const release = claimEmbeddedStore(settings.dataDir);
  // The backup takes the store's place only once it is safe, so a crash gives no access back either.
  const workshop = path.join(settings.dataDir, "restoring");
  const draft = embeddedStoreFile(workshop);
  try {
    await rm(workshop, { recursive: true, force: true });
    await mkdir(workshop);
    await replaceFile(draft, (part) => copyFile(file, part));
    const migrations = migrationsOfWhole(draft);
    if (!migrations) throw new Error(`${file} is not a whole backup. Nothing was changed.`);
    refuseNewerStore(migrations);

    const replaced = await readReplaced(store, {
      ...settings,
      dataDir: path.join(workshop, "old"),
    });
    const report = await alone({ ...settings, dataDir: workshop }, (restored) =>
      secureRestored(restored, replaced, clock),
    );
    const keptIn = path.join(settings.dataDir, `replaced-${clock.now()}`);
    const isKept = await transfer(store, keptIn, rename);
    await transfer(draft, settings.dataDir, rename);
    return { ...report, keptIn: isKept ? keptIn : null };
  } finally {
    await rm(workshop, { recursive: true, force: true });
    release();
  }
}

/** Looks without opening it as a store, which would add our tables to whatever database it is. */
async function originOfDatabase(url: string | undefined, name: string): Promise<unknown> {
  if (!isPostgresUrl(url)) throw new Error(`${name} needs a postgres:// URL.`);
  const db: Db = new Kysely({ dialect: openPostgresPool(url).dialect });
  try {
    return await readOrigin(db);
  } catch (cause) {
    const why = (cause as Error).message;
    throw new Error(`${name} is not a readable store (${why}). Nothing was changed.`, { cause });
  } finally {
    await db.destroy();
  }
}

async function requireSameOrigin({ databaseUrl }: Settings, replacedUrl: string): Promise<void> {
  const origin = await originOfDatabase(databaseUrl, "DATABASE_URL");
  if (origin === (await originOfDatabase(replacedUrl, "The replaced database"))) return;
  throw new Error("The backup did not come from the replaced database. Nothing was changed.");
}

/** The same step for a store that other tools have restored, such as pg_restore. */
export async function finishRestore(
  settings: Settings,
  replacedUrl: string | undefined,
  clock: Clock,
): Promise<RestoreReport> {
  if (replacedUrl !== undefined) await requireSameOrigin(settings, replacedUrl);
  else if (settings.databaseUrl) await originOfDatabase(settings.databaseUrl, "DATABASE_URL");
  else requireStoreFile(settings);

  return alone(settings, async (restored) => {
    if (replacedUrl === undefined) return secureRestored(restored, NOTHING_KNOWN, clock);
    // Since we hold the restored database, this also fails if the URL names that one again.
    const replaced = await alone({ ...settings, databaseUrl: replacedUrl }, ({ db }) =>
      readAccessRecord(db),
    ).catch((cause: Error) => {
      const advice = "It must differ from DATABASE_URL, and have no server. Nothing was changed.";
      throw new Error(`The replaced database cannot be read: ${cause.message}\n${advice}`, {
        cause,
      });
    });
    return secureRestored(restored, replaced, clock);
  });
}
