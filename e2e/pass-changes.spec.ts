import { invite, lend } from "../testing/passes";
import { expect, screenshot, test } from "./support/fixtures";

test("a link with a full stop opens, and a pass edited meanwhile shows its terms first", async ({
  world,
  open,
}) => {
  const scooter = await world.pairedVehicle();
  const guest = await invite(world, scooter, ["unlock", "ignition"]);
  const page = await open(guest, `/invite/${guest.pass.inviteCode}.`);
  await expect(page.getByTestId("granted-ignition")).toBeVisible();
  await scooter.owner.patch(`/passes/${guest.pass.id}`, { permissions: { unlock: true } });

  await page.getByTestId("accept-pass").click();
  await expect(page.getByTestId("toast")).toContainText("The owner has changed this pass");
  await expect(page.getByTestId("granted-ignition")).toHaveCount(0);
  expect((await guest.read("/passes")).items).toEqual([]);
  await page.getByTestId("accept-pass").click();
  await expect(page.getByTestId("lock-state")).toHaveText("Locked");
});

test("editing a pass keeps what another phone has changed meanwhile", async ({ world, open }) => {
  const scooter = await world.pairedVehicle();
  const { owner, at } = scooter;
  const { pass } = await lend(world, scooter, ["unlock", "ignition"]);
  const page = await open(owner, `${at}/keys`);
  await page.getByTestId("pass").click();
  await page.getByTestId("edit-pass").click();
  await page.getByTestId("permission-viewRides").click();
  const elsewhere = { endsAt: Date.parse(pass.endsAt) - 60_000, permissions: { unlock: true } };
  const { endsAt } = (await owner.patch(`/passes/${pass.id}`, elsewhere)).body;

  await page.getByTestId("save-pass").click();
  await expect(page.getByTestId("toast")).toContainText("Pass saved");
  expect((await owner.read(`${at}/passes`)).items).toMatchObject([
    { endsAt, permissions: { unlock: true, ignition: false, viewRides: true } },
  ]);
});

test("revoking one of a guest's two passes says that the other stays", async ({ world, open }) => {
  const scooter = await world.pairedVehicle({ state: { locked: false } });
  await lend(world, scooter, ["unlock"], { guest: await lend(world, scooter) });
  const page = await open(scooter.owner, `${scooter.at}/keys`);
  await page.getByTestId("pass").first().click();
  await page.getByTestId("revoke-pass").click();
  await expect(page.getByTestId("question")).toContainText("Only this pass ends");
});

test("30 days across a change of the clocks are told the latest end", async ({ world, open }) => {
  const { owner, at } = await world.pairedVehicle();
  const page = await open(owner, `${at}/keys/new`, { timezoneId: "Europe/Berlin" });
  await page.getByTestId("inviteeEmail").fill("guest@example.com");
  await page.getByTestId("startsAt").fill("2027-10-10T12:00");
  await page.getByTestId("endsAt").fill("2027-11-09T12:00");
  await page.getByTestId("save-pass").click();
  await expect(page.getByText(/The latest end is .*Nov.*11:00/)).toBeVisible();
});

test("the log counts a revoked guest's attempts, and tells namesakes apart", async ({
  world,
  open,
}) => {
  const scooter = await world.pairedVehicle();
  const namesake = async (email) =>
    lend(world, scooter, ["unlock"], {
      guest: await world.signUp(email, { displayName: "Guest" }),
    });
  await namesake("first@example.com");
  const guest = await namesake("second@example.com");
  await guest.revoke();
  for (let count = 0; count < 20; count++) await scooter.send("unlock", {}, guest);
  const page = await open(scooter.owner, `${scooter.at}/audit`);
  await expect(page.getByTestId("audit-entry").first()).toContainText("Tried 17 more times");
  await expect(page.getByTestId(`person-${guest.user.id}`)).toContainText("second@example.com");
  await screenshot(page, "audit-repeats");
});
