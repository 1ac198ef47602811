import { lend } from "../testing/passes";
import { cutStream } from "./support/browser";
import { expect, expectAccessible, screenshot } from "./support/fixtures";
import { at, phoneAt, seen, test } from "./support/navigation";

const PARKED = { state: { powerState: "standby", engineState: "stopped" } };
const liveMap = (scooter, options, by = scooter.owner) =>
  scooter.phone(by, `${scooter.at}/map`, options);
const written = ({ lat, lng }) => `${lat.toFixed(5)}, ${lng.toFixed(5)}`;

for (const [source, before] of [
  ["the stream", (page) => page.route(/\/api\/v1\/vehicles\/[^/]+$/, (route) => route.abort())],
  ["polling", cutStream],
]) {
  test(`the pin follows the vehicle by ${source} alone`, async ({ town }) => {
    const scooter = await town();
    const page = await scooter.phone(scooter.owner, "/", { before });
    await seen(page, `vehicle-${scooter.vehicle.id}`).click();
    await seen(page, "open-live-map").click();
    await expect(seen(page, "map-coordinates")).toHaveText(written(at(-600, 0)));
    await scooter.ride([at(-550, 0)]);
    await expect(seen(page, "map-coordinates")).toHaveText(written(at(-550, 0)));
  });
}

test("a poor fix gets a wider circle and says Low accuracy", async ({ town }) => {
  const scooter = await town(PARKED);
  const page = await liveMap(scooter, phoneAt(at(-200, 0)));
  const radius = async () => Number(await seen(page, "accuracy-circle").getAttribute("r"));
  await expect(seen(page, "position-row")).toContainText("Live position");
  await expect(seen(page, "position-row")).toContainText("400 m from you");
  const narrow = await radius();
  await expectAccessible(page);
  await screenshot(page, "live-map");

  await scooter.pass(31);
  await scooter.set({ accuracyM: 35 });
  await expect(seen(page, "position-row")).toContainText("Low accuracy±35 m");
  expect(await radius()).toBeGreaterThan(3 * narrow);
  await screenshot(page, "live-map-low-accuracy");
});

test("Nearby charging comes from the phone's own list, and works without the server", async ({
  town,
}) => {
  const scooter = await town(PARKED);
  const page = await scooter.phone(scooter.owner, "/");
  await expect.poll(() => scooter.savedOn(page)).toMatch(/^(?=.*Harbour charger)(?=.*isDemo)/);
  await page.route("**/api/v1/**", (route) => route.abort());
  await page.goto(`${page.url()}${scooter.at.slice(1)}/map`);
  await expect(seen(page, "last-updated")).toBeVisible();

  await seen(page, "nearby-charging").click();
  await expect(seen(page, "map-credit")).toContainText("Demo town");
  await expect(seen(page, "charger")).toContainText("Orchard charger");
  await page.getByRole("button", { name: "Market Hall charger (demo)" }).click();
  await expect(seen(page, "charger")).toContainText("770 m · Household socket");

  await page.unrouteAll();
  await expect(seen(page, "last-updated")).toHaveCount(0);
  await screenshot(page, "live-map-charging");
  await seen(page, "charger").click();
  await expect(seen(page, "route-battery")).toBeVisible();
  await expect(seen(page, "mirror-status")).toHaveText("Starts when you switch on");
});

test("the map pans, zooms and recentres, and Nearby charging comes into view after a pan", async ({
  town,
}) => {
  const page = await liveMap(await town(PARKED));
  const radius = async () => Number(await seen(page, "accuracy-circle").getAttribute("r"));
  // The credit loads last, and takes its room from the map.
  await expect(seen(page, "map-credit")).toBeVisible();
  await seen(page, "map-panel").hover();
  const [home, radiusAtHome] = [await seen(page, "mark-pin").boundingBox(), await radius()];

  await page.mouse.down();
  await page.mouse.move(home.x - 80, home.y, { steps: 5 });
  await page.mouse.up();
  await expect
    .poll(async () => (await seen(page, "mark-pin").boundingBox()).x)
    .toBeLessThan(home.x - 40);
  await page.getByRole("button", { name: "Recentre" }).click();
  await expect.poll(() => seen(page, "mark-pin").boundingBox()).toEqual(home);
  await page.getByRole("button", { name: "Zoom in" }).click();
  await expect.poll(radius).toBeCloseTo(2 * radiusAtHome);

  await seen(page, "nearby-charging").click();
  await expect(seen(page, "map").getByRole("button", { name: "Orchard charger" })).toBeVisible();
});

test("Navigate here walks to a vehicle nearby, by the phone's fixes", async ({ town }) => {
  const scooter = await town();
  const page = await liveMap(scooter, phoneAt(at(-660, 0)));
  await seen(page, "navigate-here").click();
  await expect(seen(page, "route-distance").locator("..")).toContainText("60 mon foot");
  await seen(page, "start-trip").click();
  await expect(seen(page, "turn-distance")).toHaveText("60 m");
  await screenshot(page, "navigation-walking");

  for (let east = -658; east <= -600 && !(await seen(page, "arrival").count()); east += 2) {
    await scooter.pass(1);
    const sent = page.waitForResponse("**/fixes");
    await page.context().setGeolocation(phoneAt(at(east, 0)).geolocation);
    await Promise.race([sent, seen(page, "arrival").waitFor()]);
  }
  await expect(seen(page, "arrival")).toContainText("Scooter");
  expect(scooter.unit.display.frames).toEqual([]);
});

test("without a position, or the right to it, it says why", async ({ town, world }) => {
  const scooter = await town({ state: { lat: null, lng: null, accuracyM: null } });
  await expect(seen(await liveMap(scooter), "no-position")).toContainText("No position yet");

  await scooter.set({ ...at(0, 300), accuracyM: 3 });
  const page = await liveMap(scooter, {}, await lend(world, scooter, ["unlock"]));
  await expect(seen(page, "no-position")).toContainText("Location not shared");
  await expect(seen(page, "navigate-here")).toHaveCount(0);
});
