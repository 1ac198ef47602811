import type { Page } from "@svr/domain/pages";
import type { Pairing, Vehicle, VehicleState } from "@svr/domain/vehicles";
import {
  skipToken,
  useQuery,
  type UseQueryOptions,
  type UseQueryResult,
} from "@tanstack/react-query";
import { useEffect } from "react";
import { keys, POLL_MS, queryClient } from "./cache";
import { api } from "./client";
import { hasCode } from "./errors";
import { onServerEvent } from "./events";
import {
  cachedVehicle,
  forgetVehicle,
  storeVehicle,
  vehicleIdOf,
  withNewerState,
} from "./vehicleCache";

/** An answer can be overtaken by the stream, and must not then undo what the stream brought. */
async function readPastStream(read: () => Promise<Vehicle[]>): Promise<Vehicle[]> {
  const streamed = new Map<string, VehicleState>();
  const stop = onServerEvent("state", (state) => streamed.set(state.vehicleId, state));
  const vehicles = await read().finally(stop);
  return vehicles.map((vehicle) => withNewerState(vehicle, streamed.get(vehicle.id)));
}

async function readGarage(signal: AbortSignal): Promise<Vehicle[]> {
  const vehicles: Vehicle[] = [];
  let cursor: string | null = null;
  do {
    const page: Page<Vehicle> = await api.get("/vehicles", { query: { cursor }, signal });
    vehicles.push(...page.items);
    cursor = page.nextCursor;
  } while (cursor);

  // Access may have ended while the app was closed.
  const kept = new Set<unknown>([undefined, ...vehicles.map(({ id }) => id)]);
  queryClient.removeQueries({
    predicate: (query) => query.getObserversCount() === 0 && !kept.has(vehicleIdOf(query)),
  });
  return vehicles;
}

interface Polling {
  /** Read again every 5 s. Pass `useIsFocused()`, so that a covered screen rests. */
  poll?: boolean;
}

/** A screen that comes back into view is read at once, not at its next poll. */
function useReadOnReturn<Data>(poll: boolean, query: UseQueryResult<Data>): UseQueryResult<Data> {
  const { refetch } = query;
  useEffect(() => {
    if (poll) void refetch({ cancelRefetch: false });
  }, [poll, refetch]);
  return query;
}

/** Every vehicle that the user owns or holds a pass for. */
export function useGarage({ poll = false }: Polling = {}): UseQueryResult<Vehicle[]> {
  const query = useQuery({
    queryKey: keys.garage,
    queryFn: ({ signal }) => readPastStream(() => readGarage(signal)),
    refetchInterval: poll && POLL_MS,
  });
  return useReadOnReturn(poll, query);
}

async function readVehicle(vehicleId: string, signal: AbortSignal): Promise<Vehicle | undefined> {
  const path = `/vehicles/${encodeURIComponent(vehicleId)}`;
  try {
    return (await readPastStream(async () => [await api.get<Vehicle>(path, { signal })]))[0];
  } catch (error) {
    if (hasCode(error, "access_revoked")) forgetVehicle(vehicleId, error.cause);
    throw error;
  }
}

export const vehicleQuery = (vehicleId?: string): UseQueryOptions<Vehicle | undefined> => ({
  queryKey: keys.vehicle(vehicleId ?? ""),
  queryFn: vehicleId ? ({ signal }) => readVehicle(vehicleId, signal) : skipToken,
});

/** Reads a vehicle anew, whichever screens show it. A failure shows on those. */
export async function refreshVehicle(vehicleId: string): Promise<void> {
  await Promise.all(
    [keys.vehicle(vehicleId), keys.garage].map((queryKey) =>
      queryClient.invalidateQueries({ queryKey, exact: true }),
    ),
  );
}

/** A vehicle with its live state. It starts from the Garage's copy, so it shows at once. */
export function useVehicle(
  vehicleId: string | undefined,
  { poll = false }: Polling = {},
): UseQueryResult<Vehicle> {
  const query = useQuery({
    ...vehicleQuery(vehicleId),
    initialData: () => cachedVehicle(vehicleId ?? ""),
    initialDataUpdatedAt: () => queryClient.getQueryState(keys.garage)?.dataUpdatedAt,
    refetchInterval: ({ state }) =>
      poll && !hasCode(state.error, "access_revoked", "not_found") && POLL_MS,
  }) as UseQueryResult<Vehicle>;
  return useReadOnReturn(poll && vehicleId !== undefined, query);
}

export async function pairVehicle(pairing: Pairing): Promise<Vehicle> {
  const vehicle = await api.post<Vehicle>("/vehicles", pairing);
  storeVehicle(vehicle);
  void queryClient.invalidateQueries({ queryKey: keys.garage });
  return vehicle;
}
