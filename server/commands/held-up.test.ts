import { channel } from "node:diagnostics_channel";
import { SECOND } from "@svr/domain/time";
import { sql } from "kysely";
import { expect, test } from "vitest";
import { lend } from "../../testing/passes";
import { testWorld } from "../../testing/vitest";

/** Resolves once a server in this process has begun on its next call. */
const nextRequest = () =>
  new Promise((resolve) => {
    const starts = channel("http.server.request.start");
    starts.subscribe(function hear() {
      setImmediate(() => resolve(starts.unsubscribe(hear)));
    });
  });

test.each([
  ["no time", () => ({})],
  ["a time in the future", (now) => ({ requestedAt: now + 60 * SECOND })],
])("a request with %s is refused once the store has held it up", async (_, fieldsAt) => {
  const world = await testWorld();
  const { send, unit } = await world.pairedVehicle();
  let answer, slept;
  await world.services.transact(async (tx) => {
    // SQLite has one connection, which this transaction holds.
    if (process.env.TEST_STORE) await sql`lock table sessions`.execute(tx.db);
    const arrived = nextRequest();
    answer = send("unlock", fieldsAt(world.clock.now()));
    await arrived;
    slept = world.clock.jump(30 * SECOND);
  });
  await slept;
  expect((await answer).body.code).toBe("request_late");
  expect(unit.received).toEqual([]);
});

test("a held-up request does not undo a command that was given after its tap", async () => {
  const world = await testWorld();
  const { send, run, unit } = await world.pairedVehicle({ state: { locked: false } });
  const requestedAt = world.clock.now();
  await world.clock.jump(3 * SECOND);
  await run("lock");
  expect((await send("unlock", { requestedAt })).body).toMatchObject({
    code: "request_late",
    cause: "overtaken",
  });
  expect(unit.received).toHaveLength(1);
  expect((await send("antitheft_on", { requestedAt })).status).toBe(202);
});

test("a lost request is called unsent only once it can no longer be taken", async () => {
  const world = await testWorld();
  const { owner, vehicle, send } = await world.pairedVehicle();
  const tap = { id: crypto.randomUUID(), requestedAt: world.clock.now() };
  const inquiry = `/commands/${tap.id}?vehicleId=${vehicle.id}&requestedAt=${tap.requestedAt}`;
  await world.clock.jump(10 * SECOND);
  expect((await owner.get(inquiry)).body.code).toBe("not_found");
  await world.clock.jump(2 * SECOND);
  expect((await owner.get(inquiry)).body.code).toBe("request_late");
  expect((await send("unlock", tap)).body.code).toBe("request_late");
  expect((await (await world.signUp()).get(inquiry)).body.code).toBe("not_found");
});

test("an owner's other phone learns of every command, and a guest only of their own", async () => {
  const world = await testWorld();
  const scooter = await world.pairedVehicle();
  const { owner, unit, at } = scooter;
  const guest = await lend(world, scooter);
  await scooter.run("unlock", guest);
  unit.answer("ignore");
  await scooter.send("lock");

  const typesFor = async (by) => (await by.read(`${at}/commands`)).items.map(({ type }) => type);
  expect(await typesFor(owner)).toEqual(["lock", "unlock"]);
  expect(await typesFor(guest)).toEqual(["unlock"]);
  const stream = await owner.listen();
  await expect
    .poll(() => stream.of("command"))
    .toMatchObject([{ type: "lock", status: "pending" }]);
});
