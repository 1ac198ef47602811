import { z } from "zod";
import { anyBoolean, anyNumber, anyWord } from "../lenient";
import { anyTimeSchema, DAY } from "../time";
import { engineStateSchema, powerStateSchema } from "../vehicles";

export const MAX_REPORT_AGE_MS = 30 * DAY;
/** No backlog is this old: the clock has restarted from its first day. */
const UNSET_CLOCK_AGE_MS = 3 * 365 * DAY;

const between = (min: number, max: number): z.ZodType<number> => {
  const rule = `must be a number from ${min} to ${max}`;
  return anyNumber(z.number(rule).min(min, rule).max(max, rule));
};

export const vehicleEventSchema = z.enum(["collision", "fall", "motion"]);
export type VehicleEvent = z.infer<typeof vehicleEventSchema>;

const FIELDS = {
  ts: anyTimeSchema,
  batteryPct: between(0, 100).transform(Math.round),
  rangeKm: between(0, 2000),
  powerState: anyWord(powerStateSchema),
  engineState: anyWord(engineStateSchema),
  locked: anyBoolean,
  antiTheft: anyBoolean,
  lat: between(-90, 90),
  lng: between(-180, 180),
  accuracyM: between(0, 100_000),
  speedKmh: between(0, 400),
  event: anyWord(vehicleEventSchema),
};
type Field = keyof typeof FIELDS;

/** A unit's report. A value that it left out, or that could not be read, is null. */
export type Report = { [Name in Field]: z.infer<(typeof FIELDS)[Name]> | null };

const FIELD_NAMES = Object.keys(FIELDS) as Field[];
export const EMPTY_REPORT = Object.fromEntries(FIELD_NAMES.map((name) => [name, null])) as Report;

const fold = (key: string): string => key.toLowerCase().replaceAll("_", "");
const FIELD_BY_KEY = new Map<string, Field | "deviceId">(
  [...FIELD_NAMES, "deviceId" as const].flatMap((name) => [
    [name, name],
    [fold(name), name],
  ]),
);

/** Reads each field on its own, so that one bad field never loses the rest, above all an event. */
export function readReport(
  payload: object,
  deviceId: string,
): { report: Report; faults: string[] } {
  const report: Record<Field, unknown> = { ...EMPTY_REPORT };
  const faults: string[] = [];
  let isAboutAnother = false;
  for (const [key, value] of Object.entries(payload)) {
    const name = FIELD_BY_KEY.get(key) ?? FIELD_BY_KEY.get(fold(key));
    if (!name || value === null || value === "") continue;
    if (name === "deviceId") {
      const isText = typeof value === "string" || typeof value === "number";
      isAboutAnother = !isText || String(value).trim().toLowerCase() !== deviceId.toLowerCase();
      continue;
    }
    const parsed = FIELDS[name].safeParse(value);
    if (parsed.success) report[name] = parsed.data;
    else faults.push(`${name}: ${parsed.error.issues[0]?.message}`);
  }
  const read = report as Report;
  if (!isAboutAnother) return { report: read, faults };
  return {
    report: { ...EMPTY_REPORT, ts: read.ts, event: read.event },
    faults: [`deviceId: must be ${deviceId}; only an event is taken from this report`],
  };
}

export const isEmptyReport = (report: Report): boolean =>
  FIELD_NAMES.every((name) => name === "ts" || report[name] === null);

/**
 * When a report was made, on the server's clock, or null if it is too old to keep. A time that
 * cannot be true becomes the arrival.
 */
export function timeOfReport(
  ts: number | null,
  clockOffsetMs: number,
  arrivedAt: number,
): number | null {
  const ageMs = ts === null ? 0 : arrivedAt - (ts - clockOffsetMs);
  if (ageMs < 0 || ageMs > UNSET_CLOCK_AGE_MS) return arrivedAt;
  return ageMs > MAX_REPORT_AGE_MS ? null : arrivedAt - ageMs;
}
