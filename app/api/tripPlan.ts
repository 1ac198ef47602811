import { SECOND } from "@svr/domain/time";
import { wholeRoute, type TripPlan } from "@svr/domain/trip/plan";
import { ABANDONED_AFTER_MS } from "@svr/domain/trip/rules";
import type { Trip } from "@svr/domain/trips";
import { skipToken, useQuery } from "@tanstack/react-query";
import { useEffect } from "react";
import { queryClient } from "./cache";
import { api } from "./client";
import { serverNow } from "./serverTime";
import { isGuided, resumeTrip, useTrip, type GuidedTrip } from "./trips";

const SAVED_KEY = ["saved-trip"];
const RETRY_MS = 2 * SECOND;

interface SavedTrip {
  trip: GuidedTrip;
  plan: TripPlan;
}

const needsPlan = (trip: Trip | null | undefined): trip is GuidedTrip =>
  isGuided(trip) && trip.status === "running";

async function savePlan(trip: GuidedTrip, signal: AbortSignal): Promise<null> {
  const plan = await api.get<TripPlan>(`/trips/${trip.id}/plan`, { signal });
  queryClient.setQueryData<SavedTrip>(SAVED_KEY, { trip: { ...trip, route: null }, plan });
  return null;
}

const placesOf = ({ stops, to, targetVehicleId }: Trip): string =>
  JSON.stringify([stops, targetVehicleId ?? to]);

/** An older route will do until the new one has been read, but not one to other places. */
const isPlanFor = (saved: SavedTrip, trip: Trip | null): boolean =>
  needsPlan(trip) && trip.id === saved.trip.id && placesOf(trip) === placesOf(saved.trip);

/**
 * Every turn of the running trip, fetched with each new route. It is on the disk while the trip
 * runs, so that an app that is started again in a dead zone goes on with it.
 */
export function useTripPlan(): TripPlan | undefined {
  const { data: trip, isError } = useTrip();
  const saved = useQuery<SavedTrip | null>({ queryKey: SAVED_KEY, queryFn: skipToken }).data;
  useQuery({
    queryKey: ["trip-plan", trip?.id, trip?.routeRevision, trip && placesOf(trip)],
    queryFn: needsPlan(trip) ? ({ signal }) => savePlan(trip, signal) : skipToken,
    refetchInterval: ({ state }) => (state.error ? RETRY_MS : false),
    refetchIntervalInBackground: true,
    staleTime: Infinity,
    gcTime: 0,
    meta: { persist: false },
  });

  useEffect(() => {
    if (!saved) return;
    const isOver =
      trip === undefined
        ? serverNow() - saved.plan.progress.at > ABANDONED_AFTER_MS
        : !isPlanFor(saved, trip);
    if (isOver) queryClient.setQueryData(SAVED_KEY, null);
    else if (!trip && isError) resumeTrip({ ...saved.trip, route: wholeRoute(saved.plan.legs) });
  }, [saved, trip, isError]);

  return saved && trip && isPlanFor(saved, trip) ? saved.plan : undefined;
}
