import { installDemoTown } from "@svr/server/maps/demo-town/install";
import { LANDMARKS } from "@svr/server/maps/demo-town/landmarks";
import { startVehiclePage } from "@svr/simulator/page-server";
import { VEHICLE_PAGE_ROOT } from "../../cli/built";
import { roadGuideFor } from "../../cli/road-guide";
import { expect, test as base } from "./fixtures";

/** `scooter` is paired and stands in the demo's town, and `page` shows its vehicle's page. */
export const test = base.extend({
  worldOptions: { prepare: installDemoTown },
  viewport: { width: 1000, height: 880 },
  scooter: async ({ world, page }, use) => {
    const scooter = await world.pairedVehicle({ state: LANDMARKS.home });
    const vehiclePage = await startVehiclePage({
      units: [scooter.unit],
      clock: world.clock,
      root: VEHICLE_PAGE_ROOT,
      guide: roadGuideFor(() => world.services),
    });
    await page.goto(vehiclePage.url);
    await use({ ...scooter, vehiclePage });
    await vehiclePage.close();
  },
});

/** Presses a control of the vehicle's page, and waits until it has acted. */
export async function press(page, testId) {
  const answer = page.waitForResponse("**/api/vehicles/*");
  await page.getByTestId(testId).click();
  expect((await answer).status()).toBe(204);
}
