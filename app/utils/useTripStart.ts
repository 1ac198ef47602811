import type { Point } from "@svr/domain/geo";
import type { TripRequest } from "@svr/domain/trips";
import type { Vehicle } from "@svr/domain/vehicles";
import { useEffect } from "react";
import { useServerInfo } from "api/server";
import { useVehicle } from "api/vehicles";
import { pointOf, type Goal } from "./goal";
import { isLocationLacking } from "./permissions";
import { usePhonePosition } from "./usePhonePosition";

export interface TripStart {
  /** Null until the start is known. */
  request: TripRequest | null;
  /** Null also for a guest who may not see where the vehicle is. */
  from: Point | null;
  vehicle: Vehicle | undefined;
  /** Set when the trip starts where the phone is. */
  phone: "denied" | "standIn" | "own" | null;
  /** For when the trip has begun: guiding in dead zones and with the screen off needs it. */
  askForLocation: () => void;
}

/** A trip starts at the ridden vehicle. Only without its position does it wait for the phone's. */
export function useTripStart(goal: Goal): TripStart {
  const { data: vehicle } = useVehicle(goal.vehicleId);
  const pin = pointOf(vehicle?.state);
  const needsPhone = !goal.vehicleId || (vehicle?.permissions.viewLocation === true && !pin);
  // Until the server has said whether it is a demo, it is open whose position counts.
  const isEnabled = !useServerInfo().isLoading && needsPhone;
  const { access, fix, isStandIn, ask } = usePhonePosition({ enabled: isEnabled, precise: true });

  const canAsk = access === "unasked" || access === "off";
  const mustAsk = isEnabled && canAsk;
  useEffect(() => {
    if (mustAsk) void ask();
  }, [mustAsk, ask]);

  function askForLocation(): void {
    if (canAsk && vehicle?.permissions.viewLocation) void ask();
  }

  if (!needsPhone) return { request: goal, from: pin, vehicle, phone: null, askForLocation };
  const from = pointOf(fix);
  const phone = isLocationLacking(access) ? "denied" : isStandIn ? "standIn" : "own";
  return { request: from && { ...goal, from }, from, vehicle, phone, askForLocation };
}
