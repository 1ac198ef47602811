import { z } from "zod";
import { BLANK_GUARD, guardAfterCommand, guardSchema } from "../anti-theft/guard";
import { watchReport, type TheftSign } from "../anti-theft/watch";
import { COMMAND_TIMEOUT_MS, type CommandType } from "../commands";
import { nextInSequence } from "../protocol";
import { engineStateSchema, isOnline, powerStateSchema, type EngineState } from "../vehicles";
import { fixIn, NOWHERE, pinOf, recentFixesSchema, withFix, type Fix } from "./position";
import type { Report, VehicleEvent } from "./report";

const amount = z.number().nullable().default(null);
const time = amount;

/** All that the server believes about a unit. It is stored as JSON, and null is unknown. */
export const snapshotSchema = z.object({
  revision: z.number().default(0),
  /** The unit has a connection right now. */
  connected: z.boolean().default(false),
  reportedAt: time,
  batteryPct: amount,
  batteryAt: time,
  /** The last report said 0% out of nowhere. */
  batteryDoubted: z.boolean().default(false),
  rangeKm: amount,
  powerState: powerStateSchema.nullable().default(null),
  engineState: engineStateSchema.nullable().default(null),
  engineAt: time,
  locked: z.boolean().nullable().default(null),
  lockedAt: time,
  antiTheft: z.boolean().default(false),
  guard: guardSchema.default(BLANK_GUARD),
  speedKmh: amount,
  speedAt: time,
  fixes: recentFixesSchema.default(NOWHERE),
  /** When a command last set the lock or the engine; an earlier report cannot undo that. */
  lockSetAt: z.number().default(0),
  engineSetAt: z.number().default(0),
  /** The last `ignition_on` that was sent. It names the rider even when its ack is lost. */
  starter: z.object({ userId: z.string(), at: z.number() }).nullable().default(null),
  /** Who started the engine by command. Null means the owner. */
  riderId: z.string().nullable().default(null),
});
export type Snapshot = z.infer<typeof snapshotSchema>;

/** A report after the rules, as rides, alerts and trips take it. Null is unknown or not believed. */
export interface Reading {
  at: number;
  /** Older than the newest report: it left the state alone, and nothing in it was cross-checked. */
  late: boolean;
  fix: Fix | null;
  batteryPct: number | null;
  speedKmh: number | null;
  engineState: EngineState | null;
  event: VehicleEvent | null;
  /** Only the newest report can be judged, so a late one has none. */
  theft?: TheftSign | null;
  /** The unit's snapshot once this report was applied. */
  after: Snapshot;
}

export const BLANK_SNAPSHOT: Snapshot = snapshotSchema.parse({});

/** Battery controllers read 0 while they restart; a real battery passes through this first. */
const NEARLY_EMPTY_PCT = 5;

export const currentRider = (snapshot: Snapshot, ownerId: string): string =>
  snapshot.riderId ?? ownerId;

function riderAfter(before: Snapshot, after: Snapshot, at: number): string | null {
  if (after.engineState !== "running") return after.powerState === "on" ? before.riderId : null;
  // After a silence that no backlog fills, the engine may have been started again by anyone.
  const lastHeardAt = Math.max(before.reportedAt ?? 0, before.engineSetAt);
  if (before.engineState === "running" && isOnline(lastHeardAt, at)) return before.riderId;
  const { starter } = before;
  return starter && Math.abs(at - starter.at) <= COMMAND_TIMEOUT_MS ? starter.userId : null;
}

/** Applies a report that was made at `at`. The new snapshot is the reading's `after`. */
export function applyReport(before: Snapshot, report: Report, at: number): Reading {
  const { batteryPct, speedKmh, engineState, event } = report;
  const fix = fixIn(report, at, before.fixes);
  if (before.reportedAt !== null && at < before.reportedAt) {
    return { at, late: true, fix, batteryPct, speedKmh, engineState, event, after: before };
  }

  const batteryDoubted =
    batteryPct === 0 && !before.batteryDoubted && (before.batteryPct ?? 0) > NEARLY_EMPTY_PCT;
  const believedPct = batteryDoubted ? null : batteryPct;
  const after: Snapshot = {
    ...before,
    revision: nextInSequence(before.revision, at),
    reportedAt: at,
    batteryPct: believedPct ?? before.batteryPct,
    batteryAt: believedPct === null ? before.batteryAt : at,
    batteryDoubted,
    rangeKm: batteryDoubted ? before.rangeKm : report.rangeKm,
    fixes: fix ? withFix(before.fixes, fix) : before.fixes,
  };
  if (speedKmh !== null) Object.assign(after, { speedKmh, speedAt: at });
  if (at >= before.lockSetAt && report.locked !== null) {
    after.locked = report.locked;
    after.lockedAt = at;
  }
  if (at >= before.engineSetAt || engineState === before.engineState) {
    after.engineState = engineState ?? before.engineState;
    if (engineState !== null) after.engineAt = at;
    after.powerState = report.powerState ?? before.powerState;
  }
  after.riderId = riderAfter(before, after, at);
  if (after.engineState === "running") after.starter = null;
  const believedFix = after.fixes.doubted ? null : fix;
  const { theft, antiTheft, guard } = watchReport(before, after, { report, at, fix: believedFix });
  after.antiTheft = antiTheft;
  after.guard = guard;

  return {
    at,
    late: false,
    fix: believedFix,
    batteryPct: believedPct,
    speedKmh,
    engineState: engineState ?? after.engineState,
    event,
    theft,
    after,
  };
}

function effectOf(type: CommandType, before: Snapshot, at: number): Partial<Snapshot> {
  switch (type) {
    case "unlock":
    case "lock":
      return { locked: type === "lock", lockSetAt: at, lockedAt: at };
    case "antitheft_on":
    case "antitheft_off":
      return { antiTheft: type === "antitheft_on" };
    case "ignition_on":
      return {
        engineState: "running",
        powerState: "on",
        engineSetAt: at,
        engineAt: at,
        starter: null,
      };
    case "ignition_off": {
      const powerState = before.powerState === "on" ? "standby" : before.powerState;
      return { engineState: "stopped", powerState, engineSetAt: at, engineAt: at };
    }
  }
}

/** Applies a command that the unit confirmed at `at`. */
export function applyCommand(before: Snapshot, type: CommandType, at: number): Snapshot {
  const revision = nextInSequence(before.revision, at);
  const after = { ...before, ...effectOf(type, before, at), revision };
  const guard = guardAfterCommand(before, after, { type, at });
  return { ...after, guard, riderId: riderAfter(before, after, at) };
}

export function withConnection(before: Snapshot, connected: boolean, at: number): Snapshot {
  if (before.connected === connected) return before;
  return { ...before, connected, revision: nextInSequence(before.revision, at) };
}

/** What a new owner starts from: the newest report, and nothing from before it. */
export function handedOver(before: Snapshot): Snapshot {
  const recent = before.fixes.recent.filter((fix) => fix.at === before.reportedAt);
  const fixes = { recent, doubted: null };
  return {
    ...before,
    fixes,
    antiTheft: false,
    guard: BLANK_GUARD,
    starter: null,
    riderId: null,
  };
}

export const livePin = (snapshot: Snapshot): Fix | null => pinOf(snapshot.fixes);
