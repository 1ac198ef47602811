import { join } from "node:path";
import { openPlaceIndex } from "@svr/server/maps/places/index-reader";
import { IndexWriter } from "@svr/server/maps/places/index-writer";
import { onTestFinished } from "vitest";
import { at, ORIGIN, testFolder } from "./small-maps";

export function indexOf(features) {
  const file = join(testFolder(), "places.sqlite");
  const writer = new IndexWriter(file);
  features.forEach((feature, index) => writer.add({ id: `node/${index}`, ...feature }));
  writer.finish();
  writer.close();
  const index = openPlaceIndex(file, "IT");
  onTestFinished(() => index.close());
  return {
    ...index,
    names: (text, near = ORIGIN) => index.search(text, near).map(({ name }) => name),
  };
}

export const shop = (name, point = ORIGIN, tags = {}) => ({
  point,
  tags: { shop: "yes", name, ...tags },
});
export const town = (name, point) => ({ point, tags: { place: "town", name } });
export const street = (name, east = 0) => ({
  point: at(east, 0),
  line: [at(east - 100, 0), at(east + 100, 0)],
  tags: { highway: "residential", name },
});
export const house = (name, number, east, tags = {}) => ({
  point: at(east, 10),
  tags: { "addr:street": name, "addr:housenumber": number, ...tags },
});
