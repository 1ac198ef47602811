import { randomUUID } from "node:crypto";
import { writeFileSync } from "node:fs";
import path from "node:path";
import { SECOND } from "@svr/domain/time";
import { finishRestore, restore } from "@svr/server/restore/restore";
import { backUp } from "@svr/server/store/backup";
import { embeddedStoreFile } from "@svr/server/store/sqlite";
import { onTestFinished } from "vitest";
import { runTool } from "./daemons";
import { isOnPostgres, testStore } from "./store";

/**
 * Takes a backup as docs/backups.md says for the world's store, and gives the function that restores
 * it and starts the server again. With `isLost`, the store that it replaces cannot be read.
 */
export async function backUpWorld(world) {
  const { settings, clock, dataDir } = world;
  const file = path.join(dataDir, `${randomUUID()}.backup`);
  if (isOnPostgres) await runTool("pg_dump", "-Fc", "-f", file, settings.databaseUrl);
  else await backUp(settings, file);
  await clock.jump(SECOND);

  async function replaceStore(isLost) {
    if (!isOnPostgres) {
      if (isLost) writeFileSync(embeddedStoreFile(dataDir), "what a broken disk has left");
      return restore(settings, file, clock);
    }
    const [replaced, fresh] = [settings.databaseUrl, await testStore()];
    onTestFinished(() => world.stop().then(fresh.close));
    settings.databaseUrl = fresh.env.DATABASE_URL;
    await runTool("pg_restore", "-d", settings.databaseUrl, file);
    return finishRestore(settings, isLost ? undefined : replaced, clock);
  }

  return async ({ isLost = false } = {}) => {
    await clock.jump(SECOND);
    await world.stop();
    const report = await replaceStore(isLost);
    await world.resume();
    return report;
  };
}
