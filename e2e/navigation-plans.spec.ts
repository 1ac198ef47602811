import { LANDMARKS } from "../testing/demo-map";
import { apiClient, succeeded } from "../testing/client";
import { expect, expectAccessible, screenshot } from "./support/fixtures";
import { at, heading, phoneAt, runningTrip, seen, test } from "./support/navigation";

const STATION = { ...LANDMARKS.station, name: "Central Station" };

async function pick(page, name) {
  await seen(page, "search").fill(name);
  await seen(page, "place").filter({ hasText: name }).first().click();
}

async function secondDevice(world, { user, password }) {
  const session = await world.anonymous.post("/auth/sign-in", { email: user.email, password });
  return apiClient(() => world.url, succeeded(session));
}

test("Home is set once, starts with one tap on another phone, and can be removed", async ({
  town,
  world,
}) => {
  const scooter = await town();
  const first = await scooter.navigation();
  await seen(first, "saved-home").click();
  await expect(heading(first, "Set Home")).toBeVisible();
  await pick(first, "Café Zoë");
  await expect(seen(first, "saved-home")).toHaveText("Home");
  await expectAccessible(first);
  await screenshot(first, "navigation-home-and-work");

  const second = await scooter.navigation({ by: await secondDevice(world, scooter.owner) });
  await seen(second, "saved-home").click();
  await expect(seen(second, "mirror-status")).toHaveText("Mirroring");
  await expect(heading(second, "Home")).toBeVisible();
  await seen(second, "stop-trip").click();

  await seen(first, "edit-saved").click();
  await expect(seen(first, "question")).toContainText("Home: Café Zoë");
  await first.getByRole("button", { name: "Remove Home" }).click();
  await expect(seen(first, "saved-home")).toContainText("Set address");
});

test("in mid-trip a stop is added and removed, and the destination is changed", async ({
  town,
}) => {
  const { owner, setOff, ride } = await town();
  const page = await setOff({ to: STATION });
  const { id } = await runningTrip(owner);
  await ride([at(-500, 0)]);

  await seen(page, "open-plan").click();
  await seen(page, "add-stop").click();
  await pick(page, "Café Zoë");
  await expect(seen(page, "next-stop")).toHaveText("Via Café Zoë");
  await expect(heading(page, "Central Station")).toBeVisible();

  await seen(page, "open-plan").click();
  await seen(page, "add-stop").click({ trial: true });
  await expectAccessible(page);
  await screenshot(page, "navigation-plan");
  await seen(page, "change-destination").click();
  await pick(page, "Mühlenstraße");
  await expect(heading(page, "Mühlenstraße")).toBeVisible();
  await expect(seen(page, "next-stop")).toHaveText("Via Café Zoë");

  await seen(page, "open-plan").click();
  await seen(page, "remove-stop").click();
  await expect(seen(page, "next-stop")).toHaveCount(0);
  expect(await runningTrip(owner)).toMatchObject({ id, stops: [], mirror: true });
});

test("a charger that the rider picks as a stop ends the range warning, and the trip goes on from it", async ({
  town,
}) => {
  const { owner, setOff, ride } = await town();
  const page = await setOff({ to: { ...LANDMARKS.windmill, name: "Old Windmill" } });
  await ride([at(-500, 0)], { sensed: { rangeKm: 1.1 } });
  await expect(seen(page, "range-warning")).toBeVisible();
  await seen(page, "open-plan").click();
  await seen(page, "add-stop").click();
  await pick(page, "Market Hall charger");
  await expect(seen(page, "next-stop")).toContainText("Market Hall charger");
  await expect(seen(page, "range-warning")).toHaveCount(0);
  expect(await runningTrip(owner)).toMatchObject({
    stops: [{ isCharger: true }],
    to: { name: "Old Windmill" },
  });
});

test("Home, tapped at home, says that the rider has arrived", async ({ town }) => {
  const { owner, navigation, passUntil } = await town();
  await owner.patch("/me/places", { home: at(-598, 3) });
  const page = await navigation();
  await seen(page, "saved-home").click();
  await passUntil((soon) => expect(seen(page, "arrival")).toContainText("Home", soon));
});

test("a destination away from the road tells the walk, before leaving and on arrival", async ({
  town,
}) => {
  const scooter = await town({ from: at(0, -1030) });
  const page = await scooter.navigation({ to: { ...at(0, -1609), name: "Seal Rock" } });
  const walk = /4[56]0 m south on foot/;
  await expect(seen(page, "walk-left")).toContainText(walk);
  await screenshot(page, "navigation-walk-preview");
  await seen(page, "start-trip").click();
  await expect(seen(page, "mirror-status")).toHaveText("Mirroring");
  await scooter.ride([at(0, -1150)]);
  await scooter.set({ speedKmh: 0 });
  await scooter.pass(5);
  await expect(seen(page, "arrival")).toContainText(walk);
  await screenshot(page, "navigation-walk-arrival");
});

test("Navigate here is a walk however far it is, with riding as a choice", async ({ town }) => {
  const scooter = await town({ from: at(-1300, 0) });
  const page = await scooter.phone(scooter.owner, `${scooter.at}/map`, phoneAt(at(1200, 0)));
  await seen(page, "navigate-here").click();
  await expect(seen(page, "route-distance").locator("..")).toContainText("2.6 kmon foot");
  await screenshot(page, "navigation-on-foot");
  await seen(page, "mode-ride").click();
  await expect(seen(page, "route-distance").locator("..")).toContainText("by road");
  await seen(page, "start-trip").click();
  await expect(seen(page, "turn")).toBeVisible();
  expect(await runningTrip(scooter.owner)).toMatchObject({ mode: "ride" });

  await seen(page, "open-plan").click();
  await seen(page, "mode-walk").click();
  await expect
    .poll(() => runningTrip(scooter.owner))
    .toMatchObject({ mode: "walk", targetVehicleId: scooter.vehicle.id });
});

test("the way to a vehicle follows it, and says when it was last seen", async ({ town }) => {
  const scooter = await town();
  const page = await scooter.phone(scooter.owner, `${scooter.at}/map`, phoneAt(at(-200, 0)));
  await seen(page, "navigate-here").click();
  await seen(page, "start-trip").click();
  await expect(seen(page, "remaining")).toContainText("400 m");
  await expect(seen(page, "target-seen")).toHaveText("Following the vehicle");

  let second = 0;
  const afterEach = () =>
    page.context().setGeolocation(phoneAt(at(-200, second++ % 2)).geolocation);
  await scooter.ride([at(-1200, 0)], { afterEach });
  await expect(seen(page, "remaining")).toContainText(/[6-9]\d0 m|1(\.0)? km/);
  scooter.unit.cutLink();
  await scooter.pass(70);
  await expect(seen(page, "target-seen")).toHaveText(/^Vehicle last seen \d/);
  await expect(seen(page, "guidance-state-title")).toHaveText("No position from your phone");
});

test("a second device at the destination does not steer the trip, until it is told to", async ({
  town,
  world,
}) => {
  const { owner, phone, pass } = await town();
  await owner.post("/trips", { from: LANDMARKS.home, to: STATION });
  let sent;
  const before = (page) => void (sent = page.waitForResponse("**/fixes"));
  const tablet = await phone(await secondDevice(world, owner), "/navigation", {
    ...phoneAt(STATION),
    before,
  });
  await sent;
  for (let north = 779; north > 765; north--) {
    await pass(1);
    before(tablet);
    await tablet.context().setGeolocation(phoneAt(at(0, north)).geolocation);
    await sent;
  }
  expect(await runningTrip(owner)).toMatchObject({
    followsThisDevice: true,
    position: { lat: expect.closeTo(LANDMARKS.home.lat, 4) },
  });

  await tablet.getByRole("button", { name: "Follow this phone" }).click();
  await expect(seen(tablet, "other-device")).toHaveCount(0);
  expect(await runningTrip(owner)).toMatchObject({ followsThisDevice: false });
});

test("a trip on another vehicle is named, and signing out asks whether to end it", async ({
  town,
  world,
}) => {
  const { owner, setOff, unit } = await town({ nickname: "Blue" });
  const red = await world.pairedVehicle({ owner, nickname: "Red", state: LANDMARKS.harbour });
  await owner.patch("/me/places", { work: LANDMARKS.windmill });
  const page = await setOff({ to: STATION });
  await expect(seen(page, "mirror")).toContainText("Blue");

  await page.goto(`${world.url}/navigation?vehicleId=${red.vehicle.id}`);
  await expect(seen(page, "trip-banner")).toContainText("On the way to Central StationWith Blue");
  await seen(page, "saved-work").click();
  await expect(seen(page, "running-trip")).toContainText(
    "ends the trip to Central StationWith Blue",
  );

  await page.goto(`${world.url}/settings`);
  await expect.poll(() => page.evaluate(() => window.spoken.length)).toBeGreaterThan(0);
  await seen(page, "sign-out").click();
  await page.getByRole("button", { name: "End trip and sign out" }).click();
  await expect(page).toHaveURL(/sign-in/);
  await expect.poll(() => unit.display.view().state).toBe("idle");
});
