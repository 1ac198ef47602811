import type { MapInfo } from "@svr/domain/places";
import Database from "better-sqlite3";
import { spawn } from "node:child_process";
import { once } from "node:events";
import { rm, writeFile } from "node:fs/promises";
import { dirname, join } from "node:path";
import { createInterface } from "node:readline";
import { countryName, LEFT_HAND_COUNTRIES } from "../extract/country";
import type { Element } from "../extract/elements";
import { toOsmXml } from "../extract/write-xml";
import { ImportError } from "../import-error";
import type { MapFiles } from "../map-folder";
import { valhallaConfig } from "./config";
import { graphSourceOf } from "./source";

/** What the tile builder logs as it enters each stage, in order. */
const STAGES = [
  "Parsing ways",
  "Parsing relations",
  "Parsing nodes",
  "Creating graph edges",
  "Building ",
  "Enhancing local graph",
  "Validating",
];

/** Far above the ids that OpenStreetMap has given out. */
const UNUSED_ID = 2 ** 50;

/** A country in the shape of a box around all the roads. */
function borderAround({ bounds: { southWest, northEast }, country }: MapInfo): Element[] {
  const [south, north] = [Math.max(southWest.lat - 0.1, -90), Math.min(northEast.lat + 0.1, 90)];
  const [west, east] = [Math.max(southWest.lng - 0.1, -180), Math.min(northEast.lng + 0.1, 180)];
  const id = UNUSED_ID;
  // Valhalla drops a border whose `name` is France, and takes local rules from `name:en` too.
  const tags = { type: "boundary", boundary: "administrative", admin_level: "2" };
  return [
    { type: "node", id, lat: south, lon: west },
    { type: "node", id: id + 1, lat: south, lon: east },
    { type: "node", id: id + 2, lat: north, lon: east },
    { type: "node", id: id + 3, lat: north, lon: west },
    { type: "way", id, refs: [id, id + 1, id + 2, id + 3, id] },
    {
      type: "relation",
      id,
      members: [{ type: "way", ref: id, role: "outer" }],
      tags: { ...tags, name: country, "name:en": countryName(country), "ISO3166-1": country },
    },
  ];
}

/** Valhalla goes by a country's name, and misses some. A region would overrule its country. */
function setDrivingSides(adminFile: string, { country }: MapInfo): void {
  const db = new Database(adminFile).exec("DELETE FROM admins WHERE admin_level != 2");
  const { changes } = db
    .prepare(
      `UPDATE admins
       SET drive_on_right = coalesce(iso_code, ?) NOT IN (SELECT value FROM json_each(?))`,
    )
    .run(country, JSON.stringify(LEFT_HAND_COUNTRIES));
  db.close();
  if (changes === 0) throw new ImportError(`Valhalla does not take ${country} as a country.`);
}

async function run(program: string, args: string[], onLine: (line: string) => void = () => {}) {
  const child = spawn(program, args, { stdio: ["ignore", "pipe", "pipe"] });
  let lastLine = "";
  for (const input of [child.stdout, child.stderr]) {
    createInterface({ input }).on("line", (line) => onLine((lastLine = line || lastLine)));
  }
  const [status, signal] = await once(child, "close");
  if (status !== 0) {
    throw new ImportError(
      `Valhalla could not build the road graph (${signal ?? `status ${status}`}): ${lastLine.trim()}`,
    );
  }
}

interface GraphJob {
  programs: string;
  files: MapFiles;
  info: MapInfo;
  onProgress(share: number): void;
}

export async function buildGraph(job: GraphJob): Promise<void> {
  const { programs, files, info, onProgress } = job;
  const source = graphSourceOf(files);
  const scratch = dirname(source);
  const [admin, border] = [join(scratch, "admins.sqlite"), join(scratch, "border.osm")];
  const config = {
    ...valhallaConfig(files.tiles, { admin }),
    logging: { type: "std_out", color: false },
  };
  const options = ["--inline-config", JSON.stringify(config)];

  // Valhalla assumes left-hand traffic outside any whole border, and most extracts have none.
  // The box goes in first, so that the extract's own borders win where it has them.
  await writeFile(border, toOsmXml(borderAround(info)));
  await run(join(programs, "valhalla_build_admins"), [...options, border, source]);
  setDrivingSides(admin, info);

  let reached = 0;
  await run(join(programs, "valhalla_build_tiles"), [...options, source], (line) => {
    const stage = STAGES.findIndex((words) => line.includes(words)) + 1;
    if (stage > reached) onProgress((reached = stage) / (STAGES.length + 1));
  });
  await rm(scratch, { recursive: true });
}
