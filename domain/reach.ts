import { distanceM, type Point } from "./geo";
import type { VehicleState } from "./vehicles";

/** A range is a forecast, so its last tenth is not counted on. */
const TRUSTED_SHARE = 0.9;

export const isWithinReach = (metres: number, rangeKm: number): boolean =>
  metres <= rangeKm * 1000 * TRUSTED_SHARE;

/** The battery that is left after `metres`, or null when the vehicle does not tell enough. */
export function batteryAfter(
  metres: number,
  { batteryPct, rangeKm }: Pick<VehicleState, "batteryPct" | "rangeKm">,
): number | null {
  if (batteryPct === null || rangeKm === null) return null;
  return metres >= rangeKm * 1000 ? 0 : Math.floor(batteryPct * (1 - metres / (rangeKm * 1000)));
}

export function nearestFirst<Item extends Point>(items: readonly Item[], point: Point): Item[] {
  return items
    .map((item) => ({ item, metres: distanceM(point, item) }))
    .sort((a, b) => a.metres - b.metres)
    .map(({ item }) => item);
}
