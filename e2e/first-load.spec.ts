import { invitePath } from "@svr/domain/links";
import { passForm } from "../testing/passes";
import { expect, screenshot, test } from "./support/fixtures";
import { expectFitting } from "./support/layout";
import { seen } from "./support/navigation";

const withholdRest = (page) => page.route("**/laterParts-*.js", (route) => route.abort());

test("Unlock works without the rest of the app, which follows when it can", async ({
  world,
  open,
}) => {
  const { owner, at } = await world.pairedVehicle();
  const page = await open(owner, at, { before: withholdRest });
  await page.getByTestId("unlock").click();
  await expect(page.getByTestId("lock-state")).toHaveText("Unlocked");

  await page.getByTestId("open-keys").click();
  await expect(page.getByTestId("screen-on-its-way")).toContainText("server");
  await screenshot(page, "screen-on-its-way");
  await page.unrouteAll();
  await expect(page.getByTestId("keys")).toBeVisible();
});

test("the question before an armed vehicle unlocks needs none of the rest, and outlasts its arrival", async ({
  world,
  open,
}) => {
  const { owner, at, run } = await world.pairedVehicle();
  await run("antitheft_on");
  const page = await open(owner, at, { before: withholdRest });
  await page.getByTestId("unlock").click();
  await page.getByRole("button", { name: "Close" }).click();
  await expect(page.getByTestId("question")).toHaveCount(0);

  await page.getByTestId("unlock").click();
  await expect(page.getByTestId("question")).toBeVisible();
  await expectFitting(page);
  await screenshot(page, "plain-sheet");
  const answer = await page.getByTestId("confirm").elementHandle();
  await page.unrouteAll();
  await expect(page.getByTestId("mini-map")).toBeVisible();
  await answer.click();
  await expect(page.getByTestId("lock-state")).toHaveText("Unlocked");
});

test("a new guest gets from an invite link to Unlock without the rest of the app", async ({
  world,
  open,
}) => {
  const { owner, at } = await world.pairedVehicle();
  const { body: pass } = await owner.post(`${at}/passes`, passForm(world, "guest@example.com"));
  const page = await open(null, `/${invitePath(pass.inviteCode)}`, { before: withholdRest });
  await page.getByTestId("open-sign-up").click();
  await page.getByTestId("new-email").fill("guest@example.com");
  await page.getByTestId("new-password").fill("long enough");
  for (const button of ["sign-up", "accept-pass", "unlock"]) await page.getByTestId(button).click();
  await expect(page.getByTestId("lock-state")).toHaveText("Unlocked");

  const bytes = await page.evaluate(() =>
    performance.getEntries().reduce((sum, { transferSize = 0 }) => sum + transferSize, 0),
  );
  expect(bytes).toBeLessThan(700_000);
});

test("screens that were never visited open after the link is lost", async ({ world, open }) => {
  const { owner, at } = await world.pairedVehicle();
  const page = await open(owner, at);
  await expect(page.getByTestId("mini-map")).toBeVisible();
  await page.context().setOffline(true);

  for (const [control, screen] of [
    ["open-keys", "keys"],
    ["open-rides", "rides"],
    ["open-alerts", "alerts"],
    ["open-live-map", "live-map"],
    ["open-navigation", "chooser"],
    ["open-vehicle-settings", "settings"],
  ]) {
    await seen(page, control).click();
    await expect(seen(page, screen)).toBeVisible();
    await seen(page, "leave").click();
  }
  await seen(page, "leave").click();
  await seen(page, "add-vehicle").click();
  await expect(seen(page, "pair")).toBeVisible();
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

  expect((await owner.patch(at, { nickname: "Ласточка Łódź 小牛" })).status).toBe(200);
  await expect.poll(() => fetched("cyrillic|latin-ext")).toBeGreaterThanOrEqual(2);

  await page.reload();
  await expect(page.getByTestId("mini-map")).toBeVisible();
  expect(await fetched("(index|laterParts)-.*js$")).toBe(0);
  await screenshot(page, "other-scripts");
});
