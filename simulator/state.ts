import { engineStateSchema, powerStateSchema } from "@svr/domain/vehicles";
import { z } from "zod";

const KM_PER_PCT = 0.75;

/** What the vehicle's own sensors read. */
export const unitStateSchema = z.object({
  batteryPct: z.number(),
  /** Null on a vehicle that reports no range. */
  rangeKm: z.number().nullable(),
  powerState: powerStateSchema,
  engineState: engineStateSchema,
  locked: z.boolean(),
  antiTheft: z.boolean(),
  /** Null without a GPS fix. */
  lat: z.number().nullable(),
  lng: z.number().nullable(),
  accuracyM: z.number().nullable(),
  speedKmh: z.number(),
});
export type UnitState = z.infer<typeof unitStateSchema>;

export const PARKED: UnitState = {
  batteryPct: 80,
  rangeKm: 80 * KM_PER_PCT,
  powerState: "standby",
  engineState: "stopped",
  locked: true,
  antiTheft: false,
  lat: 47.141,
  lng: 9.521,
  accuracyM: 3,
  speedKmh: 0,
};

/** The range follows the battery, unless it is given too. */
export function withChanges(state: UnitState, changes: Partial<UnitState>): UnitState {
  const followsBattery = changes.batteryPct !== undefined && state.rangeKm !== null;
  const next = { ...state, ...changes };
  if (followsBattery && changes.rangeKm === undefined) next.rangeKm = next.batteryPct * KM_PER_PCT;
  return next;
}

/** The battery that a distance takes. */
export const batteryPctFor = (metres: number): number => metres / 1000 / KM_PER_PCT;

const rounded = (value: number | null, digits: number): number | undefined =>
  value === null ? undefined : Number(value.toFixed(digits));

/** The sensors' share of a report. What is unknown is left out. */
export const readingsOf = (state: UnitState): Record<string, unknown> => ({
  batteryPct: Math.round(state.batteryPct),
  rangeKm: rounded(state.rangeKm, 1),
  powerState: state.powerState,
  engineState: state.engineState,
  locked: state.locked,
  antiTheft: state.antiTheft,
  lat: rounded(state.lat, 7),
  lng: rounded(state.lng, 7),
  accuracyM: rounded(state.accuracyM, 1),
  speedKmh: rounded(state.speedKmh, 1),
});
