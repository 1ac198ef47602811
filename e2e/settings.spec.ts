import { lend } from "../testing/passes";
import { expect, expectAccessible, screenshot, test } from "./support/fixtures";

const SMALL_GERMAN = { locale: "de-DE", viewport: { width: 360, height: 740 } };

test("settings are checked, saved and shown elsewhere", async ({ world, open }) => {
  const { owner, at } = await world.pairedVehicle();
  const page = await open(owner, at);
  await page.getByTestId("open-vehicle-settings").click();
  await page.getByTestId("nickname").fill(" Blue ");
  await page.getByTestId("lowBatteryThreshold").fill("51");
  await page.getByTestId("save-vehicle").click();
  await expect(page.getByRole("alert").filter({ hasText: "from 5 to 50" })).toBeVisible();
  await page.getByTestId("lowBatteryThreshold").fill("30 %");
  await page.getByTestId("save-vehicle").click();
  await expect(page.getByTestId("save-vehicle")).toBeDisabled();
  await expect(page.getByTestId("lowBatteryThreshold")).toHaveValue("30");

  await page.getByTestId("notify-low_battery").click();
  await expect(page.getByTestId("notify-low_battery")).not.toBeChecked();
  await page.getByTestId("unit-mi").click();
  await expect(page.getByTestId("unit-mi")).toBeChecked();
  expect(await owner.read(at)).toMatchObject({ nickname: "Blue", lowBatteryThreshold: 30 });
  expect(await owner.read("/me")).toMatchObject({ unit: "mi", mutedAlerts: ["low_battery"] });

  await page.getByTestId("settings").getByTestId("leave").click();
  await expect(page.getByTestId("range")).toContainText("37 mi");
  await expect(page.getByRole("heading", { name: "Blue" })).toBeVisible();
});

test("an unpaired vehicle's log can still be read, paged and filtered", async ({ world, open }) => {
  const scooter = await world.pairedVehicle();
  const guest = await lend(world, scooter);
  await scooter.run("unlock", guest);
  await scooter.send("ignition_on", {}, guest);
  for (let count = 0; count < 30; count++) await scooter.run("lock");
  const page = await open(scooter.owner, scooter.at);
  await page.getByTestId("open-vehicle-settings").click();
  await page.getByTestId("unpair").click();
  await page.getByTestId("confirm").click();
  await page.getByTestId("close-pairing-code").click();
  await expect(page.getByTestId("garage-empty")).toBeVisible();

  await page.getByTestId("open-settings").click();
  await page.getByTestId("former-vehicle").click();
  await page.getByRole("button", { name: "Audit log" }).click();
  const entries = page.getByTestId("audit-entry");
  await expect(entries.first()).toContainText("Unpaired");
  await entries.first().hover();
  await expect(async () => {
    await page.mouse.wheel(0, 3000);
    await expect(page.getByText("Paired", { exact: true })).toBeVisible({ timeout: 500 });
  }).toPass();
  await page.getByTestId(`person-${guest.user.id}`).click();
  await expect(entries).toHaveText([
    /^Ignition onRefused · Not allowed by the pass/,
    /^UnlockSucceeded/,
    /^Pass accepted/,
  ]);
});

test("deleting the account takes its password, and signing out takes a yes", async ({
  world,
  open,
}) => {
  const { owner } = await world.pairedVehicle();
  const page = await open(owner, "/settings");
  await page.getByTestId("delete-account").click();
  await page.getByTestId("password").fill("not it");
  await page.getByTestId("confirm").click();
  await expect(page.getByText("The password is wrong")).toBeVisible();
  await page.getByTestId("password").fill(owner.password);
  await page.getByTestId("confirm").click();
  await expect(page.getByTestId("sign-in-screen")).toBeVisible();
  await expect(page.getByRole("dialog")).toHaveCount(0);
  await expect.poll(() => world.db.selectFrom("users").select("id").execute()).toEqual([]);

  const other = await world.signUp();
  const otherPage = await open(other, "/settings");
  await otherPage.getByTestId("sign-out").click();
  await otherPage.getByTestId("confirm").click();
  await expect.poll(async () => (await other.get("/me")).status).toBe(401);
});

test("settings and the log fit a small phone in German", async ({ world, open }) => {
  const scooter = await world.pairedVehicle();
  const guest = await lend(world, scooter);
  await scooter.run("unlock", guest);
  await scooter.send("ignition_on", {}, guest);
  const page = await open(scooter.owner, `/settings?vehicleId=${scooter.vehicle.id}`, SMALL_GERMAN);
  await expect(page.getByTestId("nickname")).toBeVisible();
  await screenshot(page, "settings");
  await expectAccessible(page);
  await page.getByTestId("delete-account").scrollIntoViewIfNeeded();
  await screenshot(page, "settings-end");
  await page.getByTestId("to-audit-log").click();
  await expect(page.getByTestId("audit-entry")).toHaveCount(5);
  await screenshot(page, "audit-log");
  await expectAccessible(page);
});
