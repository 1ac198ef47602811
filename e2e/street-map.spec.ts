import { distanceM, movedBy } from "@svr/domain/geo";
import { LANDMARKS, useDemoMap } from "../testing/demo-map";
import { RUNNING } from "../testing/riding";
import { LAUNCH_WITH_WEBGL } from "./support/browser";
import { expect, expectAccessible, screenshot, test } from "./support/fixtures";
import { seen } from "./support/navigation";

test.use({ launchOptions: LAUNCH_WITH_WEBGL, worldOptions: { prepare: useDemoMap } });
test.slow();

/** Software WebGL pays for every pixel. */
const COARSE = { deviceScaleFactor: 1 };
const TILES = "**/map/tiles/**";
const MAPLIBRE = /StreetCanvas.*\.js/;

const parked = (world, state) => world.pairedVehicle({ state: { ...LANDMARKS.home, ...state } });
const expectStreets = (page) => expect(seen(page, "street-map")).toBeVisible({ timeout: 60_000 });
const inStreets = (page, testId) => seen(page, "street-map").getByTestId(testId);

async function middleOf(locator) {
  const { x, y, width, height } = await locator.boundingBox();
  return { x: Math.round(x + width / 2), y: Math.round(y + height / 2) };
}

/** Gives a function that puts fingers down, moves them or lifts them. */
async function fingersOn(page) {
  const session = await page.context().newCDPSession(page);
  return (type, ...touchPoints) => session.send("Input.dispatchTouchEvent", { type, touchPoints });
}

/** The colour that the screen shows at a point, as "#RRGGBB". */
async function colourAt(page, { x, y }) {
  const png = await page.screenshot({ clip: { x, y, width: 1, height: 1 } });
  const rgb = await page.evaluate(
    async (bytes) => {
      const context = new OffscreenCanvas(1, 1).getContext("2d");
      context.drawImage(await createImageBitmap(new Blob([new Uint8Array(bytes)])), 0, 0);
      return [...context.getImageData(0, 0, 1, 1).data.slice(0, 3)];
    },
    [...png],
  );
  return `#${Buffer.from(rgb).toString("hex").toUpperCase()}`;
}

test("Unlock works while the map is still on its way, and then the streets show", async ({
  world,
  open,
}) => {
  const { owner, at, unit } = await parked(world);
  const held = [];
  const page = await open(owner, at, {
    ...COARSE,
    before: (page) => page.route(MAPLIBRE, (route) => held.push(route)),
  });
  await expect.poll(() => held.length).toBe(1);
  await expect(seen(page, "map-panel")).toBeVisible();
  await page.getByRole("button", { name: "Unlock" }).click();
  await expect.poll(() => unit.state.locked).toBe(false);

  await held[0].continue();
  await expectStreets(page);
  await expect(seen(page, "map-panel")).toHaveCount(0);
  await expect(inStreets(page, "mark-pin").locator("svg path").last()).toHaveAttribute(
    "d",
    /.{99}/,
  );
  await expectAccessible(page);
  await screenshot(page, "street-map-dashboard");
});

test("the map is light or dark, pans, pinches and recentres, and its chargers can be tapped", async ({
  world,
  open,
}) => {
  const { owner, at } = await parked(world, { ...LANDMARKS.harbour, accuracyM: 20 });
  const page = await open(owner, `${at}/map`, { ...COARSE, reducedMotion: "reduce" });
  await expectStreets(page);
  const pin = () => middleOf(inStreets(page, "mark-pin"));
  const circle = async () => (await inStreets(page, "accuracy-circle").boundingBox()).width;
  const [{ x, y }, circleAtHome, touch] = [await pin(), await circle(), await fingersOn(page)];

  const sea = () => colourAt(page, { x: x - 100, y: y + 100 });
  await expect.poll(sea).toBe("#B9D8F4");
  await page.emulateMedia({ colorScheme: "dark" });
  await expect.poll(sea).toBe("#1B3358");

  await touch("touchStart", { x, y });
  for (const step of [20, 50, 90]) await touch("touchMove", { x: x - step, y });
  await expect.poll(async () => (await pin()).x).toBeLessThan(x - 40);
  await touch("touchEnd");
  await page.getByRole("button", { name: "Recentre" }).click();
  await expect.poll(pin).toEqual({ x, y });

  const apart = (gap) => [-gap, gap].map((side, id) => ({ id, x: x + side, y }));
  await touch("touchStart", ...apart(30));
  for (const gap of [40, 60, 90]) await touch("touchMove", ...apart(gap));
  await expect.poll(circle).toBeGreaterThan(1.4 * circleAtHome);
  await touch("touchEnd");
  await page.getByRole("button", { name: "Recentre" }).click();
  await page.getByRole("button", { name: "Zoom in" }).click();
  await expect.poll(circle).toBeCloseTo(2 * circleAtHome, 0);

  await page.mouse.move(x, y);
  await page.mouse.down();
  await page.mouse.move(x + 40, y, { steps: 3 });
  await expect.poll(async () => (await pin()).x).toBeGreaterThan(x);
  await page.mouse.up();
  await page.getByRole("button", { name: "Zoom out" }).click();
  await expect.poll(circle).toBeCloseTo(circleAtHome, 0);

  await seen(page, "nearby-charging").click();
  await page.getByRole("button", { name: "Market Hall charger (demo)" }).click();
  await expect(seen(page, "charger")).toContainText("Market Hall charger");
  await expectAccessible(page);
});

test("a long press drops a pin where the finger is", async ({ world, open }) => {
  const { owner, vehicle } = await parked(world);
  const page = await open(owner, `/navigation?vehicleId=${vehicle.id}`, COARSE);
  await expectStreets(page);
  const { x, y } = await middleOf(inStreets(page, "mark-pin"));
  const asked = page.waitForRequest("**/routes");
  await (
    await fingersOn(page)
  )("touchStart", { x, y: y + 55 });
  // The map is 220 pixels and 1,800 m high.
  const pressed = movedBy(LANDMARKS.home, { east: 0, north: -450 });
  expect(distanceM((await asked).postDataJSON().to, pressed)).toBeLessThan(20);
});

test("while guiding, the route runs straight up from the rider", async ({ world, open }) => {
  const { owner, vehicle } = await parked(world, RUNNING);
  const query = new URLSearchParams({ vehicleId: vehicle.id, ...LANDMARKS.station });
  const page = await open(owner, `/navigation?${query}`, COARSE);
  await seen(page, "start-trip").click();
  await expect(seen(page, "riding")).toBeVisible();
  await expectStreets(page);
  const ahead = async () => {
    const { x, y } = await middleOf(inStreets(page, "mark-heading"));
    return colourAt(page, { x, y: y - 120 });
  };
  await expect.poll(ahead, { timeout: 60_000 }).toBe("#0BA631");
  await screenshot(page, "street-map-riding");
});

for (const [missing, url] of [
  ["tiles", TILES],
  ["MapLibre", MAPLIBRE],
]) {
  test(`without ${missing} the plain panel shows, until the link is back`, async ({
    world,
    open,
  }) => {
    const { owner, at } = await parked(world);
    let refused = 0;
    const before = (page) => page.route(url, (route) => route.abort().then(() => refused++));
    const page = await open(owner, `${at}/map`, { ...COARSE, before });
    await expect.poll(() => refused).toBeGreaterThan(0);
    await expect(seen(page, "map-coordinates")).toBeVisible();
    await page.unrouteAll();
    await expectStreets(page);
  });
}

test("the plain panel shows while the graphics card is gone", async ({ world, open }) => {
  const { owner, at } = await parked(world);
  const page = await open(owner, `${at}/map`, COARSE);
  await expectStreets(page);
  const card = await seen(page, "street-map")
    .locator("canvas")
    .evaluateHandle((canvas) => canvas.getContext("webgl2").getExtension("WEBGL_lose_context"));
  await card.evaluate((extension) => extension.loseContext());
  await expect(seen(page, "map-coordinates")).toBeVisible();
  await card.evaluate((extension) => extension.restoreContext());
  await expectStreets(page);
});

test("a browser without WebGL gets the plain panel, and fetches nothing for the map", async ({
  world,
  open,
}) => {
  const { owner, at } = await parked(world);
  const requests = [];
  const page = await open(owner, `${at}/map`, {
    before: (page) =>
      page
        .on("request", (request) => requests.push(request.url()))
        .addInitScript(() => (HTMLCanvasElement.prototype.getContext = () => null)),
  });
  await seen(page, "nearby-charging").click();
  await expect(seen(page, "map-credit")).toBeVisible();
  await expect(seen(page, "charger")).toBeVisible();
  await expect(seen(page, "map-coordinates")).toBeVisible();
  expect(requests.filter((url) => MAPLIBRE.test(url) || url.includes("/tiles/"))).toEqual([]);
});
