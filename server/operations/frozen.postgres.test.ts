import { SECOND } from "@svr/domain/time";
import { startUnit } from "@svr/simulator/unit";
import { afterAll, beforeAll, expect, onTestFinished, test } from "vitest";
import { hasPgBouncer, startPgBouncer, startPostgres, startRedis } from "../../testing/daemons";
import { reportSource } from "../../testing/operations";
import { buildProgram } from "../../testing/program";
import { startRelay } from "../../testing/relay";
import { testStore } from "../../testing/store";
import { until } from "../../testing/until";
import { testWorld } from "../../testing/vitest";
import { startServer } from "../server";

let program;
beforeAll(async () => void (program = await buildProgram()));
afterAll(() => program.remove());

async function ownDaemon(start) {
  const daemon = await start();
  onTestFinished(daemon.close);
  return daemon;
}

const healthOf = async (world) => (await world.anonymous.get("/health")).status;
const recovered = (world) => until(async () => (await healthOf(world)) === 200);
const alone = (DATABASE_URL) =>
  testWorld({ env: { DATABASE_URL, REDIS_URL: "", LOG_LEVEL: "silent" } });
const startSecond = ({ settings, clock }) =>
  startServer({ settings: { ...settings, port: 0, mqttPort: 0 }, clock });

test("with PostgreSQL frozen, calls and reports time out; then all recovers by itself", async () => {
  const postgres = await ownDaemon(startPostgres);
  const world = await alone(postgres.url);
  const { unit, send, run } = await world.pairedVehicle();
  const reports = reportSource(unit);
  postgres.freeze();

  reports.send(3);
  const [health, command] = await Promise.all([healthOf(world), send("unlock")]);
  expect([health, command.status]).toEqual([503, 503]);
  await until(() => unit.errors.some(({ message }) => message.includes("not stored")));

  postgres.freeze(false);
  await recovered(world);
  await unit.settled();
  expect(await reports.missingFrom(world.db)).toEqual([]);
  expect((await run("unlock")).status).toBe("succeeded");
  expect(unit.received).toHaveLength(1);
});

test("with PostgreSQL frozen, SIGTERM still ends the server cleanly", async () => {
  const postgres = await ownDaemon(startPostgres);
  const env = { DATA_DIR: program.newFolder(), DATABASE_URL: postgres.url };
  const server = program.start(["serve"], env);
  await server.printed(/API +(\S+)/);
  postgres.freeze();
  expect(await server.stop()).toMatchObject({ status: 0, stderr: "" });
});

test("with PostgreSQL frozen, the server and the other commands fail by naming it", async () => {
  const postgres = await ownDaemon(startPostgres);
  postgres.freeze();
  const env = { DATA_DIR: program.newFolder(), DATABASE_URL: postgres.url };
  const failure = { status: 1, stderr: expect.stringContaining("cannot use its database") };
  const runs = [["serve"], ["user", "list"]].map((args) => program.run(args, env));
  expect(await Promise.all(runs)).toMatchObject([failure, failure]);
});

test("when its connections go silent, the server times out, and then takes its database back", async () => {
  const relay = await startRelay((await ownDaemon(startPostgres)).url);
  const world = await alone(relay.url);
  const { run } = await world.pairedVehicle();
  const hasGivenUp = relay.silence();
  expect(await healthOf(world)).toBe(503);

  await until(hasGivenUp);
  await recovered(world);
  expect((await run("unlock")).status).toBe("succeeded");
  await expect(startSecond(world)).rejects.toThrow("A server is already running");
});

test("with Redis frozen, the server is unhealthy and refuses commands, until it thaws", async () => {
  const redis = await ownDaemon(startRedis);
  const world = await testWorld({ env: { REDIS_URL: redis.url, LOG_LEVEL: "silent" } });
  const { send, run } = await world.pairedVehicle();
  redis.freeze();
  expect(await healthOf(world)).toBe(503);
  expect((await send("unlock")).status).toBe(503);

  redis.freeze(false);
  await recovered(world);
  expect((await run("unlock")).status).toBe("succeeded");
});

test("after PostgreSQL restarts, a second server without Redis is still kept out", async () => {
  const postgres = await ownDaemon(startPostgres);
  const world = await alone(postgres.url);
  await postgres.stop();
  await postgres.start();
  await recovered(world);
  await expect(startSecond(world)).rejects.toThrow("A server is already running");
});

test.runIf(hasPgBouncer || process.env.CI).each(["session", "transaction"])(
  "behind PgBouncer in %s mode it unlocks, and keeps a second server out",
  async (mode) => {
    const store = await testStore();
    onTestFinished(store.close);
    const pooler = await ownDaemon(() => startPgBouncer(store.env.DATABASE_URL, mode));
    const world = await alone(pooler.url);
    const { run } = await world.pairedVehicle();
    expect((await run("unlock")).status).toBe("succeeded");
    await expect(startSecond(world)).rejects.toThrow("A server is already running");
  },
);

test("the units of a frozen instance show as not connected, and come back with it", async () => {
  const world = await testWorld({ running: true, start: Date.now() });
  const { unit: first, state } = await world.pairedVehicle();
  first.close();
  const { databaseUrl: DATABASE_URL, redisUrl: REDIS_URL } = world.settings;
  const other = program.start(["serve"], {
    DATA_DIR: program.newFolder(),
    DATABASE_URL,
    REDIS_URL,
  });
  const brokerUrl = await other.printed(/Units +(\S+)/);
  const { deviceId, secret } = first;
  const unit = startUnit({ brokerUrl, deviceId, secret, clock: world.clock });
  onTestFinished(() => (other.signal("SIGCONT"), unit.close()));
  await unit.settled();
  expect((await state()).connected).toBe(true);

  other.signal("SIGSTOP");
  for (let beat = 0; beat < 5; beat++) await world.clock.jump(10 * SECOND);
  expect((await state()).connected).toBe(false);
  other.signal("SIGCONT");
  await until(async () => (await state()).connected);
});
