import { distanceM } from "@svr/domain/geo";
import { SECOND } from "@svr/domain/time";
import { startVehiclePage } from "@svr/simulator/page-server";
import { VEHICLE_PAGE_ROOT } from "../cli/built";
import { roadGuideFor } from "../cli/road-guide";
import { LANDMARKS, useDemoMap } from "../testing/demo-map";
import { expect, expectAccessible, screenshot, test as base } from "./support/fixtures";
import { phoneAt, seen } from "./support/navigation";

const test = base.extend({
  /** Armed, and shown on its own page in `page`. */
  scooter: async ({ world, page }, use) => {
    const scooter = await world.pairedVehicle({ state: LANDMARKS.home });
    await scooter.run("antitheft_on");
    const guide = roadGuideFor(() => world.services);
    const options = { units: [scooter.unit], clock: world.clock, root: VEHICLE_PAGE_ROOT, guide };
    const vehiclePage = await startVehiclePage(options);
    await page.goto(vehiclePage.url);
    await use(scooter);
    await vehiclePage.close();
  },
});

test.use({ worldOptions: { prepare: useDemoMap } });

for (const [control, stopControl, cause] of [
  ["hot-wire", "ride", "started without the app"],
  ["carry-off", "carry-off", "left its parking place"],
]) {
  test(`the owner hears that it ${cause}, sees it move, and is guided to it`, async ({
    world,
    page,
    open,
    scooter: { owner, unit, at, report },
  }) => {
    const phone = await open(owner, "/", phoneAt(LANDMARKS.home));
    await expect(phone.getByText("Scooter")).toBeVisible();
    const getAway = (metres) =>
      expect
        .poll(
          async () => {
            await world.clock.advance(5 * SECOND);
            await report();
            return distanceM(LANDMARKS.home, unit.state);
          },
          { intervals: [0] },
        )
        .toBeGreaterThan(metres);

    await page.getByTestId(control).click();
    await getAway(280);
    await expect(phone.getByTestId("alert-push")).toContainText(cause);
    await phone.getByTestId("open-alert").click();
    await expect(seen(phone, "position-now")).toContainText(/Now [23]\d\d m from where it began/);
    await getAway(500);
    await page.getByTestId(stopControl).click();
    await expect
      .poll(() => world.clock.advance(5 * SECOND).then(() => unit.state.speedKmh))
      .toBe(0);
    await world.clock.advance(20 * SECOND);
    await report();
    await expect(seen(phone, "position-now")).toContainText(/Now [5-9]\d\d m from where it began/);
    await screenshot(phone, `theft-${control}`);
    await expectAccessible(phone);

    await seen(phone, "navigate-to-alert").click();
    await expect(phone.getByTestId("stop-trip")).toBeVisible();
    const [trip] = (await owner.read("/trips")).items;
    expect(trip.status).toBe("running");
    expect(distanceM(trip.to, unit.state)).toBeLessThan(25);
    expect((await owner.read(`${at}/alerts`)).items).toHaveLength(1);
  });
}
