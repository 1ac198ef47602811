import { DAY, HOUR, MINUTE, SECOND, toIso } from "@svr/domain/time";
import { expect, test } from "vitest";
import { rawUnit, testWorld } from "../../testing/vitest";

async function setUp() {
  const world = await testWorld();
  const scooter = await world.pairedVehicle();
  scooter.unit.close();
  return { world, clock: world.clock, raw: await rawUnit(world, scooter.unit), ...scooter };
}

test("an acknowledged report is stored, and reaches the owner's stream", async () => {
  const { world, clock, raw, owner, state } = await setUp();
  const stream = await owner.listen();
  await raw.publish("telemetry", { ts: clock.now(), batteryPct: 41, lat: 1, lng: 1, rangeKm: 0 });
  await expect.poll(() => stream.of("state").at(-1)?.batteryPct).toBe(41);
  await world.restart();
  expect(await state()).toMatchObject({ batteryPct: 41, rangeKm: 0, rangeEstimated: false });
});

test("a vehicle that reports no range gets an estimate, labelled as one", async () => {
  const { clock, raw, state } = await setUp();
  await raw.publish("telemetry", { ts: clock.now(), batteryPct: 50 });
  expect(await state()).toMatchObject({ rangeKm: 30, rangeEstimated: true });
});

test("acceptance check 11: it is offline once its newest report is over 10 min old", async () => {
  const { clock, state } = await setUp();
  await clock.jump(10 * MINUTE);
  expect((await state()).online).toBe(true);
  await clock.jump(SECOND);
  expect((await state()).online).toBe(false);
});

test("a resent report changes nothing, even one whose time was replaced", async () => {
  const { clock, raw, state } = await setUp();
  const ancient = { ts: clock.now() - 4000 * DAY, batteryPct: 70 };
  await raw.publish("telemetry", ancient);
  await clock.advance(5 * SECOND);
  await raw.publish("telemetry", { ts: clock.now(), batteryPct: 69 });
  const before = await state();
  await clock.advance(5 * SECOND);
  await raw.publish("telemetry", ancient);
  expect(await state()).toEqual(before);
});

test("a late report does not rewind the state, and equal times apply in order", async () => {
  const { clock, raw, state } = await setUp();
  await clock.advance(MINUTE);
  const ts = clock.now();
  await Promise.all([
    raw.publish("telemetry", { ts, batteryPct: 60 }),
    raw.publish("telemetry", { ts, batteryPct: 59 }),
    raw.publish("telemetry", { ts, batteryPct: 60 }),
    raw.publish("telemetry", { ts: ts - SECOND, batteryPct: 75 }),
  ]);
  expect(await state()).toMatchObject({ batteryPct: 59, reportedAt: toIso(ts) });
});

test("the hello's offset holds for its connection, and without one the clock is right", async () => {
  const { world, clock, raw, unit, state } = await setUp();
  await clock.jump(2 * HOUR);
  await raw.publish("hello", { clock: toIso(clock.now() - HOUR), display: { charset: "morse" } });
  await raw.publish("telemetry", { ts: clock.now() - HOUR - MINUTE, batteryPct: 5 });
  expect((await state()).reportedAt).toBe(toIso(clock.now() - MINUTE));
  expect(raw.errors[0].message).toContain("display.charset");

  const plain = await rawUnit(world, unit);
  await plain.publish("telemetry", { ts: clock.now() - SECOND, batteryPct: 5 });
  expect((await state()).reportedAt).toBe(toIso(clock.now() - SECOND));
});

test("a bad field is named, and the rest of the report counts", async () => {
  const { clock, raw, unit, state } = await setUp();
  await raw.publish("telemetry", { ts: clock.now(), batteryPct: 140, locked: "False" });
  await expect
    .poll(() => raw.errors)
    .toEqual([
      {
        topic: `vehicles/${unit.deviceId}/telemetry`,
        message: "batteryPct: must be a number from 0 to 100",
      },
    ]);
  expect(await state()).toMatchObject({ batteryPct: unit.state.batteryPct, locked: false });
});

test.each(["", "{", "[]", "null", "{}", "[".repeat(8000), '{"batteryPct":{"a":1}}'])(
  "a malformed payload is explained, and the connection stays open (%#)",
  async (payload) => {
    const { clock, raw, state } = await setUp();
    await raw.publish("hello", { clock: clock.now() });
    const before = await state();
    for (const channel of ["hello", "telemetry", "acks", "display-acks"]) {
      await raw.publish(channel, payload);
    }
    await expect.poll(() => raw.errors).toHaveLength(4);
    expect(raw.client.connected).toBe(true);
    expect(await state()).toEqual(before);
  },
);

test("a day's backlog in one burst is taken whole, and the unit's state stays small", async () => {
  const { world, clock, raw, state } = await setUp();
  const start = clock.now();
  await clock.jump(DAY);
  const count = DAY / (5 * SECOND);
  await Promise.all(
    Array.from({ length: count }, (_, index) =>
      raw.publish("telemetry", { ts: start + (index + 1) * 5 * SECOND, speedKmh: index % 7 }),
    ),
  );
  expect(await state()).toMatchObject({ online: true, speedKmh: (count - 1) % 7 });
  const { link } = await world.db.selectFrom("deviceStates").select("link").executeTakeFirst();
  expect(link.length).toBeLessThan(1000);
});

test("a report over 30 days old is refused, and alarms nobody", async () => {
  const { clock, raw, owner, at, state } = await setUp();
  const ts = clock.now() + MINUTE;
  await clock.jump(31 * DAY);
  await raw.publish("telemetry", { ts, event: "fall", engineState: "running" });
  await expect.poll(() => raw.errors[0]?.message).toContain("over 30 days old");
  expect((await owner.read(`${at}/alerts`)).items).toEqual([]);
  expect(await state()).toMatchObject({ online: false, engineState: "stopped" });
});

test("each value has the age of the last report that held it", async () => {
  const { clock, raw, state } = await setUp();
  const before = toIso(clock.now());
  await clock.jump(MINUTE);
  await raw.publish("telemetry", { ts: clock.now(), batteryPct: 50 });
  expect(await state()).toMatchObject({
    batteryAt: toIso(clock.now()),
    ...{ lockedAt: before, engineAt: before, speedAt: before, positionAt: before },
  });
});

test("the state says at once whether the unit is connected, also when it takes its own place", async () => {
  const world = await testWorld();
  const { owner, unit, state } = await world.pairedVehicle();
  const stream = await owner.listen();
  expect((await state()).connected).toBe(true);
  unit.cutLink();
  await expect
    .poll(() => stream.of("state").at(-1))
    .toMatchObject({ connected: false, online: true });

  const hello = { clock: world.clock.now() };
  const first = await rawUnit(world, unit);
  await first.publish("hello", hello);
  const second = await rawUnit(world, unit);
  await second.publish("hello", hello);
  await expect.poll(() => first.client.connected).toBe(false);
  await second.publish("hello", hello);
  expect((await state()).connected).toBe(true);

  await world.restart();
  expect((await state()).connected).toBe(false);
});
