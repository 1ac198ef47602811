import type { Alert } from "@svr/domain/alerts";
import type { Point } from "@svr/domain/geo";
import { useVehicle } from "api/vehicles";
import { pointOf } from "utils/goal";
import { targetOf } from "./actions";

export interface Position {
  point: Point;
  accuracyM: number | null;
  at: number;
}

/** Where the vehicle is now, while an alert that leads to it is open. */
export function useFollowedVehicle(alert: Alert): Position | null {
  const vehicleId = alert.status === "open" ? targetOf(alert) : undefined;
  const state = useVehicle(vehicleId, { poll: true }).data?.state;
  const point = pointOf(state);
  return point && state?.positionAt
    ? { point, accuracyM: state.accuracyM, at: Date.parse(state.positionAt) }
    : null;
}
