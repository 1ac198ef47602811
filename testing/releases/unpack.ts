import { execFileSync } from "node:child_process";
import { fileURLToPath } from "node:url";
import { startUnit } from "@svr/simulator/unit";

const ARCHIVE = fileURLToPath(new URL("0.1.0.tar.gz", import.meta.url));

/** One file of those that the first release wrote. record.ts says what each holds. */
export const releasedFile = (name) => execFileSync("tar", ["-xzOf", ARCHIVE, `./${name}`]);

export const releasedFacts = (name) => JSON.parse(releasedFile(`${name}.json`));

/** Fills a test's data folder with the first release's store and map. */
export function unpackDataFolder(dataDir) {
  execFileSync("tar", ["-xzf", ARCHIVE, "-C", dataDir, "--strip-components=2", "./data"]);
}

/** The recorded unit, as it was left, connected to `world`. */
export async function resumeUnit({ mqttUrl, clock }, facts) {
  const unit = startUnit({ brokerUrl: mqttUrl, clock, ...facts.unit });
  await unit.settled();
  return unit;
}
