import type { Place } from "@svr/domain/places";
import { categoryIdsOf } from "../places/categories";
import { isPrivateCharger, toCharger } from "./chargers";
import type { Tags } from "./elements";
import type { Located } from "./locate";

const setOf = (words: string): Set<string | undefined> => new Set(words.split(" "));

const TOWN_ROADS = setOf("primary secondary tertiary unclassified residential");
const OTHER_ROADS = setOf(
  "trunk trunk_link primary_link secondary_link tertiary_link living_street service road",
);
const NOT_STREETS = setOf("proposed construction abandoned platform bus_stop services rest_area");
const TOWNS = setOf("city town village hamlet suburb quarter neighbourhood");
const PLACE_KEYS = (
  "amenity shop tourism leisure office craft healthcare historic building place landuse " +
  "natural man_made aeroway public_transport sport club emergency"
).split(" ");
const OTHER_NAME =
  /^((alt|int|loc|official|old|short)_name|brand(:[a-z]{2})?|name:[a-z]{2,3}(-\w+)?)$/;

export const isRoad = ({ highway }: Tags): boolean =>
  TOWN_ROADS.has(highway) || OTHER_ROADS.has(highway);

/** A road in the open that a scooter may set off on in either direction. */
export const isPlainRoad = (tags: Tags): boolean =>
  TOWN_ROADS.has(tags.highway) &&
  tags.oneway !== "yes" &&
  !(tags.access ?? tags.vehicle ?? tags.motor_vehicle ?? tags.moped ?? tags.motorroad) &&
  !(tags.tunnel ?? tags.junction ?? tags.area);

export const streetName = ({ tags, line }: Located): string | undefined =>
  line && tags.highway && !NOT_STREETS.has(tags.highway)
    ? (tags.name ?? tags["name:en"] ?? tags.ref)
    : undefined;

/** Something to search for. A place that only its category finds has an empty `name`. */
export interface Entry extends Place {
  /** Every name that finds it. */
  names: string[];
  /** What else says where it lies, apart from its town. */
  localities: string[];
  postcode: string | null;
  categories: string[];
}

function kindOf(located: Located): Place["kind"] | null {
  const { tags } = located;
  if (streetName(located)) return "street";
  if (toCharger(located)) return "charger";
  if (TOWNS.has(tags.place)) return "town";
  const isStop = tags.highway === "bus_stop" || /^(station|halt)$/.test(tags.railway ?? "");
  return isStop || PLACE_KEYS.some((key) => key in tags) ? "place" : null;
}

/** The first is the one to show. */
function namesOf(located: Located): string[] {
  const { tags } = located;
  const others = Object.keys(tags).filter((key) => OTHER_NAME.test(key));
  const preferred = streetName(located) ?? tags.name ?? tags["name:en"] ?? tags.brand;
  return [preferred ?? "", ...others.flatMap((key) => tags[key]!.split(";"))].filter(Boolean);
}

/** A shop with an address gives two entries: one for each way to look for it. */
export function toEntries(located: Located): Entry[] {
  const { tags, point } = located;
  const kind = isPrivateCharger(tags) ? null : kindOf(located);
  const street = tags["addr:street"] ?? tags["addr:place"];
  const number = tags["addr:housenumber"] ?? tags["addr:housename"];
  const address = street && number && `${street} ${number}`;
  const entry = (
    kind: Entry["kind"],
    names: string[],
    categories: string[],
    at?: string,
  ): Entry => ({
    ...point,
    kind,
    name: names[0] ?? "",
    names,
    area: tags["addr:city"] ?? null,
    localities: [tags["addr:suburb"] ?? "", at ?? ""].filter(Boolean),
    postcode: tags["addr:postcode"] ?? tags.postal_code ?? null,
    categories,
  });

  const entries = address ? [entry("address", [address], [])] : [];
  if (!kind) return entries;
  const isOfNoUse =
    /^(private|no)$/.test(tags.access ?? "") ||
    (tags.amenity === "charging_station" && kind !== "charger");
  const categories = kind === "street" || isOfNoUse ? [] : categoryIdsOf(tags);
  const names = namesOf(located);
  if (names.length === 0 && kind === "charger" && tags.operator) names.push(tags.operator);
  if (names[0] ?? categories[0]) entries.push(entry(kind, names, categories, address ?? street));
  return entries;
}
