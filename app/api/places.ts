import type { Alert } from "@svr/domain/alerts";
import { distanceM, type Point } from "@svr/domain/geo";
import type { Page } from "@svr/domain/pages";
import { readLinks } from "@svr/domain/pasted";
import { MAX_PASTED_LENGTH, MAX_QUERY_LENGTH } from "@svr/domain/places";
import type { Charger, MapInfo, Place } from "@svr/domain/places";
import { nearestFirst } from "@svr/domain/reach";
import { HOUR } from "@svr/domain/time";
import type { Destination } from "@svr/domain/trips";
import {
  keepPreviousData,
  queryOptions,
  skipToken,
  useQueries,
  useQuery,
  type UseQueryResult,
} from "@tanstack/react-query";
import { keys, queryClient } from "./cache";
import { api } from "./client";

/** Far more than one battery reaches, and well within the 2 MB that Android reads back. */
const KEPT_CHARGERS = 2000;
const KEPT_RECENTS = 8;
const SAME_PLACE_M = 20;

/** The cache belongs to one account and is wiped at sign-out, and so are these. */
const RECENTS_KEY = ["recent-places"];

const mapQuery = queryOptions({
  queryKey: ["map"],
  queryFn: ({ signal }) => api.get<MapInfo>("/map", { signal }),
  staleTime: HOUR,
});

export const useMapInfo = (): UseQueryResult<MapInfo> => useQuery(mapQuery);

/** Of a whole country's chargers, those around `near` are kept. */
const chargersQuery = (near: Point | null) =>
  queryOptions({
    queryKey: ["chargers"],
    async queryFn({ signal }) {
      const { items } = await api.get<Page<Charger>>("/chargers", { signal });
      return (near ? nearestFirst(items, near) : items).slice(0, KEPT_CHARGERS);
    },
    staleTime: HOUR,
  });

/** Puts the chargers and their credit on the phone, before the day that it has no connection. */
export const keepChargers = (near: Point): Promise<unknown> =>
  Promise.all([
    queryClient.prefetchQuery(chargersQuery(near)),
    queryClient.prefetchQuery(mapQuery),
  ]);

export const useChargers = (near: Point | null): UseQueryResult<Charger[]> =>
  useQuery(chargersQuery(near));

/** Each keystroke asks anew and cancels the last call. The last answer shows meanwhile. */
export function usePlaces(text: string, near: Point | null): UseQueryResult<Place[]> {
  const longest = readLinks(text).length > 0 ? MAX_PASTED_LENGTH : MAX_QUERY_LENGTH;
  const query = { q: text.slice(0, longest), near: near && `${near.lat},${near.lng}` };
  return useQuery({
    queryKey: ["places", query.q],
    queryFn: text
      ? async ({ signal }) => (await api.get<Page<Place>>("/places", { query, signal })).items
      : skipToken,
    placeholderData: text ? keepPreviousData : undefined,
    gcTime: 0,
    meta: { persist: false },
  });
}

export const useRecentPlaces = (): Destination[] =>
  useQuery<Destination[]>({ queryKey: RECENTS_KEY, queryFn: skipToken }).data ?? [];

export function rememberPlace(place: Destination): void {
  queryClient.setQueryData<Destination[]>(RECENTS_KEY, (recents = []) =>
    [place, ...recents.filter((old) => distanceM(old, place) > SAME_PLACE_M)].slice(
      0,
      KEPT_RECENTS,
    ),
  );
}

/** The open alerts that someone may have to get to. */
export function useEmergencies(vehicleIds: string[]): Alert[] {
  return useQueries({
    queries: vehicleIds.map((id) => ({
      queryKey: keys.vehicle(id, "emergencies"),
      queryFn: ({ signal }: { signal: AbortSignal }) =>
        api.get<Page<Alert>>(`/vehicles/${id}/alerts`, { query: { status: "open" }, signal }),
    })),
    combine: (pages) =>
      pages.flatMap(({ data }) => data?.items ?? []).filter((one) => one.severity === "critical"),
  });
}
