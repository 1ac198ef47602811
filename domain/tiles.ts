import { DEGREE, distanceM, movedBy, offsetFrom, type Point } from "./geo";

/** The closest zoom that has tiles. A closer view enlarges them. */
export const MAX_TILE_ZOOM = 14;
const EQUATOR_M = 40_075_017;
const TILE_PX = 512;

/** A square of the Web Mercator grid, counted from the north-west. */
export interface TileId {
  z: number;
  x: number;
  y: number;
}

/** The layers of a tile, and the values of `kind` in each. */
export interface TileKinds {
  land: "wood" | "grass" | "sand" | "paved";
  water: "sea" | "lake";
  waterway: "river" | "stream";
  building: "building";
  road:
    "motorway" | "main" | "through" | "street" | "service" | "path" | "rail" | "ferry" | "runway";
  label:
    "city" | "town" | "village" | "quarter" | "park" | "water" | "landmark" | "shop" | "number";
}

export const tilePath = ({ z, x, y }: TileId): string => `${z}/${x}/${y}`;

/** The zoom at which a pixel at this latitude is so many metres wide. */
export const zoomFor = ({ lat }: Point, metresPerPx: number): number =>
  Math.log2((EQUATOR_M * Math.cos(lat * DEGREE)) / (TILE_PX * metresPerPx));

/** The tile that a map at this zoom draws under the point. */
export function tileAt({ lat, lng }: Point, zoom: number = MAX_TILE_ZOOM): TileId {
  const z = Math.max(0, Math.min(MAX_TILE_ZOOM, Math.floor(zoom)));
  const index = (share: number) => Math.max(0, Math.min(2 ** z - 1, Math.floor(share * 2 ** z)));
  const northing = Math.asinh(Math.tan(lat * DEGREE)) / (2 * Math.PI);
  return { z, x: index(0.5 + lng / 360), y: index(0.5 - northing) };
}

/** Under a tile's width wherever people ride: that is 500 m on Svalbard. */
const STEP_M = 400;
const STEPS_ASIDE = [0, -1, 1, -2, 2];

/** The closest tiles within about 800 m of a line, in the order in which a rider needs them. */
export function tilesAlong(line: readonly Point[]): TileId[] {
  const tiles = new Map<string, TileId>();
  let last: Point | undefined;
  for (const [index, from] of line.entries()) {
    const { east, north } = offsetFrom(from, line[index + 1] ?? from);
    const steps = Math.max(1, Math.ceil((4 * Math.hypot(east, north)) / STEP_M));
    for (let step = 0; step < steps; step++) {
      const point = movedBy(from, { east: (east * step) / steps, north: (north * step) / steps });
      if (last && distanceM(last, point) < STEP_M / 4) continue;
      last = point;
      for (const across of STEPS_ASIDE) {
        for (const up of STEPS_ASIDE) {
          const tile = tileAt(movedBy(point, { east: across * STEP_M, north: up * STEP_M }));
          tiles.set(tilePath(tile), tile);
        }
      }
    }
  }
  return [...tiles.values()];
}
