import { distanceM } from "@svr/domain/geo";
import { LANDMARKS } from "../testing/demo-map";
import { lend } from "../testing/passes";
import { expect, expectAccessible, screenshot } from "./support/fixtures";
import { at, heading, phoneAt, runningTrip, seen, test, TOWN } from "./support/navigation";

const STATION = { ...LANDMARKS.station, name: "Central Station" };
const figure = (page, name) => seen(page, `route-${name}`).locator("..");

test("search forgives case, accents and half a word, and keeps its text on going back", async ({
  town,
}) => {
  const page = await (await town()).navigation();
  await expect(seen(page, "charger")).toHaveCount(3);
  await expect(seen(page, "map-credit")).toContainText("Demo town");
  await expectAccessible(page);
  await screenshot(page, "navigation-choose");

  await seen(page, "search").fill("zzzzqq");
  await expect(heading(page, "Nothing found")).toBeVisible();
  await seen(page, "search").fill("charg");
  await expect(seen(page, "place").first()).toContainText("Orchard charger");
  await screenshot(page, "navigation-search");
  await seen(page, "search").fill("  MUHLENSTR ");
  await expect(seen(page, "place").first()).toContainText("Mühlenstraße");
  await seen(page, "search").press("Enter");
  await expect(heading(page, "Mühlenstraße")).toBeVisible();

  await seen(page, "leave").click();
  await expect(seen(page, "search")).toHaveValue("  MUHLENSTR ");
});

test("pasted coordinates, a geo: link, a long press and a charger each lead to a route", async ({
  town,
}) => {
  const page = await (await town()).navigation();
  const { lat, lng } = LANDMARKS.station;
  for (const pasted of [
    `${lat.toFixed(6)}; ${lng}`.replaceAll(".", ","),
    `geo:${lat},${lng}?z=17`,
  ]) {
    await seen(page, "search").fill(pasted);
    await seen(page, "place").click();
    await expect(seen(page, "route-distance")).toContainText("1.4 km");
    await seen(page, "leave").click();
  }
  await page.getByRole("button", { name: "Clear the search" }).click();

  await seen(page, "charger").first().click();
  await expect(heading(page, "Orchard charger (demo)")).toBeVisible();
  await seen(page, "leave").click();

  const { width, height } = await seen(page, "map-panel").boundingBox();
  // The map shows 1,800 m from top to bottom, with the vehicle in the middle.
  const position = { x: width / 2 - (200 * height) / 1800, y: height / 2 + (400 * height) / 1800 };
  await seen(page, "map-panel").hover({ position });
  await page.mouse.down();
  await expect(heading(page, "Dropped pin")).toBeVisible();
  await page.mouse.up();
  const { searchParams } = new URL(page.url());
  const dropped = { lat: Number(searchParams.get("lat")), lng: Number(searchParams.get("lng")) };
  expect(distanceM(dropped, at(-800, -400))).toBeLessThan(30);
});

test("a trip's destination becomes a recent place, for that account alone", async ({ town }) => {
  const scooter = await town();
  const page = await scooter.setOff({ to: STATION });
  await seen(page, "stop-trip").click();
  await seen(page, `vehicle-${scooter.vehicle.id}`).click();
  await seen(page, "open-navigation").click();
  await expect(seen(page, "recent-place")).toContainText("Central Station");

  const stored = () => scooter.savedOn(page);
  await expect.poll(stored).toContain("Central Station");
  await scooter.owner.post("/auth/sign-out");
  await seen(page, "search").fill("x");
  await expect(page).toHaveURL(/sign-in/);
  await expect.poll(stored).not.toContain("Central Station");
});

test("the preview gives distance, arrival time and the battery left", async ({ town }) => {
  const scooter = await town({ state: { batteryPct: 50, rangeKm: 10 } });
  const page = await scooter.navigation({ to: STATION });
  await expect(seen(page, "route-distance")).toContainText("1.4 km");
  await expect(figure(page, "arrival")).toContainText(/11:0[23]in [23] min/);
  await expect(figure(page, "battery")).toContainText(/4[23]%on arrival/);
  await expect(seen(page, "range-warning")).toHaveCount(0);
  expect(await runningTrip(scooter.owner)).toBeUndefined();
  await expectAccessible(page);
  await screenshot(page, "navigation-preview");
});

test("a toggle that waits for the vehicle can be kept off", async ({ town }) => {
  const scooter = await town({ state: { powerState: "standby", engineState: "stopped" } });
  const page = await scooter.navigation({ to: STATION });
  await seen(page, "start-trip").click();
  await expect(seen(page, "mirror")).not.toBeChecked();
  await seen(page, "mirror").click();
  await page.getByRole("button", { name: "Keep it off" }).click();
  await expect(seen(page, "mirror-status")).toHaveText("Off");
  await scooter.run("ignition_on");
  await scooter.pass(6);
  expect(await runningTrip(scooter.owner)).toMatchObject({ mirror: false });
  expect(scooter.unit.display.view().state).toBe("idle");
});

test("a short range is labelled as an estimate, and a charger within reach is offered", async ({
  town,
}) => {
  const scooter = await town({ state: { batteryPct: 2, rangeKm: null } });
  const page = await scooter.navigation({ to: { ...LANDMARKS.windmill, name: "Old Windmill" } });
  await expect(seen(page, "range-warning")).toContainText("Estimated range: 1.2 km.");
  await expect(figure(page, "battery")).toContainText("estimated");
  await expect(seen(page, "range-warning")).toContainText("Market Hall charger (demo) is 798 m");
  await screenshot(page, "navigation-range");
  await page.getByRole("button", { name: "Charge there on the way" }).click();
  await expect(seen(page, "planned-stop")).toContainText("Market Hall charger (demo)");
  await expect(heading(page, "Old Windmill")).toBeVisible();
  await expect(seen(page, "route-distance")).toBeVisible();
  await expect(seen(page, "range-warning")).toHaveCount(0);

  await scooter.set({ batteryPct: 1 });
  await expect(seen(page, "range-warning")).toContainText("No known charger is within reach.");
});

for (const [landmark, cause, beeline] of [
  ["outside", "No road near this point in the server's map", "21 km east"],
  ["island", "No route leads there", "2.4 km south-east"],
]) {
  test(`${landmark}: the cause, the bearing and a maps app, but no turns`, async ({ town }) => {
    const page = await (await town()).navigation({ to: LANDMARKS[landmark] });
    await expect(seen(page, "no-route")).toContainText(cause);
    await expect(seen(page, "beeline")).toContainText(beeline);
    await expect(seen(page, "start-trip")).toHaveCount(0);
    await screenshot(page, `navigation-${landmark}`);

    await page.context().route(/^https:/, (route) => route.abort());
    await page.evaluate(() => (window.open = (url) => (window.opened = String(url))));
    await seen(page, "open-maps-app").click();
    await expect
      .poll(() => page.evaluate(() => window.opened))
      .toContain(LANDMARKS[landmark].lat.toFixed(6));
  });
}

test("without a connection the preview says so, and can be tried again", async ({ town }) => {
  const page = await (await town()).navigation();
  await expect(seen(page, "charger")).toHaveCount(3);
  await page.route("**/api/v1/**", (route) => route.abort());
  await seen(page, "search").fill("station");
  await expect(seen(page, "load-failed")).toContainText("No connection to the server");
  await seen(page, "search").fill("");
  await seen(page, "charger").first().click();
  await expect(seen(page, "no-route")).toContainText("No connection to the server");
  await expect(seen(page, "beeline")).toBeVisible();

  await page.unrouteAll();
  await page.getByRole("button", { name: "Try again" }).click();
  await expect(seen(page, "route-distance")).toBeVisible();
});

test("an open alert is offered, and its trip follows the phone", async ({ town }) => {
  const scooter = await town();
  await scooter.owner.patch("/me", { mutedAlerts: ["fall"] });
  await scooter.report({ event: "fall" });
  const page = await scooter.navigation(phoneAt(at(-200, 0)));
  await seen(page, "place").filter({ hasText: "Fall detected" }).click();
  await expect(figure(page, "distance")).toContainText("400 mon foot");
  await seen(page, "start-trip").click();
  await expect(seen(page, "turn")).toBeVisible();
  await expect(seen(page, "mirror")).toHaveCount(0);
  expect(await runningTrip(scooter.owner)).toMatchObject({ vehicleId: null, mode: "walk" });
});

test("denied location stops only the trips that follow the phone", async ({ town }) => {
  const scooter = await town();
  const page = await scooter.navigation({ permissions: [] });
  await seen(page, "find-vehicle").click();
  await expect(seen(page, "location-denied")).toBeVisible();
  await expect(seen(page, "start-trip")).toHaveCount(0);
  await screenshot(page, "navigation-denied");

  await seen(page, "leave").click();
  await seen(page, "charger").first().click();
  await seen(page, "start-trip").click();
  await expect(seen(page, "mirror-status")).toHaveText("Mirroring");
  await expect(seen(page, "turn")).toBeVisible();
});

test("a guest who may not see the location gets the toggle, until the pass is revoked", async ({
  town,
  world,
}) => {
  const scooter = await town({ state: { powerState: "standby", engineState: "stopped" } });
  const guest = await lend(world, scooter, ["unlock", "ignition"]);
  await scooter.run("ignition_on", guest);
  const page = await scooter.setOff({ by: guest, to: STATION });
  await expect(seen(page, "mirror-status")).toHaveText("Mirroring");
  await expect(seen(page, "display-only")).toBeVisible();
  await expect(seen(page, "map")).toHaveCount(0);
  expect(scooter.unit.display.view().state).toBe("guiding");
  await screenshot(page, "navigation-guest");

  await guest.revoke();
  await expect(seen(page, "mirror-status")).toHaveText("Off: your access has ended");
  await expect.poll(() => scooter.unit.display.view().state).toBe("idle");
});

test.describe("on a server with no map", () => {
  test.use({ worldOptions: { ...TOWN, prepare: undefined } });

  test("choosing says so", async ({ town }) => {
    const page = await (await town()).navigation();
    await expect(seen(page, "chooser-fault")).toContainText("The server has no map");
  });
});
