import { once } from "node:events";
import { connect } from "node:net";
import { DOWNLINKS, UPLINKS } from "@svr/domain/protocol";
import { expect, test, vi } from "vitest";
import { rawUnit, testWorld } from "../../testing/vitest";

const ALL_CHANNELS = [...UPLINKS, ...DOWNLINKS];
const closed = (client) => new Promise((resolve) => client.once("close", resolve));

test("a unit gets in only with its own ID and secret", async () => {
  const world = await testWorld();
  const [mine, theirs] = [await world.addDevice(), await world.addDevice()];
  for (const options of [
    { password: theirs.secret },
    { password: undefined },
    { clientId: theirs.deviceId },
    { clientId: theirs.deviceId, username: theirs.deviceId },
    { clientId: "UNKNOWN", username: "UNKNOWN" },
  ]) {
    await expect(rawUnit(world, mine, options)).rejects.toThrow(/bad user/i);
  }
});

test("a unit can subscribe only to its own three topics", async () => {
  const world = await testWorld();
  const { unit: victim } = await world.pairedVehicle();
  const mine = await world.addDevice();
  const { client } = await rawUnit(world, mine);
  for (const topic of [
    ...ALL_CHANNELS.map((channel) => `vehicles/${victim.deviceId}/${channel}`),
    ...UPLINKS.map((channel) => `vehicles/${mine.deviceId}/${channel}`),
    ...["#", "vehicles/+/commands", `vehicles/${mine.deviceId}/#`, "$SYS/#"],
  ]) {
    await expect(client.subscribeAsync(topic), topic).rejects.toThrow("Subscribe error");
  }
});

test("publishing on another's topic, or the wrong way, is explained and reaches nobody", async () => {
  const world = await testWorld();
  const victim = await world.pairedVehicle();
  const before = await victim.state();
  const mine = await world.addDevice();
  const { deviceId } = victim.unit;
  const payload = JSON.stringify({
    ...{ deviceId, locked: false, commandId: "c", type: "unlock", counter: 2 ** 50 },
    expiresAt: "2099-01-01T00:00:00Z",
  });
  for (const topic of [
    ...ALL_CHANNELS.map((channel) => `vehicles/${deviceId}/${channel}`),
    ...DOWNLINKS.map((channel) => `vehicles/${mine.deviceId}/${channel}`),
  ]) {
    const { client, errors } = await rawUnit(world, mine, { will: { topic, payload } });
    client.publish(topic, payload, { retain: true });
    await closed(client);
    expect(errors).toEqual([{ topic, message: expect.stringContaining("may publish only") }]);
  }
  expect(victim.unit.received).toEqual([]);
  expect(await victim.state()).toEqual(before);
});

test("a unit can neither acknowledge nor report for another", async () => {
  const world = await testWorld();
  const victim = await world.pairedVehicle();
  victim.unit.answer("ignore");
  const { body: command } = await victim.send("unlock");
  const other = await rawUnit(world, await world.addDevice());

  await other.publish("acks", { commandId: command.id, ok: true });
  await other.publish("telemetry", { deviceId: victim.unit.deviceId, locked: false });
  await expect
    .poll(() => other.errors.map(({ message }) => message.split(":")[0]))
    .toEqual(["commandId", "deviceId"]);
  expect((await victim.owner.read(`/commands/${command.id}`)).status).toBe("pending");
  expect((await victim.state()).locked).toBe(true);
});

test("a packet over 16 KiB closes that connection and no other", async () => {
  const world = await testWorld();
  const scooter = await world.pairedVehicle();
  const device = await world.addDevice();
  const { client, publish, errors } = await rawUnit(world, device);
  await publish("telemetry", { batteryPct: 1, padding: "x".repeat(16_000) });

  client.publish(`vehicles/${device.deviceId}/telemetry`, "x".repeat(17_000));
  await closed(client);
  expect(errors).toMatchObject([{ message: "a packet may be at most 16384 bytes" }]);
  expect((await scooter.run("unlock")).status).toBe("succeeded");
});

test("a huge packet is refused from its header alone, before signing in", async () => {
  const world = await testWorld();
  const info = vi.spyOn(world.services.log, "info");
  const socket = connect(world.settings.mqttPort, "127.0.0.1").resume();
  const started = performance.now();
  socket.write(Buffer.from([0x10, 0xff, 0xff, 0xff, 0x7f]));
  await once(socket, "close");
  // The only other thing that would close it is the 10 s limit on signing in.
  expect(performance.now() - started).toBeLessThan(9000);
  expect(info.mock.calls).toMatchObject([
    [{ address: "127.0.0.1", cause: "a packet may be at most 16384 bytes" }, "unit refused"],
  ]);
});

test("a caller that does not speak MQTT is logged with its address", async () => {
  const world = await testWorld();
  const info = vi.spyOn(world.services.log, "info");
  await once(
    connect(world.settings.mqttPort, "127.0.0.1")
      .end(Buffer.from([0, 0]))
      .resume(),
    "close",
  );
  expect(info.mock.calls).toMatchObject([[{ address: "127.0.0.1" }, "unit refused"]]);
});

test.each([
  ["pings", [0xc0, 0]],
  ["acknowledgements", [0x40, 2, 0, 1]],
  ["subscriptions", [0x82, 6, 0, 1, 0, 1, 0x78, 0]],
])("a unit that floods the broker with %s is cut off", async (_, packet) => {
  const world = await testWorld();
  const scooter = await world.pairedVehicle();
  const { client, errors } = await rawUnit(world, await world.addDevice());
  client.stream.write(Buffer.alloc(32 * 1024, Buffer.from(packet)));
  await expect.poll(() => client.connected).toBe(false);
  expect(errors).toMatchObject([{ message: expect.stringContaining("at once") }]);
  expect((await scooter.run("unlock")).status).toBe("succeeded");
});

test("a backlog at QoS 2, with a release for each report, is no flood", async () => {
  const world = await testWorld();
  const device = await world.addDevice();
  const { client } = await rawUnit(world, device);
  const topic = `vehicles/${device.deviceId}/telemetry`;
  await Promise.all(
    Array.from({ length: 900 }, () => client.publishAsync(topic, "{}", { qos: 2 })),
  );
  expect(client.connected).toBe(true);
});

test("a unit that asks for a kept session still gets no old command", async () => {
  const world = await testWorld();
  const { unit, send } = await world.pairedVehicle();
  unit.close();
  await (await rawUnit(world, unit, { clean: false })).client.endAsync();
  expect((await send("unlock")).status).toBe(202);

  const back = await rawUnit(world, unit, { clean: false });
  await back.publish("hello", { clock: world.clock.now() });
  expect(back.commands).toEqual([]);
});
