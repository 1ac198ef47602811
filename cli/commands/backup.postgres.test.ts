import path from "node:path";
import { expect, onTestFinished, test } from "vitest";
import { runTool } from "../../testing/daemons";
import { lend } from "../../testing/passes";
import { buildProgram } from "../../testing/program";
import { signInAgain } from "../../testing/sessions";
import { testStore } from "../../testing/store";
import { testWorld } from "../../testing/vitest";

async function emptyDatabase() {
  const { env, close } = await testStore();
  onTestFinished(close);
  return env.DATABASE_URL;
}

test("finish-restore refuses the wrong databases, and with the right ones keeps a revocation", async () => {
  const program = await buildProgram();
  onTestFinished(program.remove);
  const [restored, empty] = [await emptyDatabase(), await emptyDatabase()];
  const [world, other] = [await testWorld({ start: Date.now() }), await testWorld()];
  const replaced = world.settings.databaseUrl;
  const finish = (url) =>
    program.run(["finish-restore", "--replaced", url], { DATABASE_URL: restored });
  const refusal = (words) => ({ status: 1, stderr: expect.stringContaining(words) });

  const scooter = await world.pairedVehicle();
  const [revoked, kept] = [await lend(world, scooter), await lend(world, scooter)];
  const file = path.join(world.dataDir, "store.backup");
  await runTool("pg_dump", "--format=custom", `--file=${file}`, replaced);
  await revoked.revoke();
  expect(await finish(replaced)).toMatchObject(refusal("DATABASE_URL is not a readable store"));
  await runTool("pg_restore", `--dbname=${restored}`, file);
  expect(await finish(replaced)).toMatchObject(refusal("already running"));
  await world.stop();
  expect(await finish(restored)).toMatchObject(refusal("must differ from DATABASE_URL"));
  expect(await finish(other.settings.databaseUrl)).toMatchObject(refusal("did not come from"));
  expect(await finish(empty)).toMatchObject(refusal("not a readable store"));
  expect((await runTool("pg_dump", empty)).stdout).not.toContain("CREATE TABLE");

  expect((await finish(replaced)).stdout).toContain("carried over");
  world.settings.databaseUrl = restored;
  await world.resume();
  expect((await kept.get(scooter.at)).status).toBe(401);
  expect((await (await signInAgain(world, kept)).get(scooter.at)).status).toBe(200);
  expect((await (await signInAgain(world, revoked)).get(scooter.at)).status).toBe(403);
});
