import { COMMAND_TIMEOUT_MS } from "@svr/domain/commands";
import { MINUTE, SECOND } from "@svr/domain/time";
import { expect, expectAccessible, screenshot } from "./support/fixtures";
import { press, test } from "./support/vehicle-page";

test("a stalled link looks old in the app, and its command is not obeyed late", async ({
  page,
  world,
  scooter,
  open,
}) => {
  await scooter.set({ powerState: "on" });
  const phone = await open(scooter.owner, scooter.at);
  await press(page, "stall-link");
  await phone.getByTestId("unlock").click();
  await expect.poll(scooter.audit).toContain("unlock pending");
  await world.clock.jump(COMMAND_TIMEOUT_MS);
  await expect(phone.getByTestId("command-trouble")).toContainText("Unlock: timeout");
  await expect(phone.getByTestId("last-report")).toHaveText(/^Last report .+ ago$/);

  await press(page, "stall-link");
  await expect(phone.getByTestId("last-report")).toContainText("Connected");
  expect(scooter.unit.received).toHaveLength(1);
  expect(scooter.unit.executed).toEqual([]);
  expect(await scooter.run("unlock")).toMatchObject({ status: "succeeded" });
});

test("commands work after each fault of the clock", async ({ page, world, scooter }) => {
  async function reportThrice() {
    for (let sent = 0; sent < 3; sent++) {
      await world.clock.jump(5 * SECOND);
      await press(page, "report");
      await scooter.unit.settled();
    }
  }
  const expectObeyed = async () => expect((await scooter.run("unlock")).status).toBe("succeeded");

  await press(page, "late-hello");
  await scooter.unit.settled();
  await expectObeyed();

  for (const [control, error] of [
    ["clock-back", "is 3600 s slow"],
    ["clock-ahead", "is right"],
    ["drift", /is 1\d s slow/],
  ]) {
    await press(page, control);
    await world.clock.jump(4 * MINUTE);
    await expect(page.getByTestId("clock-error")).toContainText(error);
    await reportThrice();
    await expectObeyed();
  }
});

test("half a fix leaves the pin where it was", async ({ page, world, scooter }) => {
  const { lat, lng, positionAt, reportedAt } = await scooter.state();
  for (const control of ["half-fix", "report"]) {
    await world.clock.jump(5 * SECOND);
    await press(page, control);
    await scooter.unit.settled();
  }
  const state = await scooter.state();
  expect(state).toMatchObject({ lat, lng, positionAt });
  expect(state.reportedAt).not.toBe(reportedAt);

  await page.setViewportSize({ width: 360, height: 1500 });
  await expectAccessible(page);
  await screenshot(page, "vehicle-page-narrow");
});
