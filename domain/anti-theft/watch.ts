import type { TheftCause } from "../alerts";
import { COMMAND_TIMEOUT_MS } from "../commands";
import type { Fix } from "../telemetry/position";
import type { Report } from "../telemetry/report";
import type { Snapshot } from "../telemetry/snapshot";
import { SECOND } from "../time";
import { askedSince, wasArmedAt, withSwitchNoted, type Guard, type Guarded } from "./guard";
import { isGoodFix, parkedAt, parkingAfter, type Parking } from "./parking";

/** How far a report's time may be out. */
const CLOCK_SLACK_MS = 5 * SECOND;
/** The speed from a receiver that stands still wanders up to this. */
const STANDING_UP_TO_KMH = 4;

/** A sign of theft, and where the vehicle stood before it. */
export interface TheftSign {
  cause: TheftCause;
  from: Fix | null;
}

/** A report that is the newest, with its time and the fix in it that is believed. */
interface News {
  report: Pick<Report, "locked" | "engineState" | "speedKmh" | "event"> & {
    antiTheft: boolean | null;
  };
  at: number;
  fix: Fix | null;
}

function openingAfter(
  after: Snapshot,
  { report, at }: News,
  isSwitchedOn: boolean,
): Pick<Guard, "request" | "openedBy"> {
  const isRunning = after.engineState === "running";
  const { request } = after.guard;
  const openedBy = (after.locked || isSwitchedOn) && !isRunning ? null : after.guard.openedBy;
  if (!request || at < askedSince(request) - CLOCK_SLACK_MS) return { request, openedBy };

  // A parked unit may take minutes to report an unlock. One that runs reports within seconds.
  const isPrompt = at - request.at <= COMMAND_TIMEOUT_MS + CLOCK_SLACK_MS;
  const isBorneOut =
    request.type === "ignition_on"
      ? report.engineState === "running" && isPrompt
      : report.locked === false && (isPrompt || !isRunning);
  if (isBorneOut) return { request: null, openedBy: request.userId };
  return { request: isPrompt || report.locked === null ? request : null, openedBy };
}

function idleSinceAfter(before: Snapshot, after: Snapshot, { report, at }: News): number | null {
  const isRunning = after.engineState === "running";
  const speedKmh = report.speedKmh ?? (isRunning ? (after.speedKmh ?? Infinity) : 0);
  if (speedKmh > STANDING_UP_TO_KMH || (after.locked !== false && !isRunning)) return null;
  return isRunning && before.engineState !== "running" ? at : (before.guard.idleSince ?? at);
}

function parkingWith(guard: Guard, fix: Fix | null): { parking: Parking | null; hasLeft: boolean } {
  const { parking, switchedAt } = guard;
  if (!fix || !isGoodFix(fix)) return { parking, hasLeft: false };
  if (!parking) return { parking: parkedAt(fix), hasLeft: false };
  const next = parkingAfter(parking, fix);
  // The fixes before and after arming disagree. One is a reflection, or the owner has pushed it.
  const isJustArmed =
    parking.fixes === 1 && fix.at - (switchedAt.at(-1) ?? 0) <= COMMAND_TIMEOUT_MS;
  if (isJustArmed && next?.away) return { parking: null, hasLeft: false };
  return { parking: next ?? parkedAt(fix), hasLeft: next === null };
}

function causeOf(
  before: Snapshot,
  after: Snapshot,
  { hasLeft, event }: Pick<Report, "event"> & { hasLeft: boolean },
): TheftCause | null {
  if (after.engineState === "running") return before.engineState === "running" ? null : "started";
  if (before.locked && after.locked === false) return "unlocked";
  if (hasLeft) return "moved";
  return event === "motion" ? "motion" : null;
}

/** What anti-theft makes of a report that has turned `before` into `after`. */
export function watchReport(
  before: Snapshot,
  after: Snapshot,
  news: News,
): Guarded & { theft: TheftSign | null } {
  const { report, at, fix } = news;
  const antiTheft = (at >= before.guard.setAt ? report.antiTheft : null) ?? before.antiTheft;
  const idleSince = idleSinceAfter(before, after, news);
  const { request, openedBy } = openingAfter(after, news, antiTheft && !before.antiTheft);
  const opened = { ...before.guard, request, openedBy, idleSince };
  const isAskedFor = openedBy !== null && before.guard.openedBy === null;
  // A pause dates from its command, as it does when the ack comes.
  const since = isAskedFor ? Math.min(at, before.guard.request?.at ?? at) : at;
  const guard = withSwitchNoted(before, { antiTheft, guard: opened }, since);

  const isParked = wasArmedAt({ antiTheft, guard }, at) && after.engineState !== "running";
  const { parking, hasLeft } = isParked
    ? parkingWith(guard, fix)
    : { parking: null, hasLeft: false };
  // Judged by the state before, so that a unit that is tampered with cannot disarm itself first.
  const isSuspect = wasArmedAt(before, at) && !isAskedFor;
  const cause = isSuspect ? causeOf(before, after, { hasLeft, event: report.event }) : null;
  const theft = cause && { cause, from: before.guard.parking?.place ?? null };
  return { antiTheft, guard: { ...guard, parking }, theft };
}
