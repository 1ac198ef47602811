import { expect, screenshot, test } from "./support/fixtures";

const LATER_CODE = "**/laterParts-*.js";

test("Unlock works without the rest of the app, which follows when it can", async ({
  world,
  open,
}) => {
  const { owner, at } = await world.pairedVehicle();
  const before = (page) => page.route(LATER_CODE, (route) => route.abort());
  const page = await open(owner, at, { before });
  await page.getByTestId("unlock").click();
  await expect(page.getByTestId("lock-state")).toHaveText("Unlocked");

  await page.getByTestId("open-keys").click();
  await expect(page.getByTestId("screen-on-its-way")).toContainText("server");
  await screenshot(page, "screen-on-its-way");
  await page.unrouteAll();
  await expect(page.getByTestId("keys")).toBeVisible();
});

test("screens that were never visited open after the link is lost", async ({ world, open }) => {
  const { owner, at } = await world.pairedVehicle();
  const page = await open(owner, at);
  await expect(page.getByTestId("mini-map")).toBeVisible();
  await page.context().setOffline(true);

  for (const screen of ["keys", "rides", "alerts", "live-map"]) {
    await page.getByTestId(`open-${screen}`).click();
    await expect(page.getByTestId(screen)).toBeVisible();
    await page.goBack();
  }
});

test("a name in another script brings its letters, and a second visit fetches no code", async ({
  world,
  open,
}) => {
  const { owner, at } = await world.pairedVehicle();
  const page = await open(owner, at);
  const fetched = (pattern) =>
    page.evaluate(
      (source) =>
        performance
          .getEntriesByType("resource")
          .filter(({ name, transferSize }) => transferSize > 0 && name.match(source)).length,
      pattern,
    );
  await expect(page.getByTestId("mini-map")).toBeVisible();
  await expect.poll(() => fetched("woff2")).toBe(2);

  expect((await owner.patch(at, { name: "Ласточка Łódź 小牛" })).status).toBe(200);
  await page.reload();
  await expect.poll(() => fetched("cyrillic|latin-ext")).toBeGreaterThanOrEqual(2);
  expect(await fetched("(index|laterParts)-.*js$")).toBe(0);
  await screenshot(page, "other-scripts");
});
