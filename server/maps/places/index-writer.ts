import type { Place } from "@svr/domain/places";
import Database from "better-sqlite3";
import { toCharger } from "../extract/chargers";
import type { Located } from "../extract/locate";
import { streetName, toEntries } from "../extract/tags";
import { hasVaryingRules } from "../routing/scooter-rules";
import { CATEGORY_NAMES } from "./categories";
import { cellNumber } from "./cells";
import { lineWriter } from "./lines";
import { createTermWriter } from "./terms";
import { Towns } from "./towns";
import { spellingsOf } from "./words";

// An unfinished index is thrown away whole, so it needs no journal.
const START = `
  PRAGMA journal_mode = OFF;
  BEGIN;
  CREATE TEMP TABLE entries (
    cell INTEGER, kind, name, area, lat, lng, postcode, names, localities, categories
  );
  CREATE TABLE places (id INTEGER PRIMARY KEY, cell INTEGER, kind, name, area, lat, lng);
  CREATE VIRTUAL TABLE terms USING fts5(text, content='', detail=none, columnsize=0, tokenize=ascii);
  CREATE VIRTUAL TABLE streets USING rtree(id, south, north, west, east, +name, +line);
  CREATE VIRTUAL TABLE road_rules USING rtree(id, south, north, west, east, +tags, +line);
  CREATE TABLE words (word TEXT PRIMARY KEY) WITHOUT ROWID;
  CREATE TABLE chargers (json TEXT);`;

// A postcode is found like a town, at the one of its addresses that lies nearest to their middle.
// Places are numbered in the order of their cells, which lets a search ask FTS5 for one area.
// Namesakes in a cell about 150 m high are one place, such as the pieces of one street.
const FINISH = `
  INSERT INTO entries
    SELECT cell, 'town', postcode, area, lat, lng, postcode, postcode, '', '' FROM (
      SELECT *, min(abs(lat - middle_lat) + abs(lng - middle_lng))
      FROM entries JOIN (
        SELECT postcode, avg(lat) AS middle_lat, avg(lng) AS middle_lng
        FROM entries WHERE postcode GLOB '*[0-9]*' GROUP BY postcode
      ) USING (postcode) GROUP BY postcode
    );
  CREATE TEMP TABLE sorted AS
    SELECT min(cell) AS cell, kind, name, lat, lng, postcode, names, localities, categories,
      nullif(coalesce(area, town_around(lat, lng)), iif(kind = 'town', name, '')) AS area
    FROM entries
    GROUP BY iif(name = '', cell, cell >> 10), kind, names, localities, categories ORDER BY 1;
  INSERT INTO places SELECT rowid, cell, kind, name, area, lat, lng FROM sorted;
  CREATE INDEX places_by_cell ON places (cell);
  INSERT INTO terms (rowid, text)
    SELECT rowid, index_terms(kind, area, postcode, names, localities, categories) FROM sorted;
  INSERT INTO terms (terms) VALUES ('optimize');
  COMMIT;`;

type SortedRow = [Place["kind"], area: string | null, postcode: string | null, ...lists: string[]];

/** Builds the file that search, street look-up, the charging list and the check of routes read. */
export class IndexWriter {
  #db: Database.Database;
  #towns = new Towns();
  #insert: Record<"entry" | "charger", Database.Statement>;
  #addLine: Record<"street" | "rules", ReturnType<typeof lineWriter>>;

  constructor(file: string) {
    this.#db = new Database(file).unsafeMode().exec(START);
    this.#insert = {
      entry: this.#db.prepare("INSERT INTO entries VALUES (?, ?, ?, ?, ?, ?, ?, ?, ?, ?)"),
      charger: this.#db.prepare("INSERT INTO chargers VALUES (?)"),
    };
    this.#addLine = {
      street: lineWriter(this.#db, "streets"),
      rules: lineWriter(this.#db, "road_rules"),
    };
  }

  add(located: Located): void {
    this.#towns.add(located);
    for (const entry of toEntries(located)) {
      const { kind, name, area, lat, lng, postcode, names, localities, categories } = entry;
      const lists = [names, localities, categories].map((list) => list.join("\n"));
      this.#insert.entry.run(cellNumber(entry), kind, name, area, lat, lng, postcode, ...lists);
    }
    const street = streetName(located);
    const { tags, point, line = [point, point] } = located;
    if (street) this.#addLine.street(street, line);
    if (hasVaryingRules(tags)) this.#addLine.rules(JSON.stringify(tags), line);
    const charger = toCharger(located);
    if (charger) this.#insert.charger.run(JSON.stringify(charger));
  }

  finish(): { places: number; chargers: number } {
    const words = new Set(CATEGORY_NAMES.flatMap(spellingsOf).flat());
    const indexTerms = createTermWriter(words);
    const termsOf = (...[kind, area, postcode, ...lists]: SortedRow): string => {
      const [names = [], localities = [], categories = []] = lists.map((list) =>
        list ? list.split("\n") : [],
      );
      if (area) localities.push(...this.#towns.namesOf(area));
      return indexTerms({ kind, postcode, names, localities, categories });
    };
    this.#db
      .function("town_around", (lat: number, lng: number) => this.#towns.around({ lat, lng }))
      .function("index_terms", { varargs: true }, termsOf)
      .exec(FINISH)
      .prepare("INSERT INTO words SELECT value FROM json_each(?) ORDER BY 1")
      .run(JSON.stringify([...words]));
    const count = (table: string): number =>
      this.#db.prepare(`SELECT count(*) FROM ${table}`).pluck().get() as number;
    return { places: count("places"), chargers: count("chargers") };
  }

  close(): void {
    this.#db.close();
  }
}
