import { rmSync, writeFileSync } from "node:fs";
import path from "node:path";
import { DAY, SECOND } from "@svr/domain/time";
import Database from "better-sqlite3";
import pg from "pg";
import { describe, expect, onTestFinished, test } from "vitest";
import { apiClient } from "../../testing/client";
import { LANDMARKS } from "../../testing/demo-map";
import {
  releasedFacts,
  releasedFile,
  resumeUnit,
  unpackDataFolder,
} from "../../testing/releases/unpack";
import { signInAgain } from "../../testing/sessions";
import { isOnPostgres, testStore } from "../../testing/store";
import { testWorld } from "../../testing/vitest";
import { restore } from "../restore/restore";
import { readSettings } from "../settings";
import { embeddedStoreFile } from "../store/sqlite";

const facts = releasedFacts(isOnPostgres ? "postgres" : "embedded");
const at = `/vehicles/${facts.ids.vehicleId}`;

/** A server on the first release's data folder, and in the PostgreSQL run on its database. */
async function upgraded(beforeStart) {
  const { env, close } = await testStore();
  onTestFinished(close);
  if (isOnPostgres) {
    const client = new pg.Client(env.DATABASE_URL);
    await client.connect();
    await client.query(String(releasedFile("postgres.sql"))).finally(() => client.end());
  }
  async function prepare(dataDir) {
    unpackDataFolder(dataDir);
    await beforeStart?.(dataDir);
  }
  return testWorld({ start: facts.now + SECOND, prepare, env });
}

const stillSignedIn = (world, person) => apiClient(() => world.url, person);

async function expectWhole(world, signIn) {
  const [owner, guest, revoked] = await Promise.all(
    ["owner", "guest", "revoked"].map((name) => signIn(world, facts.people[name])),
  );
  const byId = ({ items, ...rest }) =>
    items ? items.toSorted((a, b) => a.id?.localeCompare(b.id) ?? 0) : rest;
  for (const [call, answer] of Object.entries(facts.answers)) {
    expect(byId(await owner.read(call)), call).toMatchObject(byId(answer));
  }
  expect((await owner.read("/me")).emailConfirmed).toBe(true);
  expect((await guest.read(at)).permissions).toMatchObject({ unlock: true, ignition: false });
  expect((await revoked.get(at)).body.cause).toBe("revoked");

  expect((await owner.read("/places?q=station")).items[0].name).toMatch(/station/i);
  const way = { from: LANDMARKS.home, to: LANDMARKS.station };
  expect((await owner.post("/routes", way)).status).toBe(200);

  const unit = await resumeUnit(world, facts);
  onTestFinished(() => unit.close());
  const trip = () => owner.read(`/trips/${facts.ids.tripId}`);
  for (const [index, point] of facts.ahead.entries()) {
    unit.sense({ ...point, speedKmh: 36 });
    await world.clock.advance(5 * SECOND);
    await unit.settled();
    if (index === 5) await expect.poll(trip).toMatchObject({ mirrorStatus: "mirroring" });
  }
  unit.sense({ speedKmh: 0 });
  await world.clock.advance(10 * SECOND);
  await unit.settled();
  await expect.poll(trip).toMatchObject({ status: "arrived" });

  const { body } = await owner.post(`${at}/commands`, { type: "ignition_off" });
  await expect
    .poll(() => owner.read(`/commands/${body.id}`))
    .toMatchObject({ status: "succeeded" });
}

test("the first release's store and map open whole, and its running trip arrives", async () => {
  await expectWhole(await upgraded(), stillSignedIn);
});

test("its sessions are listed, and end after 90 days without use", async () => {
  const world = await upgraded();
  const owner = await signInAgain(world, facts.people.owner);
  const old = (await owner.read("/me/sessions")).items.find(({ current }) => !current);
  expect(old).toMatchObject({ name: null, lastUsedAt: null });
  await owner.delete(`/me/sessions/${old.id}`);
  expect((await stillSignedIn(world, facts.people.owner).get("/me")).status).toBe(401);

  await world.clock.jump(90 * DAY);
  expect((await stillSignedIn(world, facts.people.guest).get("/me")).status).toBe(401);
});

describe.skipIf(isOnPostgres)("its backup", () => {
  function restoreInto(dataDir) {
    const file = path.join(dataDir, "store.backup");
    writeFileSync(file, releasedFile("store.backup"));
    return restore(readSettings({ DATA_DIR: dataDir }), file, { now: () => facts.now });
  }

  test("restores whole", async () => {
    await expectWhole(await upgraded(restoreInto), signInAgain);
  });

  test("restores where there is no store, without its passes", async () => {
    const world = await upgraded((dataDir) => {
      rmSync(embeddedStoreFile(dataDir));
      return restoreInto(dataDir);
    });
    const owner = await signInAgain(world, facts.people.owner);
    expect(await owner.read(`${at}/rides`)).toMatchObject(facts.answers[`${at}/rides`]);
    expect((await (await signInAgain(world, facts.people.guest)).get(at)).status).toBe(403);
  });

  test("revives no account that the first release has erased since", async () => {
    const world = await upgraded((dataDir) => {
      const store = new Database(embeddedStoreFile(dataDir));
      store.prepare("delete from users where id = ?").run(facts.people.guest.user.id);
      store.close();
      return restoreInto(dataDir);
    });
    await expect(signInAgain(world, facts.people.guest)).rejects.toThrow("wrong_credentials");
  });
});
