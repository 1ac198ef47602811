import type { MapInfo } from "@svr/domain/places";
import { writeFile } from "node:fs/promises";
import { basename } from "node:path";
import { CountryVote, drivingSideOf, toCountryCode } from "./extract/country";
import { createLocator } from "./extract/locate";
import { inspectExtract, readExtract, type Extract } from "./extract/read";
import { RoadSurvey } from "./extract/road-survey";
import { ImportError } from "./import-error";
import { replaceMap, type MapFiles } from "./map-folder";
import { IndexWriter } from "./places/index-writer";
import { buildTilesBeside } from "./tiles/build";
import { buildGraph } from "./valhalla/graph";
import { valhallaPrograms, whyNoValhalla } from "./valhalla/install";
import { createGraphSource } from "./valhalla/source";

const OSM_CREDIT = {
  text: "© OpenStreetMap contributors",
  url: "https://www.openstreetmap.org/copyright",
};

export interface ImportProgress {
  stage: "reading" | "indexing" | "roads";
  /** How much of the stage is done, from 0 to 1. */
  share: number;
}

export interface ImportOptions {
  file: string;
  dataDir: string;
  /** ISO 3166-1 alpha-2. Needed when the extract does not say. */
  country?: string;
  onProgress?(progress: ImportProgress): void;
  /** Marks the map as invented, and gives it this name. */
  demoName?: string;
}

export interface ImportedMap {
  info: MapInfo;
  places: number;
  chargers: number;
  /** Why the map has no road graph, on a platform without Valhalla. */
  whyNoRouting: string | null;
}

async function indexExtract(extract: Extract, files: MapFiles, options: ImportOptions) {
  const { file, demoName, onProgress } = options;
  const [locate, roads, vote] = [createLocator(), new RoadSurvey(), new CountryVote()];
  const copyForGraph = createGraphSource(files);
  const index = new IndexWriter(files.places);
  try {
    const batches = readExtract(extract, (share) => onProgress?.({ stage: "reading", share }));
    for await (const batch of batches) {
      for (const element of batch) {
        if (element.tags) vote.add(element.tags);
        const located = locate(element);
        if (!located) continue;
        roads.add(located);
        index.add(located);
      }
      copyForGraph(batch);
    }
    const extent = roads.result();
    const country = options.country ?? vote.winner();
    const info: MapInfo = {
      id: files.id,
      name: demoName ?? basename(file).replace(/(\.osm)?(\.pbf)?$/i, ""),
      isDemo: demoName !== undefined,
      ...extent,
      country,
      drivingSide: drivingSideOf(country),
      credit: demoName === undefined ? OSM_CREDIT : null,
    };
    onProgress?.({ stage: "indexing", share: 0 });
    return { info, ...index.finish() };
  } finally {
    index.close();
  }
}

async function buildSearchAndRoutes(
  extract: Extract,
  files: MapFiles,
  options: ImportOptions,
): Promise<ImportedMap> {
  const onProgress = (share: number): void => options.onProgress?.({ stage: "roads", share });
  const indexed = await indexExtract(extract, files, options);
  const programs = valhallaPrograms();
  onProgress(0);
  if (programs) await buildGraph({ programs, files, info: indexed.info, onProgress });
  await writeFile(files.info, JSON.stringify(indexed.info));
  onProgress(1);
  return { ...indexed, whyNoRouting: programs ? null : whyNoValhalla() };
}

/** Builds a map from an OpenStreetMap extract. The old map serves until the new one is whole. */
export async function importMap(options: ImportOptions): Promise<ImportedMap> {
  const country = options.country === undefined ? undefined : toCountryCode(options.country);
  if (country === null) {
    throw new ImportError(`"${options.country}" is not a two-letter country code, such as DE.`);
  }
  const extract = await inspectExtract(options.file);
  return replaceMap(options.dataDir, (files) =>
    buildTilesBeside({ source: extract.file, target: files.streetMap }, () =>
      buildSearchAndRoutes(extract, files, { ...options, country }),
    ),
  );
}
