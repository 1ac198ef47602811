import { signInAgain } from "../testing/sessions";
import { expect, expectAccessible, screenshot, test } from "./support/fixtures";
import { testWithMail } from "./support/mail";

const settingsOf = ({ vehicle }) => `/settings?vehicleId=${vehicle.id}`;
const storedOn = (page) => page.evaluate(() => JSON.stringify(localStorage));
const pair = (client, { deviceId }, pairingCode) =>
  client.post("/vehicles", { deviceId, pairingCode, nickname: "Bought" });

test("one phone signs out another, which returns to Sign in and keeps no vehicle", async ({
  world,
  open,
}) => {
  const { owner, vehicle, at } = await world.pairedVehicle();
  const lostSession = await signInAgain(world, owner, "Pixel 9");
  const lost = await open(lostSession, at);
  await expect(lost.getByTestId("lock-state")).toHaveText("Locked");
  await expect.poll(() => storedOn(lost)).toContain(vehicle.id);

  const page = await open(owner, "/settings");
  await expect(page.getByTestId("other-device")).toContainText(/Pixel 9.*Last used/);
  await page.getByTestId("delete-account").scrollIntoViewIfNeeded();
  await screenshot(page, "signed-in-devices");
  await expectAccessible(page);
  await page.getByTestId("other-device").click();
  await page.getByTestId("confirm").click();
  await expect(page.getByTestId("other-device")).toHaveCount(0);

  await expect(lost.getByTestId("sign-in-screen")).toBeVisible();
  await expect(lost.getByTestId("lock-state")).toHaveCount(0);
  await expect.poll(() => storedOn(lost)).not.toContain(vehicle.id);
  expect(await storedOn(lost)).not.toContain(lostSession.token);
});

test("changing the password signs out the other devices", async ({ world, open }) => {
  const owner = await world.signUp();
  const other = await signInAgain(world, owner);
  const page = await open(owner, "/settings");
  await page.getByTestId("change-password").click();
  await page.getByTestId("password").fill(owner.password);
  await page.getByTestId("new-password").fill("a new password");
  await screenshot(page, "change-password");
  await page.getByTestId("confirm").click();
  await expect(page.getByTestId("toast")).toContainText("Password changed");
  await expect(page.getByTestId("other-device")).toHaveCount(0);
  expect((await other.get("/me")).status).toBe(401);
});

test("unpairing shows the next owner's code, and Settings does until it is used", async ({
  world,
  open,
}) => {
  const scooter = await world.pairedVehicle();
  const page = await open(scooter.owner, settingsOf(scooter));
  await page.getByTestId("unpair").click();
  await page.getByTestId("confirm").click();
  const code = await page.getByTestId("pairing-code").textContent();
  await page.getByTestId("close-pairing-code").click({ trial: true });
  await screenshot(page, "pairing-code");
  await page.getByTestId("close-pairing-code").click();

  await page.getByTestId("open-settings").click();
  await page.getByTestId("former-vehicle").filter({ hasText: "pairing code" }).click();
  await page.getByRole("button", { name: "Show pairing code" }).click();
  await expect(page.getByTestId("pairing-code")).toHaveText(code);
  expect((await pair(await world.signUp(), scooter.unit, code)).status).toBe(201);
});

test("the code is there when the answer to Unpair is lost", async ({ world, open }) => {
  const scooter = await world.pairedVehicle();
  const page = await open(scooter.owner, settingsOf(scooter));
  await page.route(`**/api/v1${scooter.at}`, async (route) => {
    if (route.request().method() !== "DELETE") return route.fallback();
    await route.fetch();
    await route.abort();
  });
  await page.getByTestId("unpair").click();
  await page.getByTestId("confirm").click();
  const code = await page.getByTestId("pairing-code").textContent();
  expect((await pair(await world.signUp(), scooter.unit, code)).status).toBe(201);
});

test("deleting the account first warns of open vehicles and shows their codes", async ({
  world,
  open,
}) => {
  const { owner, unit } = await world.pairedVehicle({ nickname: "Red", state: { locked: false } });
  const running = { locked: false, powerState: "on", engineState: "running" };
  await world.pairedVehicle({ owner, nickname: "Blue", state: running });
  const page = await open(owner, "/settings");
  await page.getByTestId("delete-account").click();
  await expect(page.getByTestId("left-open-warning")).toHaveText([
    /Blue is running/,
    /Red is unlocked/,
  ]);
  const code = await page.getByTestId("pairing-code").nth(1).textContent();
  await page.getByTestId("password").fill(owner.password);
  await page.getByTestId("confirm").click({ trial: true });
  await screenshot(page, "delete-account");
  await page.getByTestId("confirm").click();
  await expect(page.getByTestId("sign-in-screen")).toBeVisible();
  expect((await pair(await world.signUp(), unit, code)).status).toBe(201);
});

test("Settings saves only what was changed on this phone", async ({ world, open }) => {
  const scooter = await world.pairedVehicle();
  const { owner, at } = scooter;
  const before = (page) => page.route("**/events", (route) => route.abort());
  const page = await open(owner, settingsOf(scooter), { before });
  await page.getByTestId("nickname").fill("Blue");
  await owner.patch(at, { lowBatteryThreshold: 35 });
  await owner.patch("/me", { mutedAlerts: ["fall"] });

  await page.getByTestId("save-vehicle").click();
  await expect(page.getByTestId("lowBatteryThreshold")).toHaveValue("35");
  await page.getByTestId("notify-low_battery").click();
  await expect(page.getByTestId("notify-low_battery")).not.toBeChecked();
  expect(await owner.read(at)).toMatchObject({ nickname: "Blue", lowBatteryThreshold: 35 });
  expect((await owner.read("/me")).mutedAlerts).toEqual(["fall", "low_battery"]);
});

testWithMail("a mistyped address is corrected and confirmed", async ({ world, open, inbox }) => {
  const owner = await world.signUp("onwer@example.com");
  const page = await open(owner);
  await expect(page.getByTestId("confirm-email")).toContainText("onwer");
  await screenshot(page, "confirm-email");
  await expectAccessible(page);
  await page.getByRole("button", { name: "No mail arrived?" }).click();
  await page.getByRole("button", { name: "Correct the address" }).click();
  await page.getByTestId("email").fill("owner@example.com");
  await page.getByTestId("password").fill(owner.password);
  await page.getByRole("button", { name: "Save" }).click();
  await expect(page.getByTestId("confirm-email")).toContainText("owner");

  const browser = await open(null, await inbox.linkFor("owner@example.com"));
  await browser.getByTestId("email").fill("owner@example.com");
  await browser.getByTestId("password").fill(owner.password);
  await browser.getByTestId("sign-in").click();
  await expect(browser.getByText("Address confirmed")).toBeVisible();
  await screenshot(browser, "email-confirmed");
  await expect(page.getByTestId("confirm-email")).toHaveCount(0);
});

testWithMail(
  "an unconfirmed address, which gets no reset mail, is told whom to ask",
  async ({ world, open }) => {
    const { user } = await world.signUp();
    const page = await open(null);
    await page.getByTestId("email").fill(user.email);
    await page.getByTestId("forgot-password").click();
    await page.getByTestId("request-reset").click();
    await expect(page.getByTestId("reset-requested")).toContainText(
      /confirmed address.*ask the operator of 127\.0\.0\.1/,
    );
  },
);
