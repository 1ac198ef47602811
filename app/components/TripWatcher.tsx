import type { Frame } from "@svr/domain/guidance/frame";
import type { TripPlan } from "@svr/domain/trip/plan";
import type { Trip } from "@svr/domain/trips";
import { useEffect, useEffectEvent, type ReactNode } from "react";
import { keepChargers } from "api/places";
import { useTripPlan } from "api/tripPlan";
import { useTrip, useTripUpdates } from "api/trips";
import { useGarage } from "api/vehicles";
import { pointOf } from "utils/goal";
import { useScreenAwake } from "utils/screenAwake";
import { useGuide } from "utils/useGuide";

function Guiding({ trip, frame, plan }: { trip: Trip; frame: Frame; plan?: TripPlan }): null {
  useGuide(trip, frame, plan);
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

  // Without a frame the trip is a guest's who may not see it, and the phone has no part in it.
  return trip?.frame && <Guiding key={trip.id} trip={trip} frame={trip.frame} plan={plan} />;
}
