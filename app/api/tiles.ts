import { tilePath, type TileId } from "@svr/domain/tiles";
import { MINUTE, SECOND } from "@svr/domain/time";
import { queryOptions, useQueries, useQuery, type UseQueryResult } from "@tanstack/react-query";
import { fromByteArray } from "base64-js";
import pLimit from "p-limit";
import { POLL_MS, queryClient } from "./cache";
import { api } from "./client";
import { hasCode } from "./errors";

/** A browser or phone opens five or six connections to a server, and a command must find one free. */
const inTurn = pLimit(2);

/** A tile is kept as Base64, because only text crosses into a web view. Empty land is "". */
const tileQuery = (mapId: string | undefined, id: TileId) =>
  queryOptions({
    queryKey: ["tile", mapId, tilePath(id)],
    queryFn: () =>
      inTurn(() =>
        api.get<string>(`/map/tiles/${tilePath(id)}`, {
          timeoutMs: 30 * SECOND,
          read: async (response) => fromByteArray(new Uint8Array(await response.arrayBuffer())),
        }),
      ),
    staleTime: Infinity,
    gcTime: 10 * MINUTE,
    meta: { persist: false },
  });

const untilItWorks = ({ state: { error } }: { state: { error: unknown } }): number | false =>
  error !== null && !hasCode(error, "no_map") && POLL_MS;

export const loadTile = (mapId: string, id: TileId): Promise<string> =>
  queryClient.fetchQuery(tileQuery(mapId, id));

export const useTile = (mapId: string | undefined, id: TileId): UseQueryResult<string> =>
  useQuery({ ...tileQuery(mapId, id), enabled: Boolean(mapId), refetchInterval: untilItWorks });

/** Fetches tiles one by one, so that those in view never wait long, and keeps them while mounted. */
export function useKeptTiles(mapId: string | undefined, ids: TileId[]): void {
  useQueries({ queries: ids.map((id) => ({ ...tileQuery(mapId, id), enabled: false })) });
  useQuery({
    queryKey: ["kept-tiles", mapId, ids.map(tilePath).join()],
    async queryFn({ signal }) {
      for (const id of ids) {
        if (signal.aborted) break;
        await queryClient.fetchQuery(tileQuery(mapId, id));
      }
      return null;
    },
    enabled: Boolean(mapId),
    refetchInterval: untilItWorks,
    gcTime: 0,
    meta: { persist: false },
  });
}
