import { appendFileSync, mkdirSync, writeFileSync } from "node:fs";
import { dirname, join } from "node:path";
import type { Element } from "../extract/elements";
import { pbfHeader, toPbfBlock } from "../extract/write-pbf";
import type { MapFiles } from "../map-folder";
import { retagged } from "../routing/scooter-rules";
import { valhallaPrograms } from "./install";

/** It lies in a folder that is removed once the graph is built. */
export const graphSourceOf = ({ folder }: MapFiles): string =>
  join(folder, "scratch", "retagged.osm.pbf");

/** Copies the extract, batch by batch, with the tags that Valhalla should see. */
export function createGraphSource(files: MapFiles): (batch: Element[]) => void {
  if (!valhallaPrograms()) return () => {};
  const file = graphSourceOf(files);
  mkdirSync(dirname(file), { recursive: true });
  writeFileSync(file, pbfHeader());
  const forScooters = (element: Element): Element =>
    element.tags ? { ...element, tags: retagged(element.tags) } : element;
  return (batch) => appendFileSync(file, toPbfBlock(batch.map(forScooters)));
}
