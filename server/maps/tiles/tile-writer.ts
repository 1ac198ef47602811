import { GeoJSONVT, type GeoJSONVTFeature } from "@maplibre/geojson-vt";
import { fromGeojsonVt } from "@maplibre/vt-pbf";
import { MAX_TILE_ZOOM, type TileId } from "@svr/domain/tiles";
import type { Database } from "better-sqlite3";
import type { Feature, Geometry } from "geojson";
import { gzipSync } from "node:zlib";
import type { Depiction } from "./legend";
import type { Polygon } from "./rings";
import { openSeaFinder, TILE_TABLES } from "./tile-file";

/** Units across a tile: about 20 cm each at the closest zoom, and 16 to a pixel. */
const EXTENT = 8192;
const BUFFER = 160;
const CUTTING = { maxZoom: MAX_TILE_ZOOM, extent: EXTENT, buffer: BUFFER, tolerance: 8 };
/** The cutter holds all that it is given in memory, so it gets this many features at a time. */
const BATCH_SIZE = 4000;

/** What one batch adds to one layer of a tile. */
type Piece = [layer: string, features: GeoJSONVTFeature[]];

const [NEAR, FAR] = [-BUFFER, EXTENT + BUFFER];
const WHOLE_TILE: [number, number][] = [
  [NEAR, NEAR],
  [FAR, NEAR],
  [FAR, FAR],
  [NEAR, FAR],
  [NEAR, NEAR],
];
const SEA = { kind: "sea" };
const OPEN_SEA: Piece = ["water", [{ type: 3, tags: SEA, geometry: [WHOLE_TILE] }]];

/** Holes wind the other way, and so count against the area. */
function fillsTile(features: GeoJSONVTFeature[]): boolean {
  let twiceArea = 0;
  for (const ring of features.flatMap((each) => (each.type === 3 ? each.geometry : []))) {
    ring.slice(1).forEach(([x, y], at) => (twiceArea += ring[at]![0] * y - x * ring[at]![1]));
  }
  return twiceArea === 2 * (FAR - NEAR) ** 2;
}

function encode(pieces: Piece[]): Buffer {
  const layers: Record<string, { features: GeoJSONVTFeature[] }> = {};
  for (const [layer, features] of pieces)
    (layers[layer] ??= { features: [] }).features.push(...features);
  return gzipSync(fromGeojsonVt(layers, { version: 2, extent: EXTENT }));
}

/** Visits every tile that the features touch. `visit` says whether to go on to closer zooms. */
function cut(features: Feature[], visit: (id: TileId, found: GeoJSONVTFeature[]) => boolean): void {
  const cutter = new GeoJSONVT({ type: "FeatureCollection", features }, CUTTING);
  (function descend(z, x, y) {
    const tile = cutter.getTile(z, x, y);
    if (!tile || !visit({ z, x, y }, tile.features) || z === MAX_TILE_ZOOM) return;
    for (const part of [0, 1, 2, 3]) descend(z + 1, 2 * x + (part % 2), 2 * y + (part >> 1));
  })(0, 0, 0);
}

/** Cuts shapes into pieces as they come, keeps those on disk, and at last joins them into tiles. */
export class TileWriter {
  #db: Database;
  #addPiece;
  #batches = new Map<string, { layer: string; minZoom: number; features: Feature[] }>();

  constructor(db: Database) {
    this.#db = db.exec(`${TILE_TABLES} CREATE TEMP TABLE pieces (z, x, y, json);`);
    const insert = db.prepare("INSERT INTO pieces VALUES (@z, @x, @y, ?)");
    this.#addPiece = (id: TileId, piece: Piece): void => {
      if (piece[1].length > 0) insert.run(id, JSON.stringify(piece));
    };
  }

  add({ layer, properties, ...depiction }: Depiction, geometry: Geometry): void {
    const minZoom = Math.min(depiction.minZoom, MAX_TILE_ZOOM);
    const key = `${layer} ${minZoom}`;
    const batch = this.#batches.get(key) ?? { layer, minZoom, features: [] };
    this.#batches.set(key, batch);
    batch.features.push({ type: "Feature", properties, geometry });
    if (batch.features.length === BATCH_SIZE) this.#cutBatch(key);
  }

  finish(sea: Polygon[]): void {
    for (const key of this.#batches.keys()) this.#cutBatch(key);
    this.#cutSea(sea);
    const openSeaAt = openSeaFinder(this.#db);
    const insert = this.#db.prepare("INSERT INTO tiles VALUES (@z, @x, @y, ?)");
    const tiles = this.#db.prepare<[], TileId & { json: string }>(
      "SELECT z, x, y, group_concat(json) AS json FROM pieces GROUP BY z, x, y",
    );
    for (const { json, ...id } of tiles.iterate()) {
      const pieces: Piece[] = JSON.parse(`[${json}]`);
      insert.run(id, encode(openSeaAt(id) ? [OPEN_SEA, ...pieces] : pieces));
    }
  }

  #cutBatch(key: string): void {
    const { layer, minZoom, features } = this.#batches.get(key)!;
    this.#batches.delete(key);
    cut(features, (id, found) => {
      if (id.z >= minZoom) this.#addPiece(id, [layer, found]);
      return true;
    });
  }

  #cutSea(coordinates: Polygon[]): void {
    const addOpenSea = this.#db.prepare("INSERT INTO open_sea VALUES (@z, @x, @y, ?)");
    const water = encode([OPEN_SEA]);
    const geometry: Geometry = { type: "MultiPolygon", coordinates };
    cut([{ type: "Feature", properties: SEA, geometry }], (id, found) => {
      const isOpen = fillsTile(found);
      if (isOpen) addOpenSea.run(id, water);
      else this.#addPiece(id, ["water", found]);
      return !isOpen && found.length > 0;
    });
  }
}
