import type { TileId } from "@svr/domain/tiles";
import Database from "better-sqlite3";

// A row of `open_sea` also stands for all the tiles inside it, of which an ocean has millions.
export const TILE_TABLES = `
  CREATE TABLE tiles (z INTEGER, x INTEGER, y INTEGER, data, PRIMARY KEY (z, x, y));
  CREATE TABLE open_sea (z INTEGER, x INTEGER, y INTEGER, data, PRIMARY KEY (z, x, y));`;

type FindTile = (id: TileId) => Buffer | undefined;

function finderIn(db: Database.Database, table: "tiles" | "open_sea"): FindTile {
  const sql = `SELECT data FROM ${table} WHERE z = @z AND x = @x AND y = @y`;
  const query = db.prepare<TileId, Buffer>(sql).pluck();
  return (id) => query.get(id);
}

export function openSeaFinder(db: Database.Database): FindTile {
  const find = finderIn(db, "open_sea");
  return function around({ z, x, y }): Buffer | undefined {
    return z < 0 ? undefined : (find({ z, x, y }) ?? around({ z: z - 1, x: x >> 1, y: y >> 1 }));
  };
}

export interface TileFile {
  /** A gzipped vector tile, or nothing where the map is empty. The import has done all the work. */
  tile: FindTile;
  close(): void;
}

export function openTileFile(file: string): TileFile {
  const db = new Database(file, { readonly: true });
  const [stored, openSea] = [finderIn(db, "tiles"), openSeaFinder(db)];
  return { tile: (id) => stored(id) ?? openSea(id), close: () => db.close() };
}
