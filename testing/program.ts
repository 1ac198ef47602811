import { spawn } from "node:child_process";
import { once } from "node:events";
import { mkdtempSync, rmSync, symlinkSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { fileURLToPath } from "node:url";
import { onTestFinished } from "vitest";
import { bundleProgram, bundleVehiclePage } from "../scripts/bundles";
import { until } from "./until";

/** Bundles the program as it is shipped, into a folder of its own, and runs it as a process. */
export async function buildProgram() {
  const home = mkdtempSync(path.join(tmpdir(), "svr-program-"));
  const modules = fileURLToPath(new URL("../node_modules", import.meta.url));
  symlinkSync(modules, path.join(home, "node_modules"));
  writeFileSync(path.join(home, "package.json"), '{"type": "module"}');
  await bundleProgram(path.join(home, "dist"));
  await bundleVehiclePage(path.join(home, "dist/vehicle-page"));

  function start(args, env = {}) {
    const child = spawn(process.execPath, [path.join(home, "dist/cli.js"), ...args], {
      cwd: home,
      env: { PATH: process.env.PATH, PORT: "0", MQTT_PORT: "0", ...env },
    });
    const output = { stdout: "", stderr: "" };
    child.stdout.on("data", (text) => (output.stdout += text));
    child.stderr.on("data", (text) => (output.stderr += text));
    const ended = once(child, "close").then(([status]) => ({ status, ...output }));
    const stop = (signal = "SIGTERM") => (child.kill(signal), ended);
    onTestFinished(() => stop());
    /** Waits for stdout to match, and gives the pattern's first group. */
    async function printed(pattern) {
      const match = await until(() => {
        if (child.exitCode !== null) throw new Error(`It ended early: ${output.stderr}`);
        return pattern.exec(output.stdout);
      });
      return match[1];
    }
    return { ended, stop, printed, signal: (name) => child.kill(name) };
  }

  return {
    start,
    run: (args, env) => start(args, env).ended,
    newFolder: () => mkdtempSync(path.join(home, "data-")),
    remove: () => rmSync(home, { recursive: true }),
  };
}
