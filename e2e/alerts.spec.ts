import { MINUTE } from "@svr/domain/time";
import { LANDMARKS, useDemoMap } from "../testing/demo-map";
import { expect, expectAccessible, screenshot, test } from "./support/fixtures";
import { CRAMPED, expectFitting } from "./support/layout";
import { seen } from "./support/navigation";

test.use({ worldOptions: { prepare: useDemoMap } });

const { lat: latitude, lng: longitude } = LANDMARKS.home;
const AT_HOME = { permissions: ["geolocation"], geolocation: { latitude, longitude, accuracy: 5 } };

/** A sheet slides in, and is to be looked at once it rests. */
const settled = (page, testID) => seen(page, testID).click({ trial: true });

test("acceptance check 7: a collision is pushed, opens, and Navigate starts guidance", async ({
  world,
  open,
}) => {
  const { owner, report } = await world.pairedVehicle({ state: LANDMARKS.station });
  const page = await open(owner, "/", AT_HOME);
  await expect(page.getByText("Scooter")).toBeVisible();
  await report({ event: "collision" });
  await expect(page.getByTestId("alert-push")).toContainText("Collision detected");
  await settled(page, "open-alert");
  await screenshot(page, "alert-push");
  await expectAccessible(page);

  await page.getByTestId("open-alert").click();
  const detail = page.getByTestId("alert-detail");
  await expect(detail.getByTestId("mark-alert")).toBeVisible();
  await expect(detail.getByTestId("call-emergency")).toHaveText("Call emergency number 999");
  await expect(page.getByTestId("alert-push")).toBeHidden();
  await screenshot(page, "alert-detail");
  await expectAccessible(page);

  const started = page.waitForResponse(
    (answer) => answer.url().endsWith("/trips") && answer.request().method() === "POST",
  );
  await detail.getByRole("button", { name: "Navigate" }).click();
  const to = { lat: expect.closeTo(LANDMARKS.station.lat, 6) };
  expect(await (await started).json()).toMatchObject({ status: "running", to });
  await expect(page.getByTestId("stop-trip")).toBeVisible();
});

test("acceptance check 8: 22, 19, 18 and 17 show as one alert", async ({ world, open }) => {
  const { owner, at, report } = await world.pairedVehicle({ state: LANDMARKS.home });
  const page = await open(owner, `${at}/alerts`);
  await expect(page.getByTestId("no-alerts")).toBeVisible();
  await screenshot(page, "alerts-empty");
  for (const batteryPct of [22, 19, 18, 17]) await report({ batteryPct });
  await expect(page.getByTestId("toast")).toContainText("Low battery: 19%");
  await page.reload();
  await expect(page.getByTestId("alert-row")).toHaveText([/Low battery: 19%.*High Street/]);
});

test("a theft from before opening is caught up on, filtered and resolved, in German", async ({
  world,
  open,
}) => {
  const { owner, at, run, report } = await world.pairedVehicle({ state: LANDMARKS.home });
  await owner.patch("/me", { mutedAlerts: ["fall", "low_battery"] });
  await run("antitheft_on");
  await report({ event: "fall", batteryPct: 12 });
  await world.clock.jump(120_000);
  await report({ event: "motion", lat: null });
  const page = await open(owner, `${at}/alerts`, {
    locale: "de-DE",
    viewport: { width: 360, height: 640 },
  });
  await expect(page.getByTestId("alert-push")).toContainText("Möglicher Diebstahl");
  await page.getByTestId("close-alert").click();
  await expect(page.getByTestId("alert-push")).toBeHidden();
  await expect(page.getByTestId("alert-row")).toHaveCount(3);
  await screenshot(page, "alerts-de");
  await expectAccessible(page);

  await page.getByTestId("alert-filter-theft_motion").click();
  await expect(page.getByTestId("alert-row")).toHaveCount(1);
  await page.getByTestId("alert-row").click();
  await expect(page.getByTestId("position-now")).toContainText("Standort von vor 2 min");
  await expect(page.getByTestId("call-emergency")).toHaveText("Notruf 112 wählen");
  await settled(page, "navigate-to-alert");
  await screenshot(page, "alert-sheet-de");
  await page.getByTestId("resolve").click();
  await expect(page.getByTestId("resolved")).toBeVisible();
  await expect(page.getByTestId("position-age")).toContainText("2 min vor dem Alarm");
  await expect(page.getByTestId("alert-row")).toContainText("Erledigt");
});

test("alerts from while the app was closed stay in sight until each is dealt with", async ({
  world,
  open,
}) => {
  const { owner, at, run, report } = await world.pairedVehicle({ state: LANDMARKS.home });
  await run("antitheft_on");
  for (const event of ["fall", "collision", "motion"]) await report({ event });
  const page = await open(owner, "/");
  await page.getByTestId("open-alert").click();
  await page.getByTestId("resolve").click();
  await expect(page.getByTestId("resolved")).toBeVisible();

  await page.goBack();
  const row = page.getByTestId("unresolved-alerts").filter({ visible: true });
  await expect(row).toHaveText(/Collision detected.*Also open: Fall detected$/);
  await screenshot(page, "garage-open-alerts");
  await page.goto(world.url + at);
  await expect(row).toHaveText(/Collision detected.*Also open: Fall detected$/);
  for (const shown of [row, page.getByTestId("unlock")]) await expect(shown).toBeInViewport();
  await screenshot(page, "dashboard-open-alerts");
  await expectAccessible(page);

  for (const { id } of (await owner.read("/alerts")).items) {
    await owner.patch(`/alerts/${id}`, { status: "resolved" });
  }
  await expect(row).toHaveCount(0);
});

test("a vehicle that is left open is locked with one tap, which ends the pause too", async ({
  world,
  open,
}) => {
  const { owner, at, run, report } = await world.pairedVehicle({ state: LANDMARKS.home });
  await run("antitheft_on");
  await run("unlock");
  await world.clock.jump(11 * MINUTE);
  await report();
  const page = await open(owner, at);
  await expect(page.getByTestId("alert-push")).toContainText("Left open");
  await expect(page.getByTestId("anti-theft")).toContainText("Paused until the next lock");
  await settled(page, "lock-from-alert");
  await screenshot(page, "left-open");
  await page.getByTestId("lock-from-alert").click();
  await expect(page.getByTestId("alert-push")).toBeHidden();
  await expect(page.getByTestId("unresolved-alerts")).toHaveCount(0);
  await expect(page.getByTestId("anti-theft")).toContainText("Alerts you if it moves");
});

test("one tap switches off and locks what was left running, on a small German phone in large text", async ({
  world,
  open,
}) => {
  const { owner, at, run, report, state } = await world.pairedVehicle({ state: LANDMARKS.home });
  for (const command of ["antitheft_on", "unlock", "ignition_on"]) await run(command);
  await world.clock.jump(11 * MINUTE);
  await report();
  const page = await open(owner, at, CRAMPED);
  await expect(page.getByTestId("lock-from-alert")).toHaveText("Ausschalten und sperren");
  await settled(page, "lock-from-alert");
  await screenshot(page, "left-running-large-text");
  await expectFitting(page);
  await page.getByTestId("lock-from-alert").click();
  await expect.poll(state).toMatchObject({ engineState: "stopped", locked: true });

  await report({ event: "motion" });
  await expect(page.getByTestId("alert-push")).toContainText("Möglicher Diebstahl");
  await page.getByTestId("close-alert").click();
  await settled(page, "unresolved-alerts");
  await screenshot(page, "dashboard-alert-large-text");
  await expectFitting(page);
  await seen(page, "unresolved-alerts").click();
  await settled(page, "position-now");
  await screenshot(page, "theft-large-text");
  await expectFitting(page);
});
