import { COMMAND_TIMEOUT_MS } from "@svr/domain/commands";
import { expect, screenshot, test } from "./support/fixtures";
import { CRAMPED, tourOf } from "./support/layout";
import { seen } from "./support/navigation";

const NICKNAME = "Der sehr lange Name meines Stadtrollers";

test("from sign-in to Settings, a small German phone with large text clips nothing", async ({
  world,
  open,
}) => {
  const state = { batteryPct: 100, accuracyM: 40, rangeKm: null };
  const { owner, unit, vehicle } = await world.pairedVehicle({ nickname: NICKNAME, state });
  const page = await open(null, "/", CRAMPED);
  const { tap, expectFits } = tourOf(page, "home", [NICKNAME]);

  await expectFits("sign-in");
  await tap("open-sign-up");
  await expectFits("sign-up");
  await tap("leave");
  await tap("forgot-password");
  await expectFits("mail-off");
  await tap("leave");
  await seen(page, "email").fill(owner.user.email);
  await seen(page, "password").fill(owner.password);
  await tap("sign-in");
  await expectFits(`vehicle-${vehicle.id}`);
  await tap("add-vehicle");
  await tap("pair");
  await expectFits("pair");
  await tap("leave");

  await tap(`vehicle-${vehicle.id}`);
  await expect(seen(page, "unlock")).toBeInViewport({ ratio: 1 });
  await screenshot(page, "dashboard-large-text");
  unit.answer("ignore");
  await tap("unlock");
  await expect.poll(() => unit.received.length).toBe(1);
  await world.clock.jump(COMMAND_TIMEOUT_MS);
  await expect(seen(page, "toast")).toHaveText("Entsperren: Zeitüberschreitung");
  await expectFits("command-trouble");

  await tap("open-live-map");
  await expectFits("navigate-here");
  await tap("leave");
  await tap("open-vehicle-settings");
  await page.emulateMedia({ colorScheme: "dark" });
  await expectFits("nickname");
  await tap("unpair");
  await expectFits("question");
});
