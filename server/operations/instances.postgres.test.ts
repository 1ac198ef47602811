import { SECOND } from "@svr/domain/time";
import { expect, onTestFinished, test } from "vitest";
import { apiClient } from "../../testing/client";
import { startPostgres, startRedis } from "../../testing/daemons";
import { reportSource } from "../../testing/operations";
import { lend } from "../../testing/passes";
import { takeRide } from "../../testing/rides";
import { until } from "../../testing/until";
import { testWorld } from "../../testing/vitest";
import { timeOutOverdue } from "../commands/progress";
import { startServer } from "../server";
import { StoreOutage } from "../store/outage";

/** The unit is on the world's instance, and `phone` is its owner on a second one. */
async function twoInstances(env) {
  const world = await testWorld({ env });
  const scooter = await world.pairedVehicle();
  const settings = { ...world.settings, port: 0, mqttPort: 0 };
  const second = await startServer({ settings, clock: world.clock });
  onTestFinished(() => second.close());
  const onSecond = (account) => apiClient(() => second.url, account);
  return { ...scooter, scooter, world, second, onSecond, phone: onSecond(scooter.owner) };
}

test("a command crosses to the unit's instance once, and its outcome crosses back", async () => {
  const { phone, run, unit } = await twoInstances();
  const stream = await phone.listen();
  expect((await run("unlock", phone)).status).toBe("succeeded");
  await expect.poll(() => stream.of("command").map(({ status }) => status)).toContain("succeeded");
  await expect.poll(() => stream.of("state").at(-1)?.locked).toBe(false);
  expect(unit.received).toHaveLength(1);
});

test("one tap that reaches both instances runs once", async () => {
  const { phone, owner, send, unit, audit } = await twoInstances();
  const id = crypto.randomUUID();
  const answers = await Promise.all([phone, owner].map((by) => send("unlock", { id }, by)));
  expect(answers.map(({ status }) => status)).toEqual([202, 202]);
  await expect.poll(audit).toEqual(["paired succeeded", "unlock pending", "unlock succeeded"]);
  expect(unit.received).toHaveLength(1);
});

test("an alert reaches a phone on the other instance, and is mailed once", async () => {
  const { world, phone, report } = await twoInstances();
  const stream = await phone.listen();
  await report({ event: "fall" });
  await expect.poll(() => stream.of("alert")).toMatchObject([{ type: "fall" }]);
  await expect.poll(() => world.mails()).toMatchObject([{ to: phone.user.email }]);
  expect(await world.mails()).toHaveLength(1);
});

test("a pass revoked on one instance ends commands and events on the other", async () => {
  const { world, scooter, onSecond, phone, send, set } = await twoInstances();
  const lent = await lend(world, scooter);
  const guest = onSecond(lent);
  const [guestStream, ownerStream] = [await guest.listen(), await phone.listen()];
  const charges = (stream) => stream.of("state").map(({ batteryPct }) => batteryPct);
  await world.clock.jump(SECOND);
  await set({ batteryPct: 61 });
  await until(() => charges(guestStream).includes(61));

  const heard = guestStream.of("access").length;
  await lent.revoke();
  expect((await send("unlock", {}, guest)).body.code).toBe("access_revoked");
  await until(() => guestStream.of("access").length > heard);
  await world.clock.jump(SECOND);
  await set({ batteryPct: 60 });
  await until(() => charges(ownerStream).includes(60));
  // Signing out ends the stream behind everything that was sent on it.
  await guest.post("/auth/sign-out");
  await until(() => !guestStream.isOpen);
  expect(charges(guestStream)).not.toContain(60);
});

test("a ride ends once, though both instances look for its end", async () => {
  const { world, scooter, phone, at } = await twoInstances();
  await takeRide(world, scooter);
  await world.clock.jump(5 * SECOND);
  expect((await phone.read(`${at}/rides`)).items).toMatchObject([
    { status: "completed", distanceKm: expect.closeTo(2, 1) },
  ]);
});

test("a timeout is audited once, though both instances look for it at once", async () => {
  const { world, second, phone, unit, send, audit } = await twoInstances();
  unit.answer("ignore");
  await send("unlock", {}, phone);
  await Promise.all([
    world.clock.jump(21 * SECOND),
    ...[world, second].map(({ services }) => timeOutOverdue(services)),
  ]);
  expect(await audit()).toEqual(["paired succeeded", "unlock pending", "unlock timeout"]);
});

test("without PostgreSQL calls get 503 and reports wait; then all recovers by itself", async () => {
  const postgres = await startPostgres();
  onTestFinished(postgres.close);
  const env = { DATABASE_URL: postgres.url, LOG_LEVEL: "silent" };
  const { world, second, phone, unit, send, run } = await twoInstances(env);
  // Each instance notices the loss, and the return, in its own time.
  const probe = ({ services: { db } }) => db.selectFrom("users").select("id").execute();
  const probeBoth = () => Promise.allSettled([world, second].map(probe));
  await postgres.stop();
  const { message } = new StoreOutage();
  await until(async () => (await probeBoth()).every(({ reason }) => reason?.message === message));

  expect(await send("unlock", {}, phone)).toMatchObject({
    status: 503,
    body: { detail: "The server cannot use its database." },
  });
  const reports = reportSource(unit);
  reports.send(3);
  await until(() => !unit.link.isUp);
  expect(unit.link.unsentReports).toBe(3);

  await postgres.start();
  await until(async () => (await probeBoth()).every(({ value }) => value));
  await unit.settled();
  expect(await reports.missingFrom(world.db)).toEqual([]);
  expect((await run("unlock", phone)).status).toBe("succeeded");
  expect(unit.received).toHaveLength(1);
});

test("without Redis commands get 503 and streams end; then all recovers by itself", async () => {
  const redis = await startRedis();
  onTestFinished(redis.close);
  const env = { REDIS_URL: redis.url, LOG_LEVEL: "silent" };
  const { world, second, phone, unit, send, run } = await twoInstances(env);
  const buses = [world, second].map(({ services }) => services.bus);
  const stream = await phone.listen();
  await redis.stop();
  await until(() => !stream.isOpen && buses.every((bus) => !bus.isWhole()));

  expect(await send("unlock", {}, phone)).toMatchObject({
    status: 503,
    body: { detail: "The server cannot reach Redis." },
  });

  await redis.start();
  await until(() => buses.every((bus) => bus.isWhole()));
  expect((await run("unlock", phone)).status).toBe("succeeded");
  expect(unit.received).toHaveLength(1);
});
