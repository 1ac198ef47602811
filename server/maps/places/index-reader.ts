import { plugFit } from "@svr/domain/chargers";
import { movedBy, type Point } from "@svr/domain/geo";
import { chargerSchema, type Charger, type Place } from "@svr/domain/places";
import Database from "better-sqlite3";
import { LRUCache } from "lru-cache";
import type { RoadRules } from "../routing/check-route";
import { distanceToSegmentM, segmentReader } from "./lines";
import { createSearch } from "./search";

/** Most points are beside a street, so a small circle is tried first. */
const STREET_RADII_M = [30, 250];
/** An open list of rides asks for the same points every few seconds. */
const STREETS_REMEMBERED = 20_000;

export interface PlaceIndex {
  search(text: string, near: Point): Place[];
  nearestStreet(point: Point): string | null;
  chargers(): Charger[];
  roadRules: RoadRules;
  close(): void;
}

/** A map imported by version 0.1 lacks these, and so corrects no slips and knows no closures. */
const LATER_TABLES = {
  words: "word TEXT",
  road_rules: "south, north, west, east, tags, line",
};

export function openPlaceIndex(file: string, country: string): PlaceIndex {
  const db = new Database(file, { readonly: true });
  // The file never changes. This keeps its read lock, which costs more than a small query does.
  db.pragma("locking_mode = EXCLUSIVE");
  for (const [table, columns] of Object.entries(LATER_TABLES)) {
    const exists = db.prepare("SELECT 1 FROM sqlite_schema WHERE name = ?").get(table);
    if (!exists) db.exec(`CREATE TEMP TABLE ${table} (${columns})`);
  }
  const streetsAround = segmentReader(db, "streets");
  const rulesAround = segmentReader(db, "road_rules");

  function streetWithin(radiusM: number, point: Point): string | null {
    const low = movedBy(point, { east: -radiusM, north: -radiusM });
    const high = movedBy(point, { east: radiusM, north: radiusM });
    let nearest = { name: null as string | null, metres: radiusM };
    for (const segment of streetsAround([low, high])) {
      const metres = distanceToSegmentM(point, segment);
      if (metres < nearest.metres) nearest = { name: segment.text, metres };
    }
    return nearest.name;
  }

  const streets = new LRUCache<string, { name: string | null }, Point>({
    max: STREETS_REMEMBERED,
    memoMethod: (_key, _stale, { context: point }) => ({
      name: STREET_RADII_M.reduce<string | null>(
        (name, radius) => name ?? streetWithin(radius, point),
        null,
      ),
    }),
  });
  const nearestStreet = (point: Point): string | null =>
    streets.memo(`${point.lat},${point.lng}`, { context: point }).name;

  const readChargers = (): Charger[] =>
    db
      .prepare<[], string>("SELECT json FROM chargers")
      .pluck()
      .all()
      .map((json) => chargerSchema.parse(JSON.parse(json)))
      // Version 0.1 imported chargers whatever their plugs.
      .filter((charger) => plugFit(charger) !== "none")
      .map((charger) => ({ ...charger, name: charger.name || (nearestStreet(charger) ?? "") }));
  let chargers: Charger[] | undefined;

  return {
    search: createSearch(db, country),
    nearestStreet,
    chargers: () => (chargers ??= readChargers()),
    // An import may take the map away while a route is on its way back from the router.
    roadRules: (around) => (db.open ? rulesAround(around) : []),
    close: () => db.close(),
  };
}
