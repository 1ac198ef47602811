import { mkdirSync, readdirSync, readFileSync, renameSync, rmSync, writeFileSync } from "node:fs";
import { open, readdir } from "node:fs/promises";
import { join, resolve } from "node:path";
import { v4 as uuid } from "uuid";
import { tryLock } from "../store/file-lock";
import { ImportError } from "./import-error";

// Each import builds a folder of its own under maps/. The file `current` names the one in use,
// so that switching is a single rename.
const CURRENT = "current";
const LOCK = "lock";

/** Rises when an import gives more than it did before. Older folders still open. */
export const MAP_FORMAT = 2;

export interface MapFiles {
  id: string;
  folder: string;
  info: string;
  places: string;
  /** Valhalla's road graph. */
  tiles: string;
  streetMap: string;
}

const rootOf = (dataDir: string): string => resolve(dataDir, "maps");

export function mapFiles(dataDir: string, id: string): MapFiles {
  const folder = join(rootOf(dataDir), id);
  const [info, places] = [join(folder, "info.json"), join(folder, "places.sqlite")];
  const streetMap = join(folder, "street-map.sqlite");
  return { id, folder, info, places, tiles: join(folder, "tiles"), streetMap };
}

export function currentMapId(dataDir: string): string | null {
  try {
    return readFileSync(join(rootOf(dataDir), CURRENT), "utf8");
  } catch (error) {
    if ((error as NodeJS.ErrnoException).code === "ENOENT") return null;
    throw error;
  }
}

function removeUnused(dataDir: string): void {
  const kept = [CURRENT, LOCK, currentMapId(dataDir)];
  for (const name of readdirSync(rootOf(dataDir)).filter((name) => !kept.includes(name))) {
    try {
      rmSync(join(rootOf(dataDir), name), { recursive: true });
    } catch {
      // Windows keeps a file that the server still has open. The next import removes it.
    }
  }
}

/** Without this, a power cut just after the switch could leave neither map whole. */
async function flush(folder: string): Promise<void> {
  for (const entry of await readdir(folder, { recursive: true, withFileTypes: true })) {
    if (!entry.isFile()) continue;
    const file = await open(join(entry.parentPath, entry.name), "r+");
    await file.sync().finally(() => file.close());
  }
}

/** Has `build` fill a new folder, and makes that the map only if it succeeds. */
export async function replaceMap<Result>(
  dataDir: string,
  build: (files: MapFiles) => Promise<Result>,
): Promise<Result> {
  const root = rootOf(dataDir);
  mkdirSync(root, { recursive: true });
  const unlock = tryLock(join(root, LOCK));
  if (!unlock) throw new ImportError("Another import is running in this data folder.");
  try {
    removeUnused(dataDir);
    const files = mapFiles(dataDir, uuid());
    mkdirSync(files.folder);
    const result = await build(files);
    writeFileSync(join(files.folder, CURRENT), files.id);
    await flush(files.folder);
    renameSync(join(files.folder, CURRENT), join(root, CURRENT));
    return result;
  } finally {
    removeUnused(dataDir);
    unlock();
  }
}
