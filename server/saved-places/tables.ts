import type { Point } from "@svr/domain/geo";
import type { SavedPlaceKind } from "@svr/domain/saved-places";

export interface SavedPlaceTables {
  savedPlaces: Point & { userId: string; kind: SavedPlaceKind; name: string | null };
}
