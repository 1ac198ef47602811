import { HOLDER_SILENT_AFTER_MS } from "@svr/domain/guidance/transfer/delivery";
import { HOLDER_ACK_EVERY_MS } from "@svr/domain/guidance/transfer/parts";
import { SECOND } from "@svr/domain/time";
import { LANDMARKS } from "../testing/demo-map";
import { cutStream } from "./support/browser";
import { expect, expectAccessible, screenshot } from "./support/fixtures";
import {
  at,
  loseServer,
  phoneAt,
  runningTrip,
  seen,
  spoken,
  test,
  TOWN,
} from "./support/navigation";

const SMALL_PHONE = { viewport: { width: 360, height: 640 } };
const state = (page) => seen(page, "guidance-state-title");
const status = (page) => seen(page, "mirror-status");

function noteFixes(page) {
  const fixes = [];
  page.on("request", (request) => {
    if (request.url().endsWith("/fixes")) fixes.push(...request.postDataJSON().fixes);
  });
  return fixes;
}

test("the distance only falls, and the turn is spoken until the voice is muted", async ({
  town,
}) => {
  const scooter = await town();
  const page = await scooter.setOff();
  await expect(seen(page, "turn-street")).toHaveText("Station Road");
  await expect(seen(page, "speed-limit")).toHaveText("50");
  await expect(seen(page, "remaining")).toContainText("1.4 km");
  await expectAccessible(page);

  const shown = [];
  const afterEach = async () => shown.push(parseInt(await seen(page, "turn-distance").innerText()));
  await scooter.ride([at(-130, 0)], { afterEach });
  expect(shown).toEqual(shown.toSorted((a, b) => b - a));
  await expect(seen(page, "turn-distance")).toHaveText(/^1[01]0 m$/);
  const prompt = expect.stringMatching(/^In \d+ metres, at the roundabout, take the third exit/);
  expect(await spoken(page)).toEqual([prompt, prompt]);

  await page.getByRole("button", { name: "Mute the voice" }).click();
  await scooter.ride([at(-30, 0)]);
  await expect(seen(page, "turn-distance")).toHaveText(/^\d?0 m$/);
  expect(await spoken(page)).toHaveLength(2);
});

test("a close second turn is previewed, in German and miles on a small phone", async ({ town }) => {
  const scooter = await town({ from: LANDMARKS.closeTurns.from });
  await scooter.owner.patch("/me", { unit: "mi" });
  const to = { ...LANDMARKS.closeTurns.to, name: "Café Zoë" };
  const page = await scooter.navigation({ to, locale: "de-DE", ...SMALL_PHONE });
  await expect(seen(page, "route-distance")).toContainText("0,2 mi");
  await screenshot(page, "navigation-preview-german");
  await seen(page, "start-trip").click();
  await expect(seen(page, "turn-instruction")).toHaveText("Rechts abbiegen");
  await expect(seen(page, "turn-distance")).toHaveText("500 ft");
  await expect(seen(page, "turn-then").getByLabel("Links abbiegen")).toBeVisible();
  await expect(seen(page, "speed-limit")).toHaveText("30km/h");
  await expect(status(page)).toHaveText("Wird gespiegelt");
  await expect(seen(page, "stop-trip")).toBeInViewport({ ratio: 1 });
  await screenshot(page, "navigation-then-german");
});

test("lanes show where the map has them", async ({ town }) => {
  const scooter = await town({ from: at(-1000, 0) });
  const page = await scooter.setOff({ to: at(-800, 150) });
  await expect(seen(page, "turn-lanes").getByLabel("Lane 1: use")).toBeVisible();
  await expect(seen(page, "turn-lanes").getByLabel("Lane 2: avoid")).toBeVisible();
  await screenshot(page, "navigation-lanes");
});

test("a range that falls short on the way offers a charger, as a stop", async ({ town }) => {
  const scooter = await town();
  const page = await scooter.setOff({ to: LANDMARKS.windmill });
  await scooter.ride([at(-500, 0)], { sensed: { rangeKm: 1.1 } });
  await expect(seen(page, "range-warning")).toContainText("Range: 1.1 km.");
  const offer = page.getByRole("button", { name: "Charge there on the way" });
  await expect(offer).toBeVisible();
  await screenshot(page, "navigation-range-riding");
  await offer.click();
  await expect(seen(page, "next-stop")).toHaveText("Via Market Hall charger (demo)");
  await expect(seen(page, "range-warning")).toHaveCount(0);
  expect(await runningTrip(scooter.owner)).toMatchObject({ to: LANDMARKS.windmill });
});

test("the toggle tells of a silent display, a power-off and an offline vehicle", async ({
  town,
  world,
}) => {
  const { unit, pass, set, setOff } = await town();
  const page = await setOff();
  const toggle = page.getByRole("switch", { name: /Mirror to display/ });
  await expect(status(page)).toHaveText("Mirroring");

  unit.display.isHung = true;
  await pass(HOLDER_SILENT_AFTER_MS / SECOND + 1);
  await expect(status(page)).toHaveText("Display not responding");
  await screenshot(page, "navigation-not-responding");
  unit.display.isHung = false;
  await pass(HOLDER_ACK_EVERY_MS / SECOND + 1);
  await expect(status(page)).toHaveText("Mirroring");

  unit.powerOff();
  await expect(status(page)).toHaveText("Off until the vehicle is switched on");
  await expect(toggle).not.toBeChecked();
  await expect(seen(page, "turn")).toBeVisible();
  await set({ powerState: "on", engineState: "running" });
  await expect(status(page)).toHaveText("Mirroring");

  unit.cutLink();
  await world.clock.jump(10 * 60_000);
  await pass(6);
  await expect(status(page)).toHaveText("Off: the vehicle is offline");
  await expect(toggle).not.toBeChecked();
});

test("a wrong turn takes the arrow away, and the new route is drawn", async ({ town, world }) => {
  const scooter = await town();
  const page = await scooter.setOff();
  const line = () => seen(page, "map-panel").locator("g path").getAttribute("d");
  const firstLine = await line();

  const { maps } = world.services;
  const { route } = maps;
  maps.route = async () => ({ ok: false, code: "routing_unavailable" });
  await scooter.ride([at(-400, 0), at(-400, -170)]);
  await expect(state(page)).toHaveText("Rerouting");
  await expect(seen(page, "turn-arrow")).toHaveCount(0);
  await screenshot(page, "navigation-rerouting");

  maps.route = route;
  await scooter.ride([at(-400, -280)]);
  await scooter.passUntil((soon) => expect(seen(page, "turn-arrow")).toBeVisible(soon));
  await expect.poll(line).not.toBe(firstLine);
});

test("without fixes or a wheel it says Weak GPS, and off the road Proceed to route", async ({
  town,
}) => {
  const scooter = await town({ from: LANDMARKS.offRoad });
  const page = await scooter.setOff();
  await scooter.pass(60);
  await expect(seen(page, "guidance-state")).toHaveText("Proceed to route80 m south");
  await screenshot(page, "navigation-proceed");

  await scooter.ride([at(1000, 600), at(900, 600)]);
  await expect(seen(page, "turn-arrow")).toBeVisible();
  scooter.unit.sense({ lat: null, lng: null, accuracyM: null, speedKmh: null });
  await scooter.pass(30);
  await expect(state(page)).toHaveText("Weak GPS");
  await expect(seen(page, "turn-arrow")).toHaveCount(0);
});

test("without its own position a phone says Signal lost, and Stop still works and reaches the display later", async ({
  town,
  world,
}) => {
  const { unit, pass, setOff, owner, savedOn } = await town();
  const page = await setOff({ before: cutStream });
  await expect(status(page)).toHaveText("Mirroring");

  await loseServer(page);
  await expect(status(page)).toHaveText("Unknown: no connection to the server");
  await pass(12);
  await expect(state(page)).toHaveText("Signal lost");
  expect(unit.display.view().state).toBe("guiding");
  await expectAccessible(page);
  await screenshot(page, "navigation-signal-lost");

  await seen(page, "stop-trip").click();
  await expect(page.getByTestId("toast")).toContainText("Stopped on this phone");
  await expect(seen(page, "riding")).toHaveCount(0);
  await expect.poll(() => savedOn(page)).toContain("stopping-trip");
  await page.unrouteAll();
  await page.goto(world.url);
  await expect.poll(() => unit.display.view().state).toBe("idle");
  expect((await owner.read("/trips")).items).toEqual([]);
  await expect(seen(page, "trip-banner")).toHaveCount(0);
});

test("polling covers a broken stream, as far as the arrival", async ({ town }) => {
  const scooter = await town();
  const page = await scooter.setOff({ to: at(-450, 0), before: cutStream });
  await scooter.ride([at(-550, 0)]);
  await expect(seen(page, "turn-distance")).toHaveText("100 m");
  await scooter.ride([at(-450, 0)]);
  await scooter.set({ speedKmh: 0 });
  await scooter.pass(20);
  await expect(seen(page, "arrival")).toBeVisible();
});

test("Stop clears the display", async ({ town }) => {
  const { unit, setOff } = await town();
  const page = await setOff();
  expect(unit.display.view().state).toBe("guiding");
  await seen(page, "stop-trip").click();
  await expect.poll(() => unit.display.view().state).toBe("idle");
});

test("a small display's limits leave the phone's street name whole", async ({ town }) => {
  const display = { maxTextBytes: 16, charset: "ascii" };
  const scooter = await town({ from: LANDMARKS.foreignNames.from, display });
  const page = await scooter.setOff({ to: LANDMARKS.foreignNames.to });
  await expect(seen(page, "turn-street")).toHaveText("улица Сурганова");
  expect(scooter.unit.display.view().manoeuvre.street).toMatch(/^ulitsa [ -~]{1,9}$/);
});

test("the phone sends each of its fixes while the trip runs", async ({ town }) => {
  const scooter = await town();
  let fixes;
  const before = (page) => (fixes = noteFixes(page));
  const page = await scooter.setOff({ ...phoneAt(LANDMARKS.home), before });
  await expect.poll(() => fixes).toMatchObject([{ ...LANDMARKS.home, accuracyM: 4 }]);
  await scooter.pass(1);
  await page.context().setGeolocation(phoneAt(at(-595, 0)).geolocation);
  await expect.poll(() => fixes.at(-1)).toMatchObject(at(-595, 0));
});

test.describe("on a demo server", () => {
  const demo = { email: "demo@example.com", password: "not used", position: at(-900, 0) };
  test.use({ worldOptions: { ...TOWN, demo } });

  test("the stand-in position is labelled, and never moves a trip on a vehicle", async ({
    town,
  }) => {
    const scooter = await town();
    let fixes;
    const page = await scooter.setOff({ before: (blank) => (fixes = noteFixes(blank)) });
    await scooter.ride([at(-500, 0)]);
    await expect(seen(page, "turn-distance")).toHaveText("500 m");
    await seen(page, "stop-trip").click();
    expect(fixes).toEqual([]);

    await seen(page, `vehicle-${scooter.vehicle.id}`).click();
    await seen(page, "open-live-map").click();
    await seen(page, "navigate-here").click();
    await expect(seen(page, "preview")).toContainText("Demo position");
    await seen(page, "start-trip").click();
    await expect.poll(() => fixes[0]).toMatchObject(demo.position);
  });
});
