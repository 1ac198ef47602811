import type { TripPlan } from "@svr/domain/trip/plan";
import { useEffect, useEffectEvent, type ReactNode } from "react";
import { keepChargers } from "api/places";
import { useTripPlan } from "api/tripPlan";
import { isGuided, useTrip, useTripUpdates, type GuidedTrip } from "api/trips";
import { useGarage } from "api/vehicles";
import { pointOf } from "utils/goal";
import { useScreenAwake } from "utils/screenAwake";
import { useGuide } from "utils/useGuide";

function Guiding({ trip, plan }: { trip: GuidedTrip; plan?: TripPlan }): null {
  useGuide(trip, plan);
  useScreenAwake(trip.status === "running");
  return null;
}

/** Follows the user's trip behind the screens: its frames, the voice and the phone's fixes. */
export function TripWatcher(): ReactNode {
  useTripUpdates();
  const { data: trip } = useTrip();
  const plan = useTripPlan();

  const near = useGarage()
    .data?.map(({ state }) => pointOf(state))
    .find(Boolean);
  const keep = useEffectEvent(() => near && keepChargers(near));
  const isLocated = Boolean(near);
  useEffect(() => void keep(), [isLocated]);

  return isGuided(trip) && <Guiding key={trip.id} trip={trip} plan={plan} />;
}
