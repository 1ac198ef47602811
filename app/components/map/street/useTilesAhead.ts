import { tileAt, tilePath, tilesAlong } from "@svr/domain/tiles";
import type { Trip } from "@svr/domain/trips";
import { useMemo } from "react";
import { useMapInfo } from "api/places";
import { useKeptTiles } from "api/tiles";
import { canDrawStreets } from "./useCanvas";

/** The route's tiles that are kept: about 35 km of it ahead, and those that are still in view. */
const [BEHIND, AHEAD] = [8, 60];

/** Fetches the map along a trip's route ahead of the rider, for where there is no connection. */
export function useTilesAhead(trip: Trip | null | undefined): void {
  const line = trip?.route?.line;
  const tiles = useMemo(() => (line && canDrawStreets() ? tilesAlong(line) : []), [line]);
  const here = trip?.position ? tiles.map(tilePath).indexOf(tilePath(tileAt(trip.position))) : 0;
  useKeptTiles(useMapInfo().data?.id, tiles.slice(Math.max(0, here - BEHIND), here + AHEAD));
}
