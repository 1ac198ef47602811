import { COMMAND_TIMEOUT_MS } from "@svr/domain/commands";
import { SECOND } from "@svr/domain/time";
import { cutStream } from "./support/browser";
import { expect, expectAccessible, screenshot, test } from "./support/fixtures";

/** The next POST reaches the server, and its answer is lost. */
async function loseNextAnswer(page) {
  let isLost = false;
  await page.route("**/api/v1/**", async (route) => {
    if (isLost || route.request().method() !== "POST") return route.fallback();
    isLost = true;
    await route.fetch();
    await route.abort();
  });
}

test("with no stream and a lost answer, the app asks until it knows", async ({ world, open }) => {
  const { owner, unit, at } = await world.pairedVehicle();
  unit.answer("delay");
  const page = await open(owner, at, { before: cutStream });
  await loseNextAnswer(page);
  const asked = page.waitForResponse("**/api/v1/commands/*");
  await page.getByTestId("unlock").click();
  await asked;
  expect(await page.getByTestId("command-trouble").count()).toBe(0);

  await expect(page.getByTestId("toast")).toHaveText("Scooter is unlocked");
  expect(unit.received).toHaveLength(1);
});

test("a lost request is not known until it can no longer act", async ({ world, open }) => {
  const { owner, at } = await world.pairedVehicle();
  const page = await open(owner, at);
  await page.route("**/commands", (route) => route.abort());
  await page.getByTestId("unlock").click();
  await expect(page.getByTestId("command-trouble")).toContainText("Unlock: not known yet");
  await screenshot(page, "dashboard-not-known");

  await page.reload();
  await world.clock.jump(12 * SECOND);
  await expect(page.getByTestId("command-trouble")).toContainText("Unlock: nothing was sent");
});

test("a command shows in the Garage, on return, and on other phones", async ({ world, open }) => {
  const { owner, unit, vehicle, at } = await world.pairedVehicle();
  unit.answer("ignore");
  const others = [await open(owner, at), await open(owner, at, { before: cutStream })];
  const page = await open(owner);
  await page.getByTestId(`vehicle-${vehicle.id}`).click();
  await page.getByTestId("unlock").click();
  await page.getByRole("button", { name: "Back" }).click();
  await expect(page.getByTestId("command-note")).toHaveText("Unlock: waiting for the vehicle");
  await page.getByTestId(`vehicle-${vehicle.id}`).click();
  for (const phone of [page, ...others]) {
    await expect(phone.getByTestId("unlock").getByTestId("spinner")).toBeVisible();
  }

  await world.clock.jump(COMMAND_TIMEOUT_MS);
  await page.reload();
  for (const phone of [page, ...others]) {
    await expect(phone.getByTestId("command-trouble")).toContainText("Unlock: timeout");
  }
});

test("a unit without a connection is named at once, and the command times out", async ({
  world,
  open,
}) => {
  const { owner, unit, at } = await world.pairedVehicle();
  const page = await open(owner, at);
  await expect(page.getByTestId("last-report")).toContainText("Connected");
  unit.cutLink();
  await expect(page.getByTestId("last-report")).toContainText("Not connected");
  await page.getByTestId("unlock").click();
  await expect(page.getByTestId("command-trouble")).toContainText("The vehicle has no connection");
  await screenshot(page, "dashboard-not-connected");
  await expectAccessible(page);

  await world.clock.jump(COMMAND_TIMEOUT_MS);
  await expect(page.getByTestId("command-trouble")).toContainText("Unlock: timeout");
});

test("a warning goes with its cause, and does not come back", async ({ world, open }) => {
  const { owner, at, set } = await world.pairedVehicle();
  const page = await open(owner, at);
  await page.getByTestId("ignition_on").click();
  await expect(page.getByTestId("command-trouble")).toHaveText("Unlock first");
  await set({ locked: false });
  await expect(page.getByTestId("command-trouble")).toBeHidden();

  await set({ locked: true });
  await expect(page.getByTestId("lock-state")).toHaveText("Locked");
  await expect(page.getByTestId("command-trouble")).toBeHidden();
});

test("Sign up, Pair and New pass each succeed once when their first answer is lost", async ({
  world,
  open,
}) => {
  const { deviceId, pairingCode } = await world.addUnit();
  const page = await open(null);
  async function submitTwice(testId) {
    await loseNextAnswer(page);
    await page.getByTestId(testId).click();
    await expect(page.getByText("No connection to the server")).toBeVisible();
    await page.getByTestId(testId).click();
  }

  await page.getByTestId("open-sign-up").click();
  await page.getByTestId("new-email").fill("owner@example.com");
  await page.getByTestId("new-password").fill("long enough");
  await submitTwice("sign-up");
  await page.getByTestId("add-vehicle").click();
  await page.getByLabel("Device ID").fill(deviceId);
  await page.getByLabel("Pairing code").fill(pairingCode);
  await page.getByLabel("Nickname").fill("Blue scooter");
  await submitTwice("pair");
  await page.getByTestId("open-keys").click();
  await page.getByTestId("new-pass").click();
  await page.getByTestId("inviteeEmail").fill("guest@example.com");
  await submitTwice("save-pass");

  await expect(page.getByTestId("invite-code")).toBeVisible();
  for (const table of ["sessions", "vehicles", "passes"]) {
    expect(await world.db.selectFrom(table).selectAll().execute()).toHaveLength(1);
  }
});
