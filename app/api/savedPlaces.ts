import type { SavedPlaces } from "@svr/domain/saved-places";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { queryClient } from "./cache";
import { api } from "./client";

const queryKey = ["saved-places"];

export const useSavedPlaces = (): UseQueryResult<SavedPlaces> =>
  useQuery({ queryKey, queryFn: ({ signal }) => api.get<SavedPlaces>("/me/places", { signal }) });

export async function savePlaces(changes: Partial<SavedPlaces>): Promise<void> {
  const places = await api.patch<SavedPlaces>("/me/places", changes);
  await queryClient.cancelQueries({ queryKey });
  queryClient.setQueryData(queryKey, places);
}
