import { signInAgain } from "../testing/sessions";
import { screenshot } from "./support/fixtures";
import { CRAMPED, expectFitting } from "./support/layout";
import { testWithMail as test } from "./support/mail";
import { seen } from "./support/navigation";

test("the account's notices and sheets fit a small German phone in large text", async ({
  world,
  open,
}) => {
  const { owner, vehicle } = await world.pairedVehicle({ state: { locked: false } });
  await signInAgain(world, owner, "Pixel 9");
  await world.db.updateTable("users").set({ restoredAt: world.clock.now() }).execute();
  const page = await open(owner, "/", CRAMPED);
  const tap = (testId) => seen(page, testId).click();
  async function expectFits(testId) {
    await seen(page, testId).click({ trial: true });
    await screenshot(page, `${testId}-large-text`);
    await expectFitting(page, ["example"]);
  }

  await expectFits("restored");
  await expectFits("confirm-email");
  await page.goto(`${world.url}/settings?vehicleId=${vehicle.id}`);
  await expectFits("other-device");
  for (const [opener, shown] of [
    ["sign-out-others", "confirm"],
    ["change-password", "new-password"],
    ["delete-account", "pairing-code"],
  ]) {
    await tap(opener);
    await expectFits(shown);
    await tap("cancel");
  }
  await tap("unpair");
  await tap("confirm");
  await expectFits("close-pairing-code");
});
