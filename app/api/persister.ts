import AsyncStorage from "@react-native-async-storage/async-storage";
import { SECOND } from "@svr/domain/time";
import type { PersistedClient, Persister } from "@tanstack/react-query-persist-client";

const KEY = "cache";

let unsaved: PersistedClient | undefined;
let pause: ReturnType<typeof setTimeout> | undefined;

/** A failed refresh leaves its data worth keeping, but not its error. */
function withoutErrors({ clientState, ...rest }: PersistedClient): PersistedClient {
  const queries = clientState.queries.map((query) => ({
    ...query,
    state: { ...query.state, status: "success" as const, error: null, fetchFailureReason: null },
  }));
  return { ...rest, clientState: { mutations: [], queries } };
}

function save(): void {
  pause = unsaved && setTimeout(save, SECOND);
  // With the phone's storage full the app goes on, and the server has it all.
  if (unsaved) AsyncStorage.setItem(KEY, JSON.stringify(withoutErrors(unsaved))).catch(() => {});
  unsaved = undefined;
}

/** For what must not be lost if the app quits within the second. */
export function saveNow(): void {
  clearTimeout(pause);
  save();
}

/**
 * Writes the cache to the phone at most once a second. TanStack's own persister counts that second
 * on the wall clock, and so saves nothing for as long as the clock has been set back.
 */
export const persister: Persister = {
  persistClient(client) {
    unsaved = client;
    if (!pause) save();
  },
  async restoreClient() {
    const saved = await AsyncStorage.getItem(KEY);
    return saved ? (JSON.parse(saved) as PersistedClient) : undefined;
  },
  removeClient() {
    clearTimeout(pause);
    pause = unsaved = undefined;
    return AsyncStorage.removeItem(KEY);
  },
};
