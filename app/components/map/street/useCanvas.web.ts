import { useQuery } from "@tanstack/react-query";
import { POLL_MS } from "api/cache";
import type * as Phone from "./useCanvas";

let hasWebGl: boolean | undefined;

export const canDrawStreets = (): boolean =>
  (hasWebGl ??= document.createElement("canvas").getContext("webgl2") !== null);

/** MapLibre is larger than the app, so a browser fetches it only once there are streets to draw. */
export const useCanvas: typeof Phone.useCanvas = (isWanted) => {
  const { data } = useQuery({
    queryKey: ["street-canvas"],
    queryFn: async () => ({ StreetCanvas: (await import("./StreetCanvas")).default }),
    enabled: isWanted,
    staleTime: Infinity,
    refetchInterval: ({ state }) => state.error !== null && POLL_MS,
    meta: { persist: false },
  });
  return isWanted ? data : undefined;
};
