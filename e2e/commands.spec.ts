import { COMMAND_TIMEOUT_MS } from "@svr/domain/commands";
import { movedBy } from "@svr/domain/geo";
import { MINUTE } from "@svr/domain/time";
import { lend } from "../testing/passes";
import { cutStream } from "./support/browser";
import { expect, expectAccessible, screenshot, test } from "./support/fixtures";

const typesOf = (commands) => commands.map(({ type }) => type);

test("acceptance check 3: Unlock spins, then reads unlocked, two taps from opening", async ({
  world,
  open,
}) => {
  const { owner, unit, vehicle, audit } = await world.pairedVehicle();
  unit.answer("delay", { delayMs: 12_000 });
  const page = await open(owner);
  await page.getByTestId(`vehicle-${vehicle.id}`).click();
  await page.getByRole("button", { name: "Unlock", exact: true }).click();

  await expect(page.getByTestId("unlock").getByTestId("spinner")).toBeVisible();
  await expect(page.getByTestId("lock-state")).toHaveText("Locked");
  await expect.poll(() => unit.received.length).toBe(1);
  await world.clock.jump(12_000);
  await expect(page.getByTestId("lock-state")).toHaveText("Unlocked");
  await expect(page.getByTestId("toast")).toHaveText("Scooter is unlocked");
  expect(await audit()).toContain("unlock succeeded");

  // The server's clock has jumped, and a tap counts as late until the app has seen that.
  await page.reload();
  unit.answer("acknowledge");
  await page.getByTestId("ignition_on").click();
  await expect(page.getByTestId("engine-state")).toHaveText("Running");
  await expect(page.getByTestId("ignition_off")).toBeEnabled();
  await screenshot(page, "dashboard-running");
  await expectAccessible(page);
});

test("acceptance check 4: an unanswered Lock shows timeout and changes nothing", async ({
  world,
  open,
}) => {
  const { owner, unit, at } = await world.pairedVehicle({ state: { locked: false } });
  unit.answer("ignore");
  const page = await open(owner, at);
  await page.getByTestId("lock").click();
  await expect.poll(() => unit.received.length).toBe(1);
  await world.clock.jump(COMMAND_TIMEOUT_MS);

  await expect(page.getByTestId("command-trouble")).toContainText(
    /Lock: timeout.*may still have acted/,
  );
  await expect(page.getByTestId("lock-state")).toHaveText("Unlocked");
  await expect(page.getByTestId("lock")).toBeEnabled();
  await screenshot(page, "dashboard-timeout");
});

test("acceptance check 5: Ignition on while locked says Unlock first and sends nothing", async ({
  world,
  open,
}) => {
  const { owner, unit, at, audit } = await world.pairedVehicle();
  const page = await open(owner, at);
  await page.getByTestId("ignition_on").click();

  await expect(page.getByTestId("command-trouble")).toHaveText("Unlock first");
  expect(unit.received).toEqual([]);
  expect(await audit()).toEqual(["paired succeeded"]);
});

test("acceptance check 11: an offline vehicle's controls are disabled", async ({ world, open }) => {
  const { owner, unit, at } = await world.pairedVehicle();
  unit.cutLink();
  await world.clock.jump(11 * MINUTE);
  const page = await open(owner, at);

  // The world starts at 09:00 UTC, and the phone is in Berlin.
  await expect(page.getByTestId("vehicle-offline")).toContainText("Vehicle offline since 11:00");
  for (const control of ["unlock", "ignition_on", "anti-theft"]) {
    await expect(page.getByTestId(control)).toBeDisabled();
  }
  await screenshot(page, "dashboard-offline");
  await expectAccessible(page);

  unit.restoreLink();
  await expect(page.getByTestId("unlock")).toBeEnabled();
});

test("a lost acknowledgement shows timeout, then unlocked from the next report", async ({
  world,
  open,
}) => {
  const { owner, unit, at } = await world.pairedVehicle();
  unit.answer("lose_ack");
  // The report that follows a change is lost too.
  unit.set = unit.sense;
  const page = await open(owner, at);
  await page.getByTestId("unlock").click();
  await expect.poll(() => unit.received.length).toBe(1);
  await world.clock.jump(COMMAND_TIMEOUT_MS);
  await expect(page.getByTestId("command-trouble")).toContainText("Unlock: timeout");
  await expect(page.getByTestId("lock-state")).toHaveText("Locked");

  unit.report();
  await expect(page.getByTestId("lock-state")).toHaveText("Unlocked");
  await expect(page.getByTestId("command-trouble")).toBeHidden();
  expect(unit.executed).toHaveLength(1);
});

test("after a switch from a vehicle that is still loading, only the second shows and acts", async ({
  world,
  open,
}) => {
  const first = await world.pairedVehicle({ nickname: "First", state: { batteryPct: 31 } });
  const second = await world.pairedVehicle({
    owner: first.owner,
    nickname: "Second",
    state: { batteryPct: 92 },
  });
  const held = [];
  const page = await open(first.owner, "/", {
    before: (page) => page.route(`**/api/v1${first.at}`, (route) => void held.push(route)),
  });
  await page.getByTestId(`vehicle-${first.vehicle.id}`).click();
  await expect.poll(() => held.length).toBeGreaterThan(0);
  await page.getByRole("button", { name: "Back" }).click();
  await page.getByTestId(`vehicle-${second.vehicle.id}`).click();
  for (const route of held) await route.continue();
  await first.set({ batteryPct: 30 });
  await page.getByTestId("unlock").click();

  await expect(page.getByTestId("lock-state")).toHaveText("Unlocked");
  await expect(page.getByTestId("battery")).toHaveText("92%");
  expect(typesOf(second.unit.executed)).toEqual(["unlock"]);
  expect(first.unit.received).toEqual([]);
});

test("with the stream cut, polling still brings results and reports", async ({ world, open }) => {
  const { owner, at, set } = await world.pairedVehicle({ state: { batteryPct: 50 } });
  const page = await open(owner, at, { before: cutStream });
  await page.getByTestId("unlock").click();
  await expect(page.getByTestId("lock")).toBeEnabled();
  await set({ batteryPct: 49 });
  await expect(page.getByTestId("battery")).toHaveText("49%");
});

test("a unit's refusal and a moving vehicle each give their reason", async ({ world, open }) => {
  const { owner, unit, at, set } = await world.pairedVehicle();
  unit.answer("refuse");
  const page = await open(owner, at);
  await page.getByTestId("unlock").click();
  await expect(page.getByTestId("command-trouble")).toContainText(/refused.*actuator fault/);

  await set({ locked: false, powerState: "on", engineState: "running", speedKmh: 24 });
  await page.getByTestId("ignition_off").click();
  await expect(page.getByTestId("command-trouble")).toHaveText("Stop the vehicle first");
  expect(typesOf(unit.received)).toEqual(["unlock"]);
});

test("Unlock asks first from far away, and offers to turn anti-theft off", async ({
  world,
  open,
}) => {
  const { owner, unit, at } = await world.pairedVehicle();
  const { lat, lng } = movedBy(unit.state, { east: 0, north: 2000 });
  const page = await open(owner, at, {
    permissions: ["geolocation"],
    geolocation: { latitude: lat, longitude: lng },
  });
  await expect(page.getByTestId("distance")).toHaveText("2.0 km away");
  await screenshot(page, "dashboard");
  await page.getByTestId("anti-theft").click();
  await expect(page.getByTestId("anti-theft")).toBeChecked();

  await page.getByTestId("unlock").click();
  await expect(page.getByTestId("question")).toContainText("You are 2.0 km from the vehicle");
  await page.getByTestId("cancel").click();
  await expect(page.getByTestId("question")).toBeHidden();
  expect(typesOf(unit.received)).toEqual(["antitheft_on"]);

  await page.getByTestId("unlock").click();
  await page.getByTestId("confirm").click();
  const both = page.getByRole("button", { name: "Turn off and unlock" });
  await both.click({ trial: true });
  await screenshot(page, "question");
  await expectAccessible(page);
  await both.click();
  await expect(page.getByTestId("lock-state")).toHaveText("Unlocked");
  expect(typesOf(unit.executed)).toEqual(["antitheft_on", "antitheft_off", "unlock"]);
});

test("Ignition off asks first while a guest rides", async ({ world, open }) => {
  const scooter = await world.pairedVehicle({ state: { locked: false } });
  const guest = await lend(world, scooter, ["ignition"]);
  await scooter.run("ignition_on", guest);
  const page = await open(scooter.owner, scooter.at);
  await page.getByTestId("ignition_off").click();
  await expect(page.getByTestId("question")).toContainText("Someone else is riding");
  expect(typesOf(scooter.unit.received)).toEqual(["ignition_on"]);
  await page.getByTestId("confirm").click();
  await expect(page.getByTestId("engine-state")).toHaveText("Stopped");
});

test("a guest's Dashboard leads to Settings, and a stranger's back to the Garage", async ({
  world,
  open,
}) => {
  const scooter = await world.pairedVehicle();
  const guestPage = await open(await lend(world, scooter), scooter.at);
  await guestPage.getByTestId("open-vehicle-settings").click();
  await expect(guestPage.getByTestId("unit-km")).toBeChecked();
  await expect(guestPage.getByTestId("unpair")).toHaveCount(0);

  const page = await open(await world.signUp(), scooter.at);
  await page.getByRole("button", { name: "Back to Garage" }).click();
  await expect(page.getByTestId("garage-empty")).toBeVisible();
});
