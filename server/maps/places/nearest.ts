import { distanceM, type Point } from "@svr/domain/geo";
import type { Place } from "@svr/domain/places";
import type { Database } from "better-sqlite3";
import { distanceToCellM, EARTH, quartersOf, type Cell } from "./cells";

/** A cell with more matches than this is split instead of read. */
const CELL_CAPACITY = 32;
/** Bounds the work when most matches repeat one result, as the pieces of a long street do. */
const MAX_CANDIDATES = 400;

type Lead = { metres: number } & ({ cell: Cell } | { place: Place });

/** Runs queries that are in FTS5's syntax. */
interface Matcher {
  nearestFirst(query: string, near: Point): Iterable<Place>;
  hasMatch(query: string): boolean;
}

export function createMatcher(db: Database): Matcher {
  const anyMatch = db.prepare<[string]>("SELECT 1 FROM terms WHERE terms MATCH ? LIMIT 1");
  const firstIdFrom = db
    .prepare<[number], number>("SELECT id FROM places WHERE cell >= ? ORDER BY cell, id LIMIT 1")
    .pluck();
  // FTS5 seeks by rowid only when it is given integers, and JavaScript's numbers bind as reals.
  const matchingIds = db
    .prepare<[string, bigint, bigint], number>(
      `SELECT rowid FROM terms WHERE terms MATCH ? AND rowid >= ? AND rowid < ?
       LIMIT ${CELL_CAPACITY + 1}`,
    )
    .pluck();
  const placeById = db.prepare<[number], Place>(
    "SELECT name, kind, area, lat, lng FROM places WHERE id = ?",
  );

  function matchesIn(
    { first, count }: Cell,
    query: string,
    asked: Map<string, number[]>,
  ): number[] {
    const [start, end] = [first, first + count].map((cell) =>
      BigInt(firstIdFrom.get(cell) ?? Number.MAX_SAFE_INTEGER),
    );
    if (start === end) return [];
    // Every cell that is larger than the map holds the same places.
    const ids = asked.get(`${start} ${end}`) ?? matchingIds.all(query, start!, end!);
    asked.set(`${start} ${end}`, ids);
    return ids;
  }

  /** Opens cells from the nearest outwards, so that far matches are never read. */
  function* nearestFirst(query: string, near: Point): Generator<Place> {
    const leads: Lead[] = [{ metres: 0, cell: EARTH }];
    const asked = new Map<string, number[]>();
    for (let lead, given = 0; given < MAX_CANDIDATES && (lead = leads.pop());) {
      if ("place" in lead) {
        given++;
        yield lead.place;
        continue;
      }
      const ids = matchesIn(lead.cell, query, asked);
      if (ids.length > CELL_CAPACITY && lead.cell.count > 1) {
        for (const cell of quartersOf(lead.cell)) {
          leads.push({ cell, metres: distanceToCellM(near, cell) });
        }
      } else {
        for (const place of ids.map((id) => placeById.get(id)!)) {
          leads.push({ place, metres: distanceM(near, place) });
        }
      }
      leads.sort((a, b) => b.metres - a.metres);
    }
  }

  return { nearestFirst, hasMatch: (query) => anyMatch.get(query) !== undefined };
}
