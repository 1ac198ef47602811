import { z } from "zod";
import { wasArmedAt } from "../anti-theft/guard";
import { pointSchema } from "../geo";
import type { Fix } from "../telemetry/position";
import { currentRider, type Reading } from "../telemetry/snapshot";
import { MINUTE } from "../time";
import { OFFLINE_AFTER_MS } from "../vehicles";
import { isMeasurable, measuredFixSchema, measureTo } from "./distance";

/** A ride ends after the engine has been stopped this long, or after this long a silence. */
const PAUSE_MS = 3 * MINUTE;
export const SILENCE_MS = OFFLINE_AFTER_MS;
const SHORTEST_RIDE_M = 100;

/** What a ride takes from a report. Null is unknown. */
export interface Sample {
  at: number;
  running: boolean | null;
  riderId: string | null;
  fix: Fix | null;
  speedKmh: number | null;
  batteryPct: number | null;
  isArmed?: boolean;
  /** It stands in for the reports of a deleted ride. */
  isDeleted?: boolean;
}

/** The part of a Trace that is stored as JSON. */
export const progressSchema = z.object({
  running: z.boolean(),
  startBatteryPct: z.number().nullable(),
  lastBatteryPct: z.number().nullable(),
  start: pointSchema.nullable(),
  last: measuredFixSchema.nullable(),
  startedWhileArmed: z.boolean().optional(),
});

/** A ride so far. It rests on the reports' times alone, so it is the same whenever they arrive. */
export interface Trace extends z.infer<typeof progressSchema> {
  riderId: string;
  startedAt: number;
  /** The last report with the engine running, or the one that told of its stop. */
  lastAt: number;
  distanceM: number;
  isDeleted?: boolean;
}

/** A ride, and the samples that were just added to it. */
export interface Stretch<Item extends Sample = Sample> {
  trace: Trace;
  samples: Item[];
}

export function sampleOf(reading: Reading, ownerId: string): Sample {
  const { at, late, fix, speedKmh, batteryPct, engineState, after } = reading;
  const knowsRider = !late && after.engineState === "running";
  return {
    at,
    running: engineState && engineState === "running",
    riderId: knowsRider ? currentRider(after, ownerId) : null,
    fix,
    speedKmh,
    batteryPct,
    isArmed: wasArmedAt(after, at),
  };
}

/** From this time on, no report continues the ride. */
export const deadlineOf = ({ lastAt, running }: Pick<Trace, "lastAt" | "running">): number =>
  lastAt + (running ? SILENCE_MS : PAUSE_MS);

export const isWorthKeeping = (trace: Trace): boolean => trace.distanceM >= SHORTEST_RIDE_M;

export const batteryUsedBy = ({ startBatteryPct, lastBatteryPct }: Trace): number =>
  startBatteryPct === null || lastBatteryPct === null ? 0 : startBatteryPct - lastBatteryPct;

/** All that stays of a deleted ride: when it was, so that late reports cannot bring it back. */
export const outlineOf = ({
  riderId,
  startedAt,
  lastAt,
  running,
}: Pick<Trace, "riderId" | "startedAt" | "lastAt" | "running">): Trace => ({
  riderId,
  startedAt,
  lastAt,
  running,
  distanceM: 0,
  startBatteryPct: null,
  lastBatteryPct: null,
  start: null,
  last: null,
});

function extended(trace: Trace, { at, running, fix, speedKmh, batteryPct }: Sample): Trace {
  const next = {
    ...trace,
    lastAt: at,
    running: running ?? trace.running,
    startBatteryPct: trace.startBatteryPct ?? batteryPct,
    lastBatteryPct: batteryPct ?? trace.lastBatteryPct,
  };
  if (fix && isMeasurable(fix)) {
    next.start ??= { lat: fix.lat, lng: fix.lng };
    const { last, metres } = measureTo(trace.last, fix, speedKmh === 0);
    next.last = last;
    next.distanceM += metres;
  }
  return next;
}

function continues(trace: Trace, { at, running, riderId, isArmed }: Sample): boolean {
  if (at >= deadlineOf(trace)) return false;
  const isTheftAfterIt = isArmed && !trace.startedWhileArmed;
  if (!trace.running && (trace.isDeleted || isTheftAfterIt)) return false;
  return running ? (riderId ?? trace.riderId) === trace.riderId : trace.running;
}

/**
 * Records samples, oldest first, after the vehicle's `latest` ride. With a `latest`, the first
 * stretch is that ride's, even when nothing was added to it.
 */
export function record<Item extends Sample>(
  latest: Trace | null,
  samples: readonly Item[],
  ownerId: string,
): Stretch<Item>[] {
  const stretches: Stretch<Item>[] = latest ? [{ trace: latest, samples: [] }] : [];
  for (const sample of samples) {
    const current = stretches.at(-1);
    if (current && continues(current.trace, sample)) {
      current.trace = extended(current.trace, sample);
      current.samples.push(sample);
    } else if (sample.running) {
      const { at, riderId } = sample;
      const begun = { riderId: riderId ?? ownerId, startedAt: at, lastAt: at, running: true };
      const trace = extended(outlineOf(begun), sample);
      if (sample.isArmed) trace.startedWhileArmed = true;
      stretches.push({ trace, samples: [sample] });
    }
    if (sample.isDeleted) stretches.at(-1)!.trace.isDeleted = true;
  }
  return stretches;
}
