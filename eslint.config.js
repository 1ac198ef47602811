import js from "@eslint/js";
import reactHooks from "eslint-plugin-react-hooks";
import { defineConfig, globalIgnores } from "eslint/config";
import globals from "globals";
import typescript from "typescript-eslint";

const TESTS = ["**/*.test.{ts,tsx}", "app/tests/**", "testing/**", "e2e/**", "bench/**"];

/** Keeps the source in `part` from importing other parts, by package name or by path. */
const mayNotImport = (part, others, ...morePatterns) => ({
  files: [`${part}/**`],
  ignores: TESTS,
  rules: {
    "no-restricted-imports": [
      "error",
      {
        patterns: [
          {
            regex: `^(@svr/|(\\.\\./)+)(${[...others, "cli", "testing"].join("|")})/`,
            message: "The app, the server and the simulator share code only through domain/.",
          },
          ...morePatterns,
        ],
      },
    ],
  },
});

export default defineConfig(
  globalIgnores(["**/dist/", "**/.expo/", "app/android/", "app/ios/", "test-results/"]),
  js.configs.recommended,
  typescript.configs.recommended,
  { rules: { eqeqeq: "error" } },
  {
    files: ["**/*.{js,mjs,cjs}"],
    languageOptions: { globals: globals.node },
    rules: { "@typescript-eslint/no-require-imports": "off" },
  },
  {
    files: ["**/*.{ts,tsx}"],
    ignores: TESTS,
    rules: { "@typescript-eslint/explicit-module-boundary-types": "error" },
  },
  {
    // No type checker reads these.
    files: TESTS,
    languageOptions: { globals: { ...globals.node, ...globals.browser, ...globals.jest } },
    rules: { "no-undef": "error" },
  },
  { files: ["app/**", "simulator/**/*.tsx"], extends: [reactHooks.configs.flat.recommended] },
  mayNotImport("app", ["server", "simulator"]),
  mayNotImport("server", ["app", "simulator"]),
  mayNotImport("simulator", ["app", "server"]),
  mayNotImport("domain", ["app", "server", "simulator"], {
    regex: "^node:",
    message: "domain/ does no I/O.",
  }),
  {
    files: ["domain/**", "server/**"],
    ignores: TESTS,
    rules: {
      "no-restricted-properties": [
        "error",
        { object: "Date", property: "now", message: "Time is injected: take a Clock or `now`." },
      ],
    },
  },
);
