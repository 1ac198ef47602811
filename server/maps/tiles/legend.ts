// What the street map shows of OpenStreetMap's tags, and from which zoom on.
import { MAX_TILE_ZOOM, type TileKinds } from "@svr/domain/tiles";
import type { Tags } from "../extract/elements";

export interface Depiction<Layer extends keyof TileKinds = keyof TileKinds> {
  layer: Layer;
  minZoom: number;
  properties: { kind: TileKinds[Layer]; name?: string; level?: "bridge" | "tunnel" };
}

/** `match` lists tags, as in "leisure=park,garden shop". A key alone takes any value but "no". */
type Rule<Layer extends keyof TileKinds> = [kind: TileKinds[Layer], minZoom: number, match: string];

/** Gives a function that finds the first rule that some tags match. */
function legend<Layer extends keyof TileKinds>(layer: Layer, rules: Rule<Layer>[]) {
  const tests = rules.flatMap(([kind, minZoom, match]) =>
    match.split(" ").map((tag) => {
      const [key = "", values] = tag.split("=");
      return { key, values: values?.split(","), kind, minZoom };
    }),
  );
  return (tags: Tags): Depiction<Layer> | undefined => {
    const found = tests.find(({ key, values }) => {
      const value = tags[key];
      return value !== undefined && (values?.includes(value) ?? value !== "no");
    });
    return found && { layer, minZoom: found.minZoom, properties: { kind: found.kind } };
  };
}

const asBuilding = legend("building", [["building", 14, "building"]]);

const asWater = legend("water", [
  ["lake", 4, "natural=water waterway=riverbank,dock landuse=reservoir"],
]);

const asLand = legend("land", [
  ["wood", 7, "natural=wood landuse=forest"],
  ["grass", 10, "leisure=park,garden,golf_course,pitch,playground natural=scrub,heath,grassland"],
  ["grass", 10, "landuse=grass,meadow,village_green,recreation_ground,cemetery,allotments"],
  ["grass", 10, "landuse=orchard,vineyard natural=wetland"],
  ["sand", 11, "natural=beach,sand"],
  ["paved", 13, "man_made=pier,breakwater aeroway=apron place=square highway=pedestrian,footway"],
]);

const asWaterway = legend("waterway", [
  ["river", 8, "waterway=river"],
  ["river", 11, "waterway=canal"],
  ["stream", 13, "waterway=stream"],
]);

const asRoad = legend("road", [
  ["motorway", 5, "highway=motorway"],
  ["main", 6, "highway=trunk"],
  ["main", 8, "highway=primary"],
  ["main", 9, "highway=secondary"],
  ["through", 11, "highway=tertiary,motorway_link,trunk_link,primary_link,secondary_link"],
  ["street", 12, "highway=residential,unclassified,living_street,road,tertiary_link"],
  ["service", 14, "highway=service,pedestrian,busway man_made=pier,breakwater"],
  ["path", 14, "highway=track,path,footway,cycleway,steps,bridleway"],
  ["rail", 10, "railway=rail,narrow_gauge"],
  ["rail", 13, "railway=light_rail,tram,funicular"],
  ["ferry", 10, "route=ferry"],
  ["runway", 10, "aeroway=runway"],
]);

const asLabel = legend("label", [
  ["city", 4, "place=city"],
  ["town", 7, "place=town"],
  ["village", 10, "place=village"],
  ["quarter", 11, "place=island"],
  ["quarter", 12, "place=suburb"],
  ["quarter", 13, "place=quarter,neighbourhood,hamlet,islet"],
  ["park", 14, "leisure=park,garden landuse=cemetery,forest natural=wood,beach"],
  ["water", 14, "natural=bay water=lake,pond,reservoir,lagoon leisure=marina"],
  ["landmark", 14, "railway=station,halt aeroway=aerodrome place=square leisure=stadium"],
  ["landmark", 14, "amenity=hospital,townhall,place_of_worship,school,university,marketplace"],
  ["landmark", 14, "amenity=theatre,police,ferry_terminal,bus_station historic=castle"],
  ["landmark", 14, "tourism=museum,attraction,zoo man_made=lighthouse,windmill shop=mall"],
  ["shop", 14, "shop tourism=hotel amenity=cafe,restaurant,fast_food,pub,bar,bank,pharmacy,fuel"],
  ["shop", 14, "amenity=post_office,library,cinema,parking"],
]);

const isSet = (value: string | undefined): boolean => value !== undefined && value !== "no";
const isUnderground = (tags: Tags): boolean =>
  isSet(tags.tunnel) || tags.location === "underground";

/** A closed way is an area, unless it is a line that ends where it began, as a roundabout does. */
export const isLoop = (tags: Tags): boolean => tags.highway !== undefined && tags.area !== "yes";

export const depictArea = (tags: Tags): Depiction | undefined =>
  isUnderground(tags) ? undefined : (asBuilding(tags) ?? asWater(tags) ?? asLand(tags));

export function depictLine(tags: Tags): Depiction | undefined {
  const road = asRoad(tags);
  if (!road) return isUnderground(tags) ? undefined : asWaterway(tags);
  const { properties } = road;
  // Pavements would draw every street three times, and corridors would scribble over buildings.
  const isClutter = isSet(tags.footway) || isSet(tags.indoor) || isUnderground(tags);
  if (properties.kind === "path" && isClutter) return undefined;
  const name = tags.highway && (tags.name ?? tags["name:en"] ?? tags.ref);
  if (name) properties.name = name;
  if (isUnderground(tags)) properties.level = "tunnel";
  else if (isSet(tags.bridge)) properties.level = "bridge";
  return road;
}

export function depictLabel(tags: Tags): Depiction | undefined {
  const title = tags.name ?? tags["name:en"] ?? tags.brand;
  const label = title && asLabel(tags);
  if (label) return { ...label, properties: { ...label.properties, name: title } };
  const name = tags["addr:housenumber"];
  if (name) return { layer: "label", minZoom: MAX_TILE_ZOOM, properties: { kind: "number", name } };
}
