import type { Reading } from "../../telemetry/snapshot";
import { LOW_BATTERY_RANGE_PCT } from "../../vehicles";
import { incidentAt, type Incident } from "../incident";

const CHARGED_MARGIN_PCT = 5;

/** Whether a battery at this level can still count as low, under any threshold. */
export const mayBeLow = (batteryPct: number | null): boolean =>
  batteryPct !== null && batteryPct <= LOW_BATTERY_RANGE_PCT.max + CHARGED_MARGIN_PCT;

interface Outcome {
  isLow: boolean;
  incidents: Incident[];
  /** When a battery that was low before these readings was charged. */
  chargedAt?: number;
}

/** `isLow` means that the battery has raised its alert, and has not been charged since. */
export function watchBattery(
  isLow: boolean,
  readings: readonly Reading[],
  threshold: number,
): Outcome {
  const outcome: Outcome = { isLow, incidents: [] };
  for (const reading of readings) {
    const { at, late, batteryPct } = reading;
    if (late || batteryPct === null) continue;
    if (!outcome.isLow && batteryPct < threshold) {
      outcome.isLow = true;
      outcome.incidents.push(incidentAt(reading, "low_battery"));
    } else if (outcome.isLow && batteryPct > threshold + CHARGED_MARGIN_PCT) {
      outcome.isLow = false;
      const justFound = outcome.incidents.at(-1);
      if (justFound) justFound.endedAt = at;
      else outcome.chargedAt = at;
    }
  }
  return outcome;
}
