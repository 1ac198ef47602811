import { LANDMARKS, useDemoMap } from "../testing/demo-map";
import { takeRide } from "../testing/rides";
import { expect, expectAccessible, screenshot, test } from "./support/fixtures";

const SMALL_GERMAN = { locale: "de-DE", viewport: { width: 360, height: 640 } };

// 01:20 UTC on 18 April is still the 17th in Chicago.
test.use({ worldOptions: { prepare: useDemoMap, start: Date.UTC(2027, 3, 18, 1, 20) } });

async function riddenVehicle(world) {
  const scooter = await world.pairedVehicle({ state: LANDMARKS.home });
  await takeRide(world, scooter, { from: LANDMARKS.home });
  const [ride] = (await scooter.owner.read(`${scooter.at}/rides`)).items;
  return { ...scooter, ride };
}

test("acceptance check 6: a 2 km ride appears in Rides and replays", async ({ world, open }) => {
  const scooter = await world.pairedVehicle({ state: LANDMARKS.home });
  const page = await open(scooter.owner, `${scooter.at}/rides`, { timezoneId: "America/Chicago" });
  await expect(page.getByText("No rides yet – rides are recorded automatically")).toBeVisible();
  await screenshot(page, "rides-empty");

  await takeRide(world, scooter, { from: LANDMARKS.home, finish: false });
  const row = page.getByTestId("ride-row");
  await expect(row).toContainText("Recording");
  await world.clock.jump(180_000);
  await expect(row).toHaveText(/^High Street to .+20:20 · 2\.0 km · 3 min$/);
  await expect(page.getByTestId("ride-day")).toHaveText(/17 Apr/);
  await screenshot(page, "rides");
  await expectAccessible(page);

  await row.click();
  const scrubber = page.getByRole("slider");
  const markerX = async () => (await page.getByTestId("mark-pin").boundingBox()).x;
  await expect(page.getByTestId("replay-battery")).toHaveText("80%");
  const startX = await markerX();
  await scrubber.click();
  await expect(scrubber).toHaveAttribute("aria-valuenow", /^10\d$/);
  await expect(page.getByTestId("replay-battery")).toHaveText("78%");
  await expect(page.getByTestId("replay-speed")).toHaveText("36 km/h");
  expect(await markerX()).toBeGreaterThan(startX + 80);
  await screenshot(page, "ride-replay");
  await expectAccessible(page);

  await scrubber.press("ArrowRight");
  await expect(scrubber).toHaveAttribute("aria-valuenow", /^11\d$/);
  // At 1× the rest would take 90 s, far past the wait below.
  await page.getByTestId("rate-16").click();
  await page.getByRole("button", { name: "Play" }).click();
  await expect(page.getByRole("button", { name: "Pause" })).toBeVisible();
  await expect(scrubber).toHaveAttribute("aria-valuenow", "205");
  await expect(page.getByRole("button", { name: "Play" })).toBeVisible();
});

test("acceptance check 12: a deleted ride leaves the list and cannot be reopened", async ({
  world,
  open,
}) => {
  const { owner, at, ride } = await riddenVehicle(world);
  const page = await open(owner, `${at}/rides`);
  await page.getByTestId("delete-ride").click();
  await page.getByTestId("cancel").click();
  await expect(page.getByTestId("question")).toBeHidden();
  await page.getByTestId("ride-row").click();
  await page.getByTestId("delete-replayed").click();
  await page.getByTestId("confirm").click();
  await expect(page.getByTestId("no-rides")).toBeVisible();
  await page.goto(`${world.url}/rides/${ride.id}`);
  await expect(page.getByTestId("not-found")).toBeVisible();
});

test("a ride is renamed on a small German phone, and stays listed offline", async ({
  world,
  open,
}) => {
  const { owner, at } = await riddenVehicle(world);
  const page = await open(owner, `${at}/rides`, SMALL_GERMAN);
  await page.getByTestId("ride-row").click();
  await page.getByTestId("rename-ride").click();
  await page.getByTestId("name").fill("x".repeat(61));
  await page.getByTestId("save-name").click();
  await expect(page.getByText("höchstens 60 Zeichen")).toBeVisible();
  await screenshot(page, "ride-rename-de");
  const name = "<b>Sonntagsausflug</b> zur Windmühle und zurück";
  await page.getByTestId("name").fill(name);
  await page.getByTestId("save-name").click();
  await expect(page.getByRole("heading", { name })).toBeVisible();
  await expect(page.getByTestId("rename")).toBeHidden();
  await screenshot(page, "ride-replay-de");

  await page.context().setOffline(true);
  await page.getByTestId("ride-replay").getByTestId("leave").click();
  await expect(page.getByTestId("last-updated")).toBeVisible();
  await expect(page.getByTestId("ride-row")).toContainText(name);
  await screenshot(page, "rides-offline-de");
});

test("a screen that is busy drawing follows each change between light and dark", async ({
  world,
  open,
}) => {
  const { owner, ride } = await riddenVehicle(world);
  const page = await open(owner, `/rides/${ride.id}`);
  await page.getByRole("button", { name: "Play" }).click();
  const title = page.getByRole("heading", { name: "Ride replay" });
  for (let round = 0; round < 20; round++) {
    await page.emulateMedia({ colorScheme: "dark" });
    await expect(title).toHaveCSS("color", "rgb(255, 255, 255)");
    await page.emulateMedia({ colorScheme: "light" });
    await expect(title).toHaveCSS("color", "rgb(34, 43, 69)");
  }
});
