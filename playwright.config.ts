import { defineConfig } from "@playwright/test";
import { PHONE, LAUNCH } from "./e2e/support/browser";

export default defineConfig({
  testDir: "e2e",
  outputDir: "test-results/runs",
  workers: 1,
  timeout: 90_000,
  expect: { timeout: 15_000 },
  forbidOnly: Boolean(process.env.CI),
  // A flow that passes only at its second try is listed as flaky.
  retries: process.env.CI ? 1 : 0,
  reporter: "list",
  use: { ...PHONE, launchOptions: LAUNCH, screenshot: "only-on-failure" },
});
