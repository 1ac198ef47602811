import { signInAgain } from "../testing/sessions";
import { CRAMPED, tourOf } from "./support/layout";
import { testWithMail as test } from "./support/mail";
import { seen } from "./support/navigation";

test("confirming an address, devices and handing over fit in large text", async ({
  world,
  open,
  inbox,
}) => {
  const { owner, vehicle } = await world.pairedVehicle({ state: { locked: false } });
  await signInAgain(world, owner, "Pixel 9");
  await world.db.updateTable("users").set({ restoredAt: world.clock.now() }).execute();
  const page = await open(owner, "/", CRAMPED);
  const { tap, expectFits } = tourOf(page, "account", ["example"]);
  await expectFits("restored");
  await seen(page, "confirm-email").getByRole("button").click();
  await expectFits("option-1");
  await tap("option-1");
  await expectFits("email");
  await page.goto(world.url + (await inbox.linkFor(owner.user.email)));
  await expectFits("confirmed");

  await page.goto(`${world.url}/settings?vehicleId=${vehicle.id}`);
  for (const [control, shown] of [
    ["other-device", "question"],
    ["change-password", "new-password"],
    ["delete-account", "pairing-code"],
  ]) {
    await expectFits(control);
    await tap(control);
    await expectFits(shown);
    await tap("cancel");
  }
  await tap("unpair");
  await tap("confirm");
  await expectFits("close-pairing-code");
});
