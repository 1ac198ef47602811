import { HOUR, MINUTE, SECOND } from "@svr/domain/time";
import { expect, test } from "vitest";
import { alertingVehicle } from "../../testing/alerts";
import { lend } from "../../testing/passes";

test("an armed vehicle's silence is told once, not as critical, and ends with its next report", async () => {
  const { world, clock, unit, run, report, alerts } = await alertingVehicle();
  await run("antitheft_on");
  unit.close();
  await clock.jump(10 * MINUTE);
  expect(await alerts()).toEqual([]);
  await clock.jump(SECOND);
  await world.restart();
  await clock.jump(3 * HOUR);
  expect(await alerts()).toMatchObject([
    { type: "vehicle_silent", severity: "info", status: "open" },
  ]);
  expect(await world.mails()).toMatchObject([{ subject: "No contact: Scooter" }]);

  unit.restoreLink();
  await report();
  expect(await alerts()).toMatchObject([{ status: "resolved", resolvedBy: null }]);
});

test("a parked unit whose clock has stepped back is not silent", async () => {
  const { clock, unit, run, alerts } = await alertingVehicle();
  await run("antitheft_on");
  unit.clock.step(-HOUR);
  for (let minute = 0; minute < 20; minute++) await clock.jump(MINUTE);
  expect(await alerts()).toEqual([]);
});

test("silence is no alert without anti-theft, after unpairing, or when the server was down", async () => {
  const { world, clock, owner, unit, run, report } = await alertingVehicle();
  const [unarmed, sold] = [
    await world.pairedVehicle({ owner }),
    await world.pairedVehicle({ owner }),
  ];
  await run("antitheft_on");
  await sold.run("antitheft_on");
  await owner.delete(sold.at);
  for (const each of [unit, unarmed.unit, sold.unit]) each.close();
  await world.stop();
  await clock.jump(HOUR);
  await world.resume();
  await clock.jump(4 * MINUTE);
  unit.restoreLink();
  await report();
  await clock.jump(4 * MINUTE);
  expect(await world.db.selectFrom("alerts").selectAll().execute()).toEqual([]);
});

test.each([[["unlock"]], [["unlock", "ignition_on"]]])(
  "ten minutes after %s the rider alone is told, once, until it is locked",
  async (commands) => {
    const { world, scooter, owner, unit, run, wait, alerts } = await alertingVehicle();
    const guest = await lend(world, scooter, ["unlock", "ignition"]);
    const toldTo = async (person) => (await person.read("/alerts")).items;
    for (const command of commands) await run(command, guest);
    await wait(9);
    expect(await alerts()).toEqual([]);
    await wait(15);
    expect(await toldTo(guest)).toMatchObject([{ type: "left_open", severity: "info", lat: null }]);
    expect(await toldTo(owner)).toEqual([]);
    expect(unit.received.map(({ type }) => type)).toEqual(commands);

    await run("ignition_off", guest);
    expect(await alerts()).toMatchObject([{ status: "open" }]);
    await run("lock", guest);
    expect(await alerts()).toMatchObject([{ status: "resolved" }]);
  },
);

test("the owner is told of a vehicle opened by hand, and riding off ends the warning", async () => {
  const { owner, set, wait, alerts } = await alertingVehicle();
  await set({ locked: false });
  await wait(10);
  expect((await owner.read("/alerts")).items).toMatchObject([{ type: "left_open" }]);
  await wait(30, (minute) => ({ engineState: "running", speedKmh: minute % 8 ? 0 : 30 }));
  expect(await alerts()).toMatchObject([{ status: "resolved" }]);
});

test("a vehicle that loses its link at a red light has not been left open", async () => {
  const { clock, unit, run, alerts } = await alertingVehicle();
  await run("unlock");
  await run("ignition_on");
  unit.close();
  await clock.jump(HOUR);
  expect(await alerts()).toEqual([]);
});

test.each(["stopped", "running"])(
  "a speed that wavers or is missing neither hides nor repeats the warning: %s",
  async (engineState) => {
    const { set, wait, report, alerts } = await alertingVehicle();
    await set({ locked: false, engineState });
    await wait(11, (minute) => ({ speedKmh: minute % 4 }));
    await report({ speedKmh: undefined });
    await wait(11);
    expect(await alerts()).toMatchObject([{ type: "left_open", status: "open" }]);
  },
);

test("a backlog that ends with the vehicle locked warns nobody on its way in", async () => {
  const { clock, unit, report, alerts } = await alertingVehicle();
  const unlockedAt = clock.now() + MINUTE;
  unit.close();
  await clock.jump(HOUR);
  unit.restoreLink();
  await report({ ts: unlockedAt, locked: false });
  await clock.jump(SECOND);
  await report();
  await clock.jump(2 * MINUTE);
  expect(await alerts()).toEqual([]);
});
