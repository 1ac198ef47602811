import { invitePath } from "@svr/domain/links";
import { LANDMARKS } from "../testing/demo-map";
import { invite } from "../testing/passes";
import { takeRide } from "../testing/rides";
import { expect, screenshot } from "./support/fixtures";
import { CRAMPED, tourOf } from "./support/layout";
import { seen, test, TOWN } from "./support/navigation";

test("navigation fits a small German phone in large text, with the turn in view", async ({
  town,
}) => {
  const scooter = await town({ from: LANDMARKS.closeTurns.from });
  const page = await scooter.navigation(CRAMPED);
  const { expectFits } = tourOf(page, "navigation");
  await expectFits("charger");
  await seen(page, "search").fill("cafe zo");
  await seen(page, "place").filter({ hasText: "Café Zoë" }).click();
  await expectFits("route-distance");
  await seen(page, "start-trip").click();
  await expectFits("turn-then");
  for (const testId of ["turn", "mirror-status", "remaining", "stop-trip"]) {
    await expect(seen(page, testId)).toBeInViewport({ ratio: 1 });
  }
  await screenshot(page, "navigation-large-text");
  await seen(page, "open-plan").click();
  await expectFits("add-stop");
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
    const { expectFits } = tourOf(page, "history", ["example"]);
    await expectFits("audit-entry");
    for (const [path, row, opened] of [
      ["rides", "ride-row", "play"],
      ["alerts", "alert-row", "call-emergency"],
      ["keys", "pass", "edit-pass"],
    ]) {
      await page.goto(`${world.url}${at}/${path}`);
      await expectFits(row);
      await seen(page, row).click();
      await expectFits(opened);
    }
    await page.goto(`${world.url}${at}/keys/new`);
    await expectFits("save-pass");
    const invited = await open(guest, `/${invitePath(guest.pass.inviteCode)}`, CRAMPED);
    await tourOf(invited, "invite", ["example"]).expectFits("accept-pass");
  });
});
