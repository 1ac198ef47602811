import { MINUTE } from "@svr/domain/time";
import type { ChargerOffer, RoutePreview, TripRequest } from "@svr/domain/trips";
import { keepPreviousData, skipToken, useQuery, type UseQueryResult } from "@tanstack/react-query";
import { api } from "./client";

/** The last answer shows until the next has come, and none is kept. */
const PASSING = { placeholderData: keepPreviousData, gcTime: 0, meta: { persist: false } };

/** An answer holds as the start drifts, and until the range has changed by half a kilometre. */
const keyOf = (request: TripRequest | null, rangeKm?: number | null): unknown[] => [
  request && { ...request, from: null },
  rangeKm && Math.round(rangeKm * 2),
];

/** The route that a trip would take. */
export function useRoutePreview(
  request: TripRequest | null,
  rangeKm?: number | null,
): UseQueryResult<RoutePreview> {
  return useQuery({
    queryKey: ["route", ...keyOf(request, rangeKm)],
    queryFn: request
      ? ({ signal }) => api.post<RoutePreview>("/routes", request, { signal, repeatKey: false })
      : skipToken,
    ...PASSING,
  });
}

/** Null when no charger is within reach. */
export function useChargerOffer(
  request: TripRequest,
  rangeKm: number,
): UseQueryResult<ChargerOffer | null> {
  return useQuery({
    queryKey: ["charger-offer", ...keyOf(request, rangeKm)],
    queryFn: ({ signal }) =>
      api.post<{ offer: ChargerOffer | null }>("/routes/charger", request, {
        signal,
        repeatKey: false,
      }),
    select: ({ offer }) => offer,
    refetchInterval: MINUTE,
    ...PASSING,
  });
}
