import { SECOND } from "@svr/domain/time";
import { useQuery } from "@tanstack/react-query";
import { queryClient } from "api/cache";
import { locator } from "./locator";
import { notificationGate } from "./notifications";
import type { Access, Gate } from "./permissions.types";

interface Permission {
  /** Undefined until the system has answered. */
  useAccess: () => Access | undefined;
  /** Shows the system's question, if it will still put it. */
  ask: () => Promise<void>;
}

/** As a query, it is read again when the user comes back from the system's settings. */
function permissionOf(name: string, gate: Gate): Permission {
  const queryKey = ["permission", name];
  return {
    useAccess: () =>
      useQuery({
        queryKey,
        queryFn: gate.access,
        // Android's quick settings switch location on without the app leaving the front.
        refetchInterval: ({ state }) => state.data === "off" && SECOND,
        meta: { persist: false },
      }).data,
    async ask() {
      const answer = await gate.ask();
      // A read that began before the answer would overwrite it.
      await queryClient.cancelQueries({ queryKey });
      queryClient.setQueryData(queryKey, answer);
    },
  };
}

export const isLocationLacking = (access?: Access): access is "denied" | "approximate" | "off" =>
  access === "denied" || access === "approximate" || access === "off";

export const { useAccess: useLocationAccess, ask: askForLocation } = permissionOf(
  "location",
  locator,
);
export const { useAccess: useNotificationAccess, ask: askForNotifications } = permissionOf(
  "notifications",
  notificationGate,
);
