import AsyncStorage from "@react-native-async-storage/async-storage";
import { SECOND } from "@svr/domain/time";
import type { PersistedClient, Persister } from "@tanstack/react-query-persist-client";
import { z } from "zod";

const KEY = "cache";

/** A failed refresh leaves its data worth keeping, but not its error. */
const SUCCEEDED = {
  status: "success",
  error: null,
  errorUpdateCount: 0,
  errorUpdatedAt: 0,
  fetchStatus: "idle",
  fetchFailureCount: 0,
  fetchFailureReason: null,
  fetchMeta: null,
} as const;

const querySchema = z.looseObject({
  queryHash: z.string(),
  queryKey: z.array(z.unknown()),
  dehydratedAt: z.number(),
  state: z
    .object({
      data: z.unknown(),
      dataUpdateCount: z.number(),
      dataUpdatedAt: z.number(),
      isInvalidated: z.boolean(),
    })
    .transform((state) => ({ ...state, ...SUCCEEDED })),
});

const savedSchema = z.object({
  timestamp: z.number(),
  buster: z.string(),
  clientState: z
    .object({ queries: z.array(querySchema) })
    .transform(({ queries }) => ({ queries, mutations: [] })),
});

let unsaved: PersistedClient | undefined;
let pause: ReturnType<typeof setTimeout> | undefined;

function save(): void {
  pause = unsaved && setTimeout(save, SECOND);
  // With the phone's storage full the app goes on, and the server has it all.
  if (unsaved)
    AsyncStorage.setItem(KEY, JSON.stringify(savedSchema.parse(unsaved))).catch(() => {});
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
    return saved ? savedSchema.parse(JSON.parse(saved)) : undefined;
  },
  removeClient() {
    clearTimeout(pause);
    pause = unsaved = undefined;
    return AsyncStorage.removeItem(KEY);
  },
};
