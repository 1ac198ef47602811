import { DAY, HOUR, MINUTE, SECOND, toIso } from "@svr/domain/time";
import { expect, test } from "vitest";
import { alertingVehicle } from "../../testing/alerts";
import { rideReports, sendReports, takeRide } from "../../testing/rides";

async function setUp(unitOptions) {
  const scene = await alertingVehicle(unitOptions);
  const batteryReads = async (...readings) => {
    for (const batteryPct of readings) {
      await scene.clock.jump(5 * SECOND);
      await scene.report({ batteryPct });
    }
  };
  return { ...scene, batteryReads };
}

test.each(["collision", "fall"])(
  "acceptance check 7: a %s reaches each of the owner's phones, and their mailbox",
  async (type) => {
    const { world, clock, owner, unit, report, alerts } = await setUp({ nickname: "Zoë <3" });
    const phones = [await owner.listen(), await owner.listen()];
    await report({ event: type });
    const [alert, ...others] = await alerts();
    expect(others).toEqual([]);
    const { lat, lng } = unit.state;
    const createdAt = toIso(clock.now());
    expect(alert).toMatchObject({
      type,
      severity: "critical",
      status: "open",
      lat,
      lng,
      createdAt,
    });
    for (const phone of phones) await expect.poll(() => phone.of("alert")).toEqual([alert]);

    const [mail, ...more] = await world.mails();
    expect(more).toEqual([]);
    expect(mail).toMatchObject({
      to: owner.user.email,
      subject: expect.stringContaining("Zoë <3"),
    });
    expect(mail.text).toContain(`${world.url}/alerts/${alert.id}`);
    expect(mail.text).not.toMatch(/47\.1|9\.5/);
  },
);

test("acceptance check 8: 22, 19, 18 and 17 raise one alert, also across a restart", async () => {
  const { world, alerts, batteryReads } = await setUp();
  await batteryReads(22, 20, 19, 18);
  await world.restart();
  await batteryReads(17);
  expect(await alerts()).toMatchObject([{ type: "low_battery", severity: "info", batteryPct: 19 }]);
  expect(await world.mails()).toEqual([]);
});

test("the battery alert re-arms above the threshold plus 5, and follows the setting", async () => {
  const { owner, at, alerts, batteryReads } = await setUp();
  await batteryReads(19, 25, 19);
  expect(await alerts()).toHaveLength(1);
  await batteryReads(26, 19, 60);
  expect(await alerts()).toHaveLength(2);
  await owner.patch(at, { lowBatteryThreshold: 50 });
  await batteryReads(49);
  expect(await alerts()).toHaveLength(3);
});

test("a battery that reads 64, 0, 64 and then nothing raises no alert; two zeros do", async () => {
  const { alerts, batteryReads, state } = await setUp();
  for (const pct of [64, 0, 64, undefined]) {
    await batteryReads(pct);
    expect((await state()).batteryPct).toBe(64);
  }
  expect(await alerts()).toEqual([]);
  await batteryReads(0, 0);
  expect(await alerts()).toMatchObject([{ batteryPct: 0 }]);
});

test("a battery alert closes itself at a charge, and a backlog's old one alarms nobody", async () => {
  const { clock, owner, unit, alerts, batteryReads } = await setUp();
  const stream = await owner.listen();
  await batteryReads(19, 25);
  expect(await alerts()).toMatchObject([{ status: "open" }]);
  await batteryReads(100);
  expect(await alerts()).toMatchObject([{ status: "resolved", resolvedBy: null }]);
  await expect
    .poll(() => stream.of("alert"))
    .toMatchObject([{ status: "open" }, { status: "resolved" }]);

  await clock.jump(MINUTE);
  const backlog = [10, 90, 12].map((batteryPct, index) => ({
    batteryPct,
    ts: clock.now() - 9 + index,
  }));
  await sendReports(unit, backlog);
  expect(await alerts("?status=open")).toMatchObject([{ batteryPct: 12 }]);
});

test("repeats of a collision are one alert, until it is resolved", async () => {
  const { clock, owner, report, alerts } = await setUp();
  const collide = async (more) => {
    await clock.jump(10 * SECOND);
    await report({ event: "collision", ...more });
    return alerts();
  };
  await collide();
  const [{ id }, ...others] = await collide();
  expect(others).toEqual([]);
  await owner.patch(`/alerts/${id}`, { status: "resolved" });
  expect(await collide({ ts: clock.now() - SECOND })).toHaveLength(1);
  expect(await collide()).toMatchObject([{ status: "open" }, { status: "resolved" }]);
});

test("a late crash without a fix takes the last position before it, or none", async () => {
  const { world, clock, scooter, report, alerts } = await setUp();
  const beforeRide = clock.now();
  const midway = (await takeRide(world, scooter))[20];
  const blind = { lat: undefined, lng: undefined, batteryPct: undefined, engineState: undefined };
  await report({ ...blind, event: "collision", ts: midway.ts + SECOND });
  await report({ ...blind, event: "fall", ts: beforeRide });
  expect(await alerts()).toMatchObject([
    { lng: midway.lng, positionAt: toIso(midway.ts), batteryPct: null },
    { lng: null, positionAt: null },
  ]);
});

test("a crash without a fix takes its position from the late backlog that it comes in", async () => {
  const { clock, unit, wait, alerts } = await setUp();
  const ride = rideReports({ startAt: clock.now() + SECOND, metres: 500 });
  await wait(4);
  await sendReports(unit, [...ride.slice(0, 6), { ts: ride[6].ts, event: "collision" }]);
  expect(await alerts()).toMatchObject([{ lng: ride[5].lng, positionAt: toIso(ride[5].ts) }]);
});

test("an old backlog keeps its own times, and only its last day alarms", async () => {
  const { world, clock, unit, alerts } = await setUp();
  unit.close();
  await clock.jump(32 * DAY);
  const times = [31 * DAY, 20 * DAY, 2 * HOUR].map((age) => clock.now() - age);
  unit.restoreLink();
  await sendReports(
    unit,
    times.map((ts) => ({ ts, event: "fall" })),
  );
  expect(await alerts()).toMatchObject([
    { createdAt: toIso(times[2]), status: "open" },
    { createdAt: toIso(times[1]), status: "resolved" },
  ]);
  expect(await world.mails()).toHaveLength(1);
});

test("a mail gives the time in the reader's zone, or else in the vehicle's", async () => {
  const { world, owner, report } = await setUp({ state: { lat: 52.52, lng: 13.4 } });
  await report({ event: "fall" });
  expect((await owner.patch("/me", { timeZone: "Middle/Earth" })).status).toBe(400);
  await owner.patch("/me", { timeZone: " europe/london ", language: "de" });
  await report({ event: "collision" });
  expect(await world.mails()).toMatchObject([
    { text: expect.stringMatching(/11:00:00\sAM GMT\+2/) },
    { text: expect.stringContaining("10:00:00 GMT+1") },
  ]);
});

test("an alert without a fix takes the last position, with its time", async () => {
  const { clock, unit, report, alerts } = await setUp();
  const positionAt = toIso(clock.now());
  await clock.jump(2 * MINUTE);
  await report({ event: "fall", lat: 0, lng: 0 });
  expect(await alerts()).toMatchObject([{ lat: unit.state.lat, positionAt }]);
});

test.each([
  [{ EVENT: " Collision ", ts: "yesterday" }, "ts: "],
  [{ event: "COLLISION", lat: "north", batteryPct: 140 }, "lat: "],
  [{ event: "collision", engineState: 7, speedKmh: {} }, "engineState: "],
  [{ event: "collision", deviceId: "ANOTHER" }, "deviceId: "],
])("a bad field is named, and never loses the collision (%#)", async (fields, named) => {
  const { unit, report, alerts } = await setUp();
  await report(fields);
  expect(await alerts()).toMatchObject([{ type: "collision", lat: unit.state.lat }]);
  await expect.poll(() => unit.errors.map(({ message }) => message).join()).toContain(named);
});

test("a muted type is recorded and marked, and is not mailed", async () => {
  const { world, owner, report, alerts } = await setUp();
  await owner.patch("/me", { mutedAlerts: ["fall"], language: "de" });
  await report({ event: "fall" });
  await report({ event: "collision" });
  expect(await alerts()).toMatchObject([{ muted: false }, { type: "fall", muted: true }]);
  expect(await world.mails()).toMatchObject([{ subject: "Kollision erkannt: Scooter" }]);
});

test("resolving is final, reaches the stream, and the list filters by it", async () => {
  const { clock, owner, report, alerts } = await setUp();
  await report({ event: "fall" });
  await report({ event: "collision" });
  const stream = await owner.listen();
  const [{ id }] = await alerts("?type=fall");
  const { body } = await owner.patch(`/alerts/${id}`, { status: "resolved" });
  expect(body).toMatchObject({ type: "fall", status: "resolved", resolvedBy: owner.user.id });
  await expect.poll(() => stream.events).toEqual([{ name: "alert", data: body, id: undefined }]);

  await clock.jump(MINUTE);
  expect((await owner.patch(`/alerts/${id}`, { status: "Resolved" })).body).toEqual(body);
  expect((await owner.patch(`/alerts/${id}`, { status: "open" })).status).toBe(400);
  expect(await alerts("?status=open")).toMatchObject([{ type: "collision" }]);
  expect(await alerts("?status=resolved")).toEqual([body]);
});

test("a stream catches up on the alerts after its last one, even on one dated earlier", async () => {
  const { world, clock, owner, report } = await setUp();
  const first = await owner.listen();
  await clock.jump(4 * MINUTE);
  await report({ event: "fall" });
  await expect.poll(() => first.of("alert")).toHaveLength(1);
  await world.restart();
  await report({ event: "collision", ts: clock.now() - 3 * MINUTE });
  await report({ batteryPct: 9 });

  const second = await owner.listen({ lastEventId: first.events.find(({ id }) => id).id });
  const types = () => second.of("alert").map(({ type }) => type);
  await expect.poll(types).toEqual(["collision", "low_battery"]);
});
