import { expect, screenshot, test } from "./support/fixtures";

const RUNNING = { locked: false, powerState: "on", engineState: "running" };
const typesOf = (commands) => commands.map(({ type }) => type);

/** Puts the pointer on a control once it takes taps. */
async function aimAt(page, testId) {
  await expect(page.getByTestId(testId)).toBeEnabled();
  await page.getByTestId(testId).hover();
}

/** Taps one spot again and again. The page keeps the time, so that a busy machine cannot stretch it. */
const tapRepeatedly = (control, gapsMs) =>
  control.evaluate(async (element, gapsMs) => {
    const { x, y, width, height } = element.getBoundingClientRect();
    const tap = () => {
      const target = document.elementFromPoint(x + width / 2, y + height / 2);
      for (const type of ["pointerdown", "pointerup", "click"]) {
        target.dispatchEvent(new PointerEvent(type, { bubbles: true }));
      }
    };
    let at = 0;
    const times = [0, ...gapsMs].map((gap) => (at += gap));
    await Promise.all(times.map((ms) => new Promise((done) => setTimeout(() => done(tap()), ms))));
  }, gapsMs);

for (const [control, opposite, type, state] of [
  ["lock", "unlock", "lock", { locked: false }],
  ["ignition_off", "ignition_on", "ignition_off", RUNNING],
  ["anti-theft", "anti-theft", "antitheft_on", {}],
]) {
  test(`a double tap, or a drumming thumb, sends ${type} once`, async ({ world, open }) => {
    for (const gapsMs of [[100], [350], [300, 300, 300, 300, 300, 300]]) {
      const { owner, unit, at } = await world.pairedVehicle({ state });
      const page = await open(owner, at);
      await aimAt(page, control);
      await tapRepeatedly(page.getByTestId(control), gapsMs);
      await expect(page.getByTestId(opposite)).toBeEnabled();
      expect(typesOf(unit.received)).toEqual([type]);
      await page.close();
    }
  });
}

test("a press on Lock does not unlock when another phone has locked meanwhile", async ({
  world,
  open,
}) => {
  const { owner, unit, at, run } = await world.pairedVehicle({ state: { locked: false } });
  const page = await open(owner, at);
  await aimAt(page, "lock");
  await page.mouse.down();
  await run("lock");
  await expect(page.getByTestId("unlock")).toHaveText("Locked");
  await screenshot(page, "dashboard-just-locked");
  await page.mouse.up();
  await expect(page.getByTestId("unlock")).toBeEnabled();
  expect(typesOf(unit.received)).toEqual(["lock"]);

  await page.getByTestId("unlock").click();
  await expect(page.getByTestId("lock-state")).toHaveText("Unlocked");
});
