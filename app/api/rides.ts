import type { Page } from "@svr/domain/pages";
import type { Ride, RideChanges, RidePoint } from "@svr/domain/rides";
import { MINUTE, SECOND } from "@svr/domain/time";
import { useQuery, type InfiniteData, type UseQueryResult } from "@tanstack/react-query";
import { keys, queryClient } from "./cache";
import { api } from "./client";
import { usePages, type PagedQuery } from "./pages";
import { useGarage } from "./vehicles";

/** Each reading brings all the points again, so a ride that still records is followed slowly. */
const FOLLOW_MS = 15 * SECOND;

export interface Replay extends Ride {
  points: RidePoint[];
}

const listKey = (vehicleId: string) => keys.vehicle(vehicleId, "rides");
const replayKey = (rideId: string) => ["ride", rideId];
const pathOf = (rideId: string) => `/rides/${encodeURIComponent(rideId)}`;

export const useRides = (vehicleId: string): PagedQuery<Ride> =>
  usePages(listKey(vehicleId), `/vehicles/${encodeURIComponent(vehicleId)}/rides`);

async function readPoints(rideId: string, signal: AbortSignal): Promise<RidePoint[]> {
  const pages: Page<RidePoint>[] = [];
  do {
    const query = { cursor: pages.at(-1)?.nextCursor };
    pages.push(await api.get(`${pathOf(rideId)}/points`, { query, signal }));
  } while (pages.at(-1)?.nextCursor);
  return pages.flatMap(({ items }) => items);
}

export function useReplay(rideId: string): UseQueryResult<Replay> {
  return useQuery({
    queryKey: replayKey(rideId),
    async queryFn({ signal }) {
      const ride = api.get<Ride>(pathOf(rideId), { signal });
      const [summary, points] = await Promise.all([ride, readPoints(rideId, signal)]);
      return { ...summary, points };
    },
    refetchInterval: ({ state }) => state.data?.status === "recording" && FOLLOW_MS,
    gcTime: MINUTE,
    meta: { persist: false },
  });
}

/** The list shows the change at once, even if the server cannot be read right after it. */
function changeListed(vehicleId: string, change: (rides: Ride[]) => Ride[]): void {
  const queryKey = listKey(vehicleId);
  queryClient.setQueriesData<InfiniteData<Page<Ride>>>(
    { queryKey },
    (list) =>
      list && {
        ...list,
        pages: list.pages.map((page) => ({ ...page, items: change(page.items) })),
      },
  );
  void queryClient.invalidateQueries({ queryKey });
}

export async function renameRide(rideId: string, changes: RideChanges): Promise<void> {
  const ride = await api.patch<Ride>(pathOf(rideId), changes);
  queryClient.setQueryData<Replay>(replayKey(rideId), (old) => old && { ...old, name: ride.name });
  changeListed(ride.vehicleId, (rides) => rides.map((one) => (one.id === rideId ? ride : one)));
}

export async function deleteRide({ id, vehicleId }: Ride): Promise<void> {
  await api.delete(pathOf(id));
  queryClient.removeQueries({ queryKey: replayKey(id) });
  changeListed(vehicleId, (rides) => rides.filter((ride) => ride.id !== id));
}

/** A vehicle that is not in the Garage shows its rides only to its former owner. */
export const useMayDeleteRides = (vehicleId: string): boolean =>
  useGarage().data?.every(({ id, role }) => id !== vehicleId || role === "owner") ?? false;
