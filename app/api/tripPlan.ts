import { SECOND } from "@svr/domain/time";
import { wholeRoute, type TripPlan } from "@svr/domain/trip/plan";
import { ABANDONED_AFTER_MS } from "@svr/domain/trip/rules";
import type { Trip } from "@svr/domain/trips";
import { skipToken, useQuery } from "@tanstack/react-query";
import { useEffect } from "react";
import { queryClient } from "./cache";
import { api } from "./client";
import { serverNow } from "./serverTime";
import { isGuided, resumeTrip, useTrip } from "./trips";

const SAVED_KEY = ["saved-trip"];
const RETRY_MS = 2 * SECOND;

interface SavedTrip {
  trip: Trip;
  plan: TripPlan;
}

async function savePlan(trip: Trip, signal: AbortSignal): Promise<null> {
  const plan = await api.get<TripPlan>(`/trips/${trip.id}/plan`, { signal });
  queryClient.setQueryData<SavedTrip>(SAVED_KEY, { trip: { ...trip, route: null }, plan });
  return null;
}

/**
 * Every turn of the running trip, fetched with each new route. It is on the disk while the trip
 * runs, so that an app that is started again in a dead zone goes on with it.
 */
export function useTripPlan(): TripPlan | undefined {
  const { data: trip, isError } = useTrip();
  const saved = useQuery<SavedTrip | null>({ queryKey: SAVED_KEY, queryFn: skipToken }).data;
  useQuery({
    queryKey: ["trip-plan", trip?.id, trip?.routeRevision],
    queryFn: trip && isGuided(trip) ? ({ signal }) => savePlan(trip, signal) : skipToken,
    refetchInterval: ({ state }) => (state.error ? RETRY_MS : false),
    staleTime: Infinity,
    gcTime: 0,
    meta: { persist: false },
  });

  useEffect(() => {
    if (!saved) return;
    const isOver =
      trip === undefined
        ? serverNow() - saved.plan.progress.at > ABANDONED_AFTER_MS
        : !isGuided(trip);
    if (isOver) queryClient.setQueryData(SAVED_KEY, null);
    else if (!trip && isError) resumeTrip({ ...saved.trip, route: wholeRoute(saved.plan.legs) });
  }, [saved, trip, isError]);

  return saved?.trip.id === trip?.id ? saved?.plan : undefined;
}
