import type { AlertType, TheftCause } from "../alerts";
import type { Fix } from "../telemetry/position";
import { RESENT_WITHIN_MS } from "../telemetry/resent-time";
import type { Reading, Snapshot } from "../telemetry/snapshot";
import { ALERT_TYPES } from "./types";

/** Something that a rule has found, before it is known to be news. */
export interface Incident {
  type: AlertType;
  at: number;
  position: Fix | null;
  batteryPct: number | null;
  riderId: string | null;
  cause?: TheftCause;
  isLate?: boolean;
  /** It was over when the server heard of it, so it is recorded and alarms nobody. */
  endedAt?: number;
  /** It raises no alert. It extends one, even a resolved one, so that its resent copy is known. */
  isFollowUp?: boolean;
}

/** Takes nothing from the snapshot that is newer than `at`. */
export const incidentIn = (snapshot: Snapshot, type: AlertType, at: number): Incident => ({
  type,
  at,
  position: snapshot.fixes.recent.findLast((fix) => fix.at <= at) ?? null,
  batteryPct: at >= (snapshot.reportedAt ?? at) ? snapshot.batteryPct : null,
  riderId: snapshot.riderId,
});

export function incidentAt(
  { at, late, fix, batteryPct, after }: Reading,
  type: AlertType,
): Incident {
  const known = { ...incidentIn(after, type, at), isLate: late };
  return { ...known, position: fix ?? known.position, batteryPct: batteryPct ?? known.batteryPct };
}

/** Whether the incident is more of the same alert. A new sign after it was resolved is news. */
export function belongsTo(
  alert: { type: AlertType; createdAt: number; lastSignAt: number; resolvedAt: number | null },
  { type, at, isLate, isFollowUp = false }: Incident,
): boolean {
  const { repeatsWithinMs } = ALERT_TYPES[type];
  if (type !== alert.type || repeatsWithinMs === undefined) return false;
  const isNear =
    at >= alert.createdAt - repeatsWithinMs && at <= alert.lastSignAt + repeatsWithinMs;
  const mayBeResent = isLate === true && at <= alert.lastSignAt + RESENT_WITHIN_MS;
  return isNear && (isFollowUp || mayBeResent || at < (alert.resolvedAt ?? Infinity));
}
