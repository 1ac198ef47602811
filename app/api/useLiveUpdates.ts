import { useEffect } from "react";
import { keys, queryClient } from "./cache";
import { followCommands } from "./commandFollower";
import { useServerEvent } from "./events";
import type { Account } from "./session";
import { keepStreamOpen } from "./stream";
import { applyAccessEvent, storeState } from "./vehicleCache";

/** Holds the event stream open, and writes what it tells of vehicles into the cache. */
export function useLiveUpdates(account: Account): void {
  useServerEvent("state", storeState);
  useServerEvent("access", applyAccessEvent);
  useServerEvent("open", () => {
    for (const queryKey of [keys.garage, ["vehicle"]]) {
      void queryClient.invalidateQueries({ queryKey });
    }
  });
  useEffect(() => followCommands(), [account]);
  useEffect(() => keepStreamOpen(account), [account]);
}
