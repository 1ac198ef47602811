import { expect, expectAccessible, screenshot, test } from "./support/fixtures";

async function signIn(page, email, password) {
  await page.getByTestId("email").fill(email);
  await page.getByTestId("password").fill(password);
  await page.getByTestId("sign-in").click();
}

test("a link opened while signed out leads to its screen after sign-in", async ({
  world,
  open,
}) => {
  const { owner, at } = await world.pairedVehicle();
  const page = await open(null, at);
  await expect(page.getByTestId("link-waits")).toBeVisible();
  await expect(page.getByRole("button", { name: "Open in app" })).toBeVisible();
  await signIn(page, owner.user.email, "not the password");
  await expect(page.getByText("E-mail address or password is wrong")).toBeVisible();

  await signIn(page, owner.user.email, owner.password);
  await expect(page.getByTestId("lock-state")).toHaveText("Locked");
  await page.getByRole("button", { name: "Back" }).click();
  await expect(page.getByRole("heading", { name: "Garage" })).toBeVisible();
});

test("a forgotten password is reset by its link, and the app says that mail is off", async ({
  world,
  open,
}) => {
  const { user } = await world.signUp();
  const page = await open(null);
  await page.getByTestId("email").fill(user.email);
  await page.getByTestId("forgot-password").click();
  await expect(page.getByTestId("mail-off")).toContainText("Ask the operator of 127.0.0.1");
  await screenshot(page, "forgot-password");
  await page.getByTestId("request-reset").click();
  await expect(page.getByTestId("reset-requested")).toContainText("filed on the server");

  await expect.poll(() => world.mails()).toHaveLength(1);
  const [{ text }] = await world.mails();
  await page.goto(world.url + /\/reset\/\S+/.exec(text)[0]);
  await page.getByTestId("new-password").fill("a new password");
  await expectAccessible(page);
  await page.getByTestId("set-password").click();
  await expect(page.getByTestId("toast")).toContainText("Password changed");
  await signIn(page, user.email, "a new password");
  await expect(page.getByTestId("garage-empty")).toBeVisible();
});

test("a German phone gets German, also from the server", async ({ world, open }) => {
  const nickname = "Der sehr lange Name meines Stadtrollers";
  const state = { batteryPct: 12, accuracyM: 40, locked: false, rangeKm: null };
  const { owner, vehicle } = await world.pairedVehicle({ nickname, state });
  await world.pairedVehicle({ owner });
  const page = await open(owner, "/", { locale: "de-DE", viewport: { width: 360, height: 740 } });
  await expect.poll(async () => (await owner.read("/me")).language).toBe("de");
  await expectAccessible(page);
  await screenshot(page, "garage-german");

  await page.getByTestId(`vehicle-${vehicle.id}`).click();
  await expect(page.getByTestId("lock-state")).toHaveText("Entsperrt");
  await expect(page.getByTestId("accuracy")).toContainText("Geringe Genauigkeit");
  await screenshot(page, "dashboard-german");
  for (const colorScheme of ["dark", "light"]) {
    await page.emulateMedia({ colorScheme });
    await expectAccessible(page);
  }
});
