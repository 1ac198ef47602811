import { defineConfig } from "vitest/config";
import { hasDaemons } from "./testing/daemons.ts";

const embedded = {
  name: "embedded",
  include: ["{cli,domain,server,simulator}/**/*.test.{ts,tsx}"],
  exclude: ["**/node_modules/**", "**/*.postgres.test.ts"],
};
const postgres = {
  name: "postgres",
  include: ["{cli,server}/**/*.postgres.test.ts", "server/**/*.test.ts"],
  exclude: ["**/node_modules/**", "**/*.embedded.test.ts", "server/maps/**"],
  env: { TEST_STORE: "postgres" },
  globalSetup: ["testing/shared-daemons.ts"],
};

if (!hasDaemons) {
  if (process.env.CI) throw new Error("CI must have PostgreSQL and Redis installed.");
  console.warn("SKIPPED: the tests on PostgreSQL and Redis. Install both to run them.");
}

export default defineConfig({
  // For the tests that run the app's own API code, whose imports are relative to app/.
  resolve: { alias: [{ find: /^(api|utils)\//, replacement: `${import.meta.dirname}/app/$1/` }] },
  test: {
    setupFiles: ["testing/setup.ts"],
    // These only end a test that hangs, so they leave room for a slow, busy machine.
    testTimeout: 300_000,
    hookTimeout: 120_000,
    expect: { poll: { interval: 5, timeout: 30_000 }, requireAssertions: true },
    projects: [embedded, ...(hasDaemons ? [postgres] : [])].map((test) => ({
      extends: true,
      test,
    })),
  },
});
