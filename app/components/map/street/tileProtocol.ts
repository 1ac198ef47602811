import type { TileId } from "@svr/domain/tiles";
import { SECOND } from "@svr/domain/time";
import { toByteArray } from "base64-js";
import { addProtocol, removeProtocol } from "maplibre-gl";

const RETRY_MS = 5 * SECOND;
let count = 0;

/** Gives MapLibre an address whose tiles come from the app, which holds the token and the cache. */
export function addTileProtocol(loadTile: (id: TileId) => Promise<string>): {
  url: string;
  remove(): void;
} {
  const name = `tiles${++count}`;
  addProtocol(name, async ({ url }, { signal }) => {
    const [z, x, y] = url.split("/").slice(-3).map(Number) as [number, number, number];
    // MapLibre never asks again for a tile that has failed, so a dead zone would leave a hole.
    for (;;) {
      const tile = await loadTile({ z, x, y }).catch(() => null);
      if (tile !== null) return { data: toByteArray(tile).buffer };
      await new Promise((resolve) => setTimeout(resolve, RETRY_MS));
      signal.throwIfAborted();
    }
  });
  return { url: `${name}://{z}/{x}/{y}`, remove: () => removeProtocol(name) };
}
