import type { Point } from "@svr/domain/geo";
import { mapInfoSchema, type Charger, type MapInfo, type Place } from "@svr/domain/places";
import type { Clock } from "@svr/domain/time";
import { existsSync, readFileSync } from "node:fs";
import type { Logger } from "pino";
import { currentMapId, mapFiles } from "./map-folder";
import { openPlaceIndex, type PlaceIndex } from "./places/index-reader";
import type { RouteRequest, RouteResult } from "./route-request";
import { Router } from "./router";
import { findOpenRoute } from "./routing/open-route";
import { openTileFile, type TileFile } from "./tiles/tile-file";
import { valhallaPrograms, whyNoValhalla } from "./valhalla/install";

export const NO_STREET_MAP =
  "An earlier version imported this map. Import it again to add the street map.";

export interface Maps {
  route(request: RouteRequest): Promise<RouteResult>;
  /** Starts the router ahead of the first route, if there is a map. */
  warm(): Promise<void>;
  /** Whole names first, then nearest first: to `near`, else to the map's centre. */
  searchPlaces(query: string, near?: Point): Place[];
  chargers(): Charger[];
  nearestStreet(point: Point): string | null;
  info(): MapInfo | null;
  streetMap(): Pick<TileFile, "tile"> | null;
  /** The router's process, while it runs. */
  routerPid(): number | undefined;
  close(): Promise<void>;
}

interface MapsOptions {
  dataDir: string;
  clock: Clock;
  log: Logger;
}

interface OpenMap {
  info: MapInfo;
  places: PlaceIndex;
  streetMap: TileFile | null;
  router: Router;
  whyNoRouting: string | null;
}

function openMap(id: string, { dataDir, clock, log }: MapsOptions): OpenMap {
  const { places, tiles, streetMap, ...files } = mapFiles(dataDir, id);
  const info = mapInfoSchema.parse(JSON.parse(readFileSync(files.info, "utf8")));
  const hasStreetMap = existsSync(streetMap);
  if (!hasStreetMap) log.warn(NO_STREET_MAP);
  const whyNoGraph = existsSync(tiles) ? null : "The map has no road graph. Import it again.";
  return {
    info,
    places: openPlaceIndex(places, info.country),
    streetMap: hasStreetMap ? openTileFile(streetMap) : null,
    router: new Router({ tiles, clock, log }),
    whyNoRouting: valhallaPrograms() ? whyNoGraph : whyNoValhalla(),
  };
}

/** Valhalla checks the distance first, and would call a point on another continent too far. */
function mayCover({ bounds: { southWest, northEast } }: MapInfo, point: Point): boolean {
  const marginDeg = 0.1;
  return (["lat", "lng"] as const).every(
    (axis) =>
      point[axis] > southWest[axis] - marginDeg && point[axis] < northEast[axis] + marginDeg,
  );
}

async function closeMap(map: OpenMap | null): Promise<void> {
  map?.places.close();
  map?.streetMap?.close();
  await map?.router.close();
}

/** The data folder's map, whichever that is at the time of each call. There may be none. */
export function openMaps(options: MapsOptions): Maps {
  let map: OpenMap | null = null;
  let openId: string | null = null;
  let isClosed = false;
  let hasLooked = false;

  function current(): OpenMap | null {
    if (isClosed || hasLooked) return map;
    // One look at the folder serves a whole page of street names.
    hasLooked = true;
    queueMicrotask(() => (hasLooked = false));
    try {
      const id = currentMapId(options.dataDir);
      if (id === openId) return map;
      void closeMap(map);
      [openId, map] = [id, null];
      if (id !== null) map = openMap(id, options);
    } catch (err) {
      // Rides and alerts ask for street names, and must not fail with a damaged map.
      options.log.error({ err }, "the map cannot be read: import it again");
    }
    return map;
  }

  async function route(request: RouteRequest): Promise<RouteResult> {
    const used = current();
    if (!used) return { ok: false, code: "no_map" };
    if (used.whyNoRouting) {
      return { ok: false, code: "routing_unavailable", detail: used.whyNoRouting };
    }
    const { from, via = [], to } = request;
    if (![from, ...via, to].every((point) => mayCover(used.info, point))) {
      return { ok: false, code: "outside_map" };
    }
    const result = await findOpenRoute(
      request,
      used.router,
      used.places.roadRules,
      options.clock.now(),
    );
    // An import may have taken the map away in mid-route.
    return !result.ok && !isClosed && current() !== used ? route(request) : result;
  }

  return {
    route,
    async warm() {
      const used = current();
      if (!used || used.router.pid) return;
      await route({ from: used.info.centre, to: used.info.centre, mode: "scooter" });
    },
    searchPlaces(query, near) {
      const used = current();
      return used?.places.search(query, near ?? used.info.centre) ?? [];
    },
    chargers: () => current()?.places.chargers() ?? [],
    nearestStreet: (point) => current()?.places.nearestStreet(point) ?? null,
    info: () => current()?.info ?? null,
    streetMap: () => current()?.streetMap ?? null,
    routerPid: () => map?.router.pid,
    async close() {
      const last = map;
      [isClosed, map] = [true, null];
      await closeMap(last);
    },
  };
}
