/** @type {import("knip").KnipConfig} */
export default {
  // The workspaces export every file, which would otherwise hide unused exports.
  includeEntryExports: true,
  treatConfigHintsAsErrors: true,
  rules: { cycles: "error" },
  ignoreBinaries: ["openssl", "pg_dump"],
  // These are the native modules that the built program loads, and a fresh clone has no build.
  ignoreIssues: { "package.json": ["dependencies"] },
  workspaces: {
    ".": {
      // `ours.ts` is loaded by a scorer from outside the repository, and `record.ts` is run by hand.
      entry: ["bench/*.bench.ts", "bench/guidance/ours.ts", "testing/releases/record.ts"],
      includeEntryExports: false,
    },
    app: {
      // Metro takes a `.web` file in place of its namesake, whose exports are checked.
      entry: ["**/*.web.{ts,tsx}"],
      includeEntryExports: false,
      // These must be the very copies that expo and barcode-detector bring.
      ignoreDependencies: ["babel-preset-expo", "zxing-wasm"],
    },
    server: { entry: ["store/thread/store-worker-from-source.js"] },
    simulator: {
      entry: ["page/main.tsx"],
      // The page's stylesheets use these.
      ignoreDependencies: ["@expo-google-fonts/montserrat", "@material-symbols/svg-400"],
    },
  },
};
