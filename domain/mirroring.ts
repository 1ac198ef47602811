import type { MirrorReason } from "./trips";
import type { VehicleState } from "./vehicles";

type Conditions = Pick<VehicleState, "online" | "powerState"> & {
  isRider: boolean;
  isArmed?: boolean;
};

/** Why a vehicle's display may not be mirrored to, or null when it may. */
export function mirrorRefusal({
  online,
  powerState,
  isArmed,
  isRider,
}: Conditions): MirrorReason | null {
  if (!online) return "offline";
  if (powerState !== "on") return "powered_off";
  if (!isRider) return "not_rider";
  return isArmed ? "armed" : null;
}
