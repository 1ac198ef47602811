import { existsSync, readFileSync, writeFileSync } from "node:fs";
import path from "node:path";
import { SECOND } from "@svr/domain/time";
import { sql } from "kysely";
import { expect, onTestFinished, test } from "vitest";
import { reconnected, reportSource } from "../../testing/operations";
import { buildProgram } from "../../testing/program";
import { signInAgain } from "../../testing/sessions";
import { until } from "../../testing/until";
import { testWorld } from "../../testing/vitest";
import { finishRestore, restore } from "../restore/restore";
import { backUp } from "../store/backup";
import { embeddedStoreFile } from "../store/sqlite";

const backupOf = ({ dataDir }) => path.join(dataDir, "backups", "copy.sqlite");

test("a backup that another process takes under load restores whole", async () => {
  const program = await buildProgram();
  onTestFinished(program.remove);
  const world = await testWorld();
  const { owner, at, unit, run } = await world.pairedVehicle();
  const cli = (command) => program.run([command, backupOf(world)], { DATA_DIR: world.dataDir });
  await run("unlock");
  const reports = reportSource(unit);
  reports.send(200);
  await unit.settled();
  const auditBefore = await owner.read(`${at}/audit`);

  let backup;
  void cli("backup").then((result) => (backup = result));
  while (!backup) {
    reports.send(5);
    await unit.settled();
  }
  expect(backup).toMatchObject({ status: 0, stderr: "" });
  await run("ignition_off");
  unit.close();
  await world.stop();
  expect(await cli("restore")).toMatchObject({ status: 0, stderr: "" });
  await world.resume();

  const missing = await reports.missingFrom(world.db);
  const kept = reports.sent.length - missing.length;
  expect(kept).toBeGreaterThanOrEqual(200);
  expect(missing, "only what came after one instant").toEqual(reports.sent.slice(kept));
  expect(await (await signInAgain(world, owner)).read(`${at}/audit`)).toEqual(auditBefore);
  expect((await sql`pragma foreign_key_check`.execute(world.db)).rows).toEqual([]);
});

test("unlock works after restoring a backup from before the unit's last commands", async () => {
  const world = await testWorld();
  const { owner, unit, run } = await world.pairedVehicle();
  await backUp(world.settings, backupOf(world));
  await run("unlock");
  await run("lock");
  await world.clock.jump(SECOND);
  await world.stop();
  const { keptIn } = await restore(world.settings, backupOf(world), world.clock);
  expect(existsSync(embeddedStoreFile(keptIn))).toBe(true);
  await world.resume();
  await reconnected(unit);

  expect((await run("unlock", await signInAgain(world, owner))).status).toBe("succeeded");
  expect(unit.executed.map(({ type }) => type)).toEqual(["unlock", "lock", "unlock"]);
});

test("a store that was started afresh before the restore is not taken for the backup's own", async () => {
  const lost = await testWorld();
  const { owner } = await lost.pairedVehicle();
  await backUp(lost.settings, backupOf(lost));
  const world = await testWorld();
  await world.stop();
  const report = await restore(world.settings, backupOf(lost), world.clock);
  expect(report).toMatchObject({ isCarriedOver: false, warnedUsers: 1 });
  await world.resume();
  expect((await (await signInAgain(world, owner)).read("/vehicles")).items).toHaveLength(1);
});

test("a data folder that other tools put back is secured in place, and a wrong one refused", async () => {
  const world = await testWorld();
  const { settings, clock, dataDir } = world;
  const user = await world.signUp();
  await world.stop();
  const mistyped = { ...settings, dataDir: path.join(dataDir, "elsewhere") };
  await expect(finishRestore(mistyped, undefined, clock)).rejects.toThrow("There is no store");
  expect(await finishRestore(settings, undefined, clock)).toMatchObject({ warnedUsers: 1 });
  await world.resume();
  expect((await user.get("/me")).status).toBe(401);
});

test("restore refuses a running server, junk and a cut-off backup, and changes nothing", async () => {
  const world = await testWorld();
  const { settings } = world;
  const file = backupOf(world);
  await backUp(settings, file);
  const later = await world.signUp();
  await expect(restore(settings, file, world.clock)).rejects.toThrow("A server is already running");

  await world.stop();
  const whole = readFileSync(file);
  for (const content of ["", "not a store", whole.subarray(0, whole.length / 2)]) {
    writeFileSync(file, content);
    await expect(restore(settings, file, world.clock)).rejects.toThrow("is not a whole backup");
  }
  await world.resume();
  expect((await later.get("/me")).status).toBe(200);
});

test("backup overwrites neither the store nor a file that is not a backup", async () => {
  const { settings, dataDir } = await testWorld();
  const notes = path.join(dataDir, "notes.txt");
  writeFileSync(notes, "keep me");
  for (const file of [notes, embeddedStoreFile(dataDir)]) {
    await expect(backUp(settings, file)).rejects.toThrow("is not an earlier backup");
  }
  expect(readFileSync(notes, "utf8")).toBe("keep me");
});

test("a full disk gives 503, acknowledges no report that it lacks, and recovers", async () => {
  const world = await testWorld({ env: { LOG_LEVEL: "silent" } });
  const { unit, send, run } = await world.pairedVehicle();
  const limitPages = (count) => sql.raw(`pragma max_page_count = ${count}`).execute(world.db);
  // SQLite takes a limit below the file's size as that size. Its pages still have some room.
  await limitPages(1);

  const answer = await until(async () => {
    const refusal = await send("ignition_on");
    return refusal.status !== 409 && refusal;
  });
  expect(answer).toMatchObject({ status: 503, body: { detail: "The server's disk is full." } });

  const reports = reportSource(unit);
  reports.send(400);
  await until(() => unit.errors.some(({ message }) => message.includes("disk is full")));
  unit.cutLink();
  const missing = await reports.missingFrom(world.db);
  expect(missing.length).toBeGreaterThan(0);
  expect(unit.link.unsentReports).toBeGreaterThanOrEqual(missing.length);

  await limitPages(1_000_000);
  await reconnected(unit);
  expect(await reports.missingFrom(world.db)).toEqual([]);
  expect((await run("unlock")).status).toBe("succeeded");
});
