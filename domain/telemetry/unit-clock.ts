import { z } from "zod";
import { MINUTE, SECOND } from "../time";

/*
 * Each dated message gives an offset: its time minus its arrival. Delay can only lower that, so a
 * message that looks old is either late or from a slow clock. Only its successors tell which.
 */

/** Reports in a row that agree with each other on another offset than the believed one. */
const dissentSchema = z.object({
  offsetMs: z.number(),
  since: z.number(),
  /** Those that came at a live pace. */
  reports: z.number(),
  /** They took up where the unit fell silent, as a backlog does. */
  followsSilence: z.boolean(),
});
type Dissent = z.infer<typeof dissentSchema>;

export const unitClockSchema = z.object({
  /** The unit's clock minus the server's. */
  clockOffsetMs: z.number().default(0),
  /** How much slower than that the clock may be, going by the newest report. */
  clockDoubtMs: z.number().default(0),
  clockDissent: dissentSchema.nullable().default(null),
  /** A `hello` may have been held up, so for a while one report can raise the offset this far. */
  clockCeiling: z.object({ offsetMs: z.number(), until: z.number() }).nullable().default(null),
  /** The time in the latest `hello`. A backlog was made before it. */
  helloTs: z.number().default(0),
  lastReport: z.object({ ts: z.number(), arrivedAt: z.number() }).nullable().default(null),
});
export type UnitClock = z.infer<typeof unitClockSchema>;

/** The delay of an ordinary mobile link, and the rounding of a time to whole seconds. */
const JITTER_MS = 3 * SECOND;
const LIVE_PACE_MS = SECOND;
const LONGEST_HOLD_UP_MS = 2 * MINUTE;
/** Until a parked unit's next report has come. */
const CEILING_LIFE_MS = 6 * MINUTE;
/** A backlog gains on the present. What has not done so in this time is a slow clock. */
const LONGEST_STEADY_BACKLOG_MS = 9 * MINUTE;
/** One late report must leave a command time to reach the unit. */
const LATE_REPORT_DOUBT_MS = 10 * SECOND;

/** `time` on the unit's clock, erring early: for a deadline that the unit must keep. */
export const deadlineOnUnitClock = (clock: UnitClock, time: number): number =>
  time + clock.clockOffsetMs - clock.clockDoubtMs;

const believing = (clockOffsetMs: number, clockDoubtMs = 0): Partial<UnitClock> => ({
  clockOffsetMs,
  clockDoubtMs,
  clockDissent: null,
});

export interface DatedHello {
  ts: number;
  arrivedAt: number;
  /** When its connection opened, if it is that connection's first message. */
  connectedAt: number | null;
}

export function followHello<Link extends UnitClock>(before: Link, hello: DatedHello): Link {
  const { ts, arrivedAt, connectedAt } = hello;
  // A copy says nothing new. On a new connection, a clock that has restarted can read the same.
  if (connectedAt === null && ts === before.helloTs) return before;
  const link = { ...before, helloTs: ts };
  const offsetMs = ts - arrivedAt;
  const lagMs = link.clockOffsetMs - offsetMs;
  if (Math.abs(lagMs) <= JITTER_MS) return { ...link, ...believing(offsetMs) };

  const waitedMs = arrivedAt - (connectedAt ?? arrivedAt);
  const unexplainedMs = lagMs - waitedMs;
  if (Math.abs(unexplainedMs) <= JITTER_MS) {
    return { ...link, ...believing(link.clockOffsetMs, Math.max(0, unexplainedMs)) };
  }
  const clockCeiling = {
    offsetMs: Math.max(link.clockOffsetMs + JITTER_MS, offsetMs + LONGEST_HOLD_UP_MS),
    until: arrivedAt + CEILING_LIFE_MS,
  };
  return { ...link, ...believing(offsetMs), clockCeiling };
}

/**
 * A unit that skips its `hello` has the right time, unless its first report fits the known clock:
 * as a live one, or as a backlog, which MQTT libraries send ahead of the `hello`.
 */
export function withoutHello<Link extends UnitClock>(link: Link, ts: number, at: number): Link {
  const lagMs = link.clockOffsetMs - (ts - at);
  const isRightTime = Math.abs(ts - at) <= JITTER_MS;
  const isBacklog = lagMs > 0 && !isRightTime && ts >= (link.lastReport?.ts ?? link.helloTs);
  return Math.abs(lagMs) <= JITTER_MS || isBacklog ? link : { ...link, ...believing(0) };
}

export interface DatedReport {
  ts: number;
  arrivedAt: number;
  /** The most time that should have passed since the report before. */
  intervalMs: number;
}

/** How far the unit's clock and the server's have moved since the report before. */
interface Pace {
  unitMs: number;
  serverMs: number;
}

function dissentAfter(clock: UnitClock, report: DatedReport, pace: Pace): Dissent {
  const { clockDissent: before, helloTs } = clock;
  const { ts, arrivedAt, intervalMs } = report;
  const offsetMs = ts - arrivedAt;
  const leewayMs = JITTER_MS + (arrivedAt - (before?.since ?? arrivedAt)) / 10;
  if (before && Math.abs(offsetMs - before.offsetMs) <= leewayMs) {
    return { ...before, reports: before.reports + (pace.serverMs >= LIVE_PACE_MS ? 1 : 0) };
  }
  const dueMs = intervalMs + JITTER_MS;
  // A backlog can have gaps, as when the unit had no room for all of it.
  const continues = pace.unitMs >= 0 && (pace.unitMs <= dueMs || ts < helloTs);
  const followsSilence = continues && (before?.followsSilence ?? pace.serverMs > dueMs);
  return { offsetMs, since: arrivedAt, reports: 1, followsSilence };
}

/** How much of a report's lag to take off a command's life while its cause is open. */
function doubtAbout(lagMs: number, dissent: Dissent, pace: Pace): number {
  const isBurst = pace.serverMs < Math.max(LIVE_PACE_MS, pace.unitMs / 2);
  if (dissent.followsSilence || (isBurst && dissent.reports === 1)) return 0;
  const hasGoneBack = pace.unitMs < 0;
  return hasGoneBack || dissent.reports > 1 ? lagMs : Math.min(lagMs, LATE_REPORT_DOUBT_MS);
}

export function followReport<Link extends UnitClock>(link: Link, report: DatedReport): Link {
  const { ts, arrivedAt } = report;
  const heard = { ...link, lastReport: { ts, arrivedAt } };
  const offsetMs = ts - arrivedAt;
  const lagMs = link.clockOffsetMs - offsetMs;
  if (lagMs >= 0 && lagMs <= JITTER_MS) {
    return Object.assign(heard, believing(link.clockOffsetMs, lagMs));
  }

  const last = link.lastReport ?? report;
  const pace = { unitMs: ts - last.ts, serverMs: arrivedAt - last.arrivedAt };
  const dissent = dissentAfter(link, report, pace);
  const ceiling = link.clockCeiling;
  const isAhead =
    lagMs < 0 &&
    (lagMs >= -JITTER_MS ||
      dissent.reports >= 2 ||
      (ceiling !== null && arrivedAt <= ceiling.until && offsetMs <= ceiling.offsetMs));
  const mayBeBacklog =
    dissent.followsSilence && arrivedAt - dissent.since < LONGEST_STEADY_BACKLOG_MS;
  if (isAhead || (dissent.reports >= 3 && !mayBeBacklog)) {
    return Object.assign(heard, believing(offsetMs));
  }
  heard.clockDissent = dissent;
  heard.clockDoubtMs = lagMs < 0 ? 0 : doubtAbout(lagMs, dissent, pace);
  return heard;
}
