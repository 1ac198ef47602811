import { spawn } from "node:child_process";
import { once } from "node:events";
import { dirname, extname, resolve } from "node:path";
import { text } from "node:stream/consumers";
import { fileURLToPath } from "node:url";
import { ImportError } from "../import-error";

const EXTENSION = extname(fileURLToPath(import.meta.url));
const CHILD = fileURLToPath(new URL(`tiles-child${EXTENSION}`, import.meta.url));
const LOADER = EXTENSION === ".ts" ? ["--import", "tsx"] : [];

/** Cuts the street map's tiles on another core, while `work` does the rest of the import. */
export async function buildTilesBeside<Result>(
  { source, target }: { source: string; target: string },
  work: () => Promise<Result>,
): Promise<Result> {
  const child = spawn(process.execPath, [...LOADER, CHILD, resolve(source), target], {
    cwd: dirname(CHILD),
    stdio: ["ignore", "ignore", "pipe"],
  });
  const ended = Promise.all([once(child, "close"), text(child.stderr)]);
  const worked = work().catch(async (error: unknown) => {
    child.kill();
    await ended;
    throw error;
  });
  const [result, [[status, signal], complaint]] = await Promise.all([worked, ended]);
  if (status === 0) return result;
  throw new ImportError(`The street map could not be built: ${signal ?? complaint.trim()}`);
}
