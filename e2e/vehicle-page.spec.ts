import { SECOND } from "@svr/domain/time";
import { LANDMARKS } from "@svr/server/maps/demo-town/landmarks";
import { succeeded } from "../testing/client";
import { expect, expectAccessible, screenshot } from "./support/fixtures";
import { press, test } from "./support/vehicle-page";

test("the vehicle's page shows commands, and its controls reach the server", async ({
  page,
  scooter,
}) => {
  await expect(page.getByTestId("display-lock")).toHaveText("Locked");
  await expect(page.getByTestId("ride")).toBeDisabled();

  await page.getByTestId("answer-refuse").click();
  await expect(page.getByTestId("answer-refuse")).toHaveAttribute("aria-pressed", "true");
  expect(await scooter.run("unlock")).toMatchObject({ status: "failed" });
  await page.getByTestId("answer-acknowledge").click();
  await expect(page.getByTestId("answer-acknowledge")).toHaveAttribute("aria-pressed", "true");
  await scooter.run("unlock");
  await expect(page.getByTestId("display-lock")).toHaveText("Unlocked");

  await page.getByTestId("battery").fill("12");
  await expect(page.getByTestId("display-battery")).toHaveText("12%");
  await page.getByTestId("event-fall").click();
  const alerts = async () => (await scooter.owner.read(`${scooter.at}/alerts`)).items;
  await expect.poll(alerts).toMatchObject([{ type: "fall" }, { type: "low_battery" }]);

  await scooter.vehiclePage.close();
  await expect(page.getByTestId("page-offline")).toBeVisible();
});

test("a simple display guides, and says so when the link or the GPS is gone", async ({
  page,
  world,
  scooter,
}) => {
  await press(page, "simple-display");
  await scooter.run("unlock");
  await scooter.run("ignition_on");
  const trip = { to: LANDMARKS.station, vehicleId: scooter.vehicle.id, mirror: true };
  succeeded(await scooter.owner.post("/trips", trip));
  await expect(page.getByTestId("display-instruction")).toHaveText("Take exit 3");
  await expect(page.getByTestId("display-street")).toHaveText("Station Road");
  await expectAccessible(page);
  await screenshot(page, "vehicle-page");

  await page.getByTestId("ride").click();
  await expect(page.getByTestId("wrong-turn")).toBeEnabled();
  await press(page, "cut-link");
  await world.clock.advance(12 * SECOND);
  await expect(page.getByTestId("display-message")).toHaveText("Signal lost");
  await expect(page.getByTestId("display-arrow")).toBeHidden();
  await press(page, "cut-link");
  await expect(page.getByTestId("display-arrow")).toBeVisible();

  await press(page, "tunnel");
  await world.clock.advance(25 * SECOND);
  await expect(page.getByTestId("display-estimate")).toBeVisible();

  await page.getByTestId("power-off").click();
  await expect(page.getByTestId("display")).toHaveAttribute("data-state", "idle");
});
