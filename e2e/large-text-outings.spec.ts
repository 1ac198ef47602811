import { invitePath } from "@svr/domain/links";
import { LANDMARKS } from "../testing/demo-map";
import { invite } from "../testing/passes";
import { takeRide } from "../testing/rides";
import { expect, screenshot } from "./support/fixtures";
import { CRAMPED, expectFitting } from "./support/layout";
import { seen, test, TOWN } from "./support/navigation";

/** Waits for a control to show and come to rest, and then checks the screen around it. */
async function expectScreen(page, testId) {
  await seen(page, testId).first().click({ trial: true });
  await expectFitting(page, ["example"]);
}

test("navigation fits a small German phone in large text, with the turn in view", async ({
  town,
}) => {
  const scooter = await town({ from: LANDMARKS.closeTurns.from });
  const page = await scooter.navigation(CRAMPED);
  await expectScreen(page, "charger");
  await seen(page, "search").fill("cafe zo");
  await seen(page, "place").filter({ hasText: "Café Zoë" }).click();
  await expectScreen(page, "route-distance");
  await seen(page, "start-trip").click();
  await expectScreen(page, "turn-then");
  for (const testId of ["turn", "mirror-status", "remaining", "stop-trip"]) {
    await expect(seen(page, testId)).toBeInViewport({ ratio: 1 });
  }
  await screenshot(page, "navigation-large-text");
  await seen(page, "open-plan").click();
  await expectScreen(page, "add-stop");
});

test.describe(() => {
  test.use({ worldOptions: { ...TOWN, running: true } });

  test("rides, alerts, passes and the audit log fit that phone too", async ({ world, open }) => {
    const scooter = await world.pairedVehicle({ state: LANDMARKS.home });
    const { owner, at, report } = scooter;
    await owner.patch("/me", { mutedAlerts: ["collision"] });
    await takeRide(world, scooter, { from: LANDMARKS.home });
    await report({ event: "collision" });
    const guest = await invite(world, scooter, ["unlock", "ignition", "viewRides"]);

    const page = await open(owner, `${at}/audit`, CRAMPED);
    await expectScreen(page, "audit-entry");
    for (const [path, row, opened] of [
      ["rides", "ride-row", "play"],
      ["alerts", "alert-row", "call-emergency"],
      ["keys", "pass", "edit-pass"],
    ]) {
      await page.goto(`${world.url}${at}/${path}`);
      await expectScreen(page, row);
      await seen(page, row).click();
      await expectScreen(page, opened);
    }
    await page.goto(`${world.url}${at}/keys/new`);
    await expectScreen(page, "save-pass");
    await expectScreen(
      await open(guest, `/${invitePath(guest.pass.inviteCode)}`, CRAMPED),
      "accept-pass",
    );
  });
});
