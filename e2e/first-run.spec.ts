import { spawn } from "node:child_process";
import { once } from "node:events";
import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { until } from "../testing/until";
import { expect, screenshot, test as base } from "./support/fixtures";
import { press } from "./support/vehicle-page";

/** The built program's demo, as `npm start` runs it, and what it printed. */
const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this
  demo: async ({}, use) => {
    const dataDir = mkdtempSync(path.join(tmpdir(), "svr-demo-"));
    const env = { ...process.env, DATA_DIR: dataDir, PORT: "0", MQTT_PORT: "0", NO_COLOR: "1" };
    const program = spawn(process.execPath, ["dist/cli.js", "demo"], { env });
    const exited = once(program, "exit");
    let output = "";
    program.stdout.on("data", (text) => (output += text));
    program.stderr.resume();
    try {
      const printed = /App +(\S+).*page +(\S+).*ID (\S+), code (\d{6})/s;
      const [, appUrl, pageUrl, deviceId, code] = await until(() => printed.exec(output), 80_000);
      await use({ appUrl, pageUrl, deviceId, code });
    } finally {
      program.kill();
      await exited;
      rmSync(dataDir, { recursive: true });
    }
  },
});

test("a newcomer signs up, pairs the spare unit, unlocks and starts it", async ({
  demo,
  page,
  context,
}) => {
  const vehiclePage = await context.newPage();
  await vehiclePage.goto(demo.pageUrl);
  await vehiclePage.getByText(demo.deviceId).first().click();
  await expect(vehiclePage.getByTestId("display-lock")).toHaveText("Locked");

  await page.bringToFront();
  await page.goto(demo.appUrl);
  await page.getByTestId("open-sign-up").click();
  await page.getByTestId("new-email").fill("owner@example.com");
  await page.getByTestId("new-password").fill("long enough");
  await page.getByTestId("sign-up").click();
  await page.getByTestId("add-vehicle").click();
  await page.getByLabel("Device ID").fill(demo.deviceId);
  await page.getByLabel("Pairing code").fill(demo.code);
  await page.getByLabel("Nickname").fill("Blue scooter");
  await page.getByTestId("pair").click();

  await page.getByTestId("unlock").click();
  await expect(page.getByTestId("lock-state")).toHaveText("Unlocked");
  await expect(vehiclePage.getByTestId("display-lock")).toHaveText("Unlocked");
  const standingBy = await vehiclePage.getByTestId("display-power").innerText();
  await page.getByTestId("ignition_on").click();
  await expect(page.getByTestId("engine-state")).toHaveText("Running");
  await expect(vehiclePage.getByTestId("display-power")).not.toHaveText(standingBy, {
    ignoreCase: true,
  });
});

test("the demo's scooter is one tap away, and starts although answers get lost", async ({
  demo,
  page,
  context,
}) => {
  const vehiclePage = await context.newPage();
  await vehiclePage.setViewportSize({ width: 1000, height: 1200 });
  await vehiclePage.goto(demo.pageUrl);
  await page.bringToFront();
  await page.goto(demo.appUrl);
  await page.getByTestId("try-demo").click();
  await page
    .getByTestId(/^vehicle-[\da-f]{8}-/)
    .first()
    .click();
  await expect(page.getByTestId("lock-state")).toHaveText("Locked");
  await screenshot(page, "demo-dashboard");
  await page.getByTestId("unlock").click();
  await expect(page.getByTestId("lock-state")).toHaveText("Unlocked");

  await press(vehiclePage, "phone-lose_answers");
  const lost = page.waitForEvent("requestfailed", (request) => request.method() === "POST");
  await page.getByTestId("ignition_on").click();
  await lost;
  await expect(page.getByTestId("engine-state")).toHaveText("Running");
  await expect(page.getByTestId("command-trouble")).toBeHidden();
  await screenshot(vehiclePage, "demo-vehicle-page");
});
