import { copyFile } from "node:fs/promises";
import { join } from "node:path";
import { build, type BuildOptions } from "esbuild";
import { dependencies } from "../package.json";
import { ROOT } from "./run.js";

const SHARED: BuildOptions = {
  absWorkingDir: ROOT,
  bundle: true,
  format: "esm",
  logLevel: "error",
};

/** The program, with everything in it but the native packages. */
export async function bundleProgram(outdir: string): Promise<void> {
  await build({
    ...SHARED,
    entryPoints: {
      cli: "cli/main.ts",
      "router-child": "server/maps/router-child.ts",
      "tiles-child": "server/maps/tiles/tiles-child.ts",
      "store-worker": "server/store/thread/store-worker.ts",
    },
    outdir,
    platform: "node",
    target: "node20",
    // A command loads only its own chunks. They lie beside the entries, where paths start from.
    splitting: true,
    external: Object.keys(dependencies),
    // Bundled CommonJS still calls require() for Node's own modules.
    banner: {
      js: 'const require = process.getBuiltinModule("module").createRequire(import.meta.url);',
    },
  });
}

export async function bundleVehiclePage(outdir: string): Promise<void> {
  await build({
    ...SHARED,
    entryPoints: { page: "simulator/page/main.tsx" },
    outdir,
    minify: true,
    loader: { ".ttf": "file", ".svg": "dataurl" },
  });
  await copyFile(join(ROOT, "simulator/page/index.html"), join(outdir, "index.html"));
}
