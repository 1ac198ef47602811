import { isArmed } from "../../anti-theft/guard";
import type { Snapshot } from "../../telemetry/snapshot";
import { OFFLINE_AFTER_MS } from "../../vehicles";
import { incidentIn, type Incident } from "../incident";

/**
 * The alert that an armed vehicle raises if it goes offline. A cellar does that too. `heardAt` is
 * when a report last arrived: one that looks old, as after a step of the clock, is no silence.
 */
export function comingSilence(snapshot: Snapshot, heardAt = 0): Incident | null {
  if (!isArmed(snapshot) || snapshot.reportedAt === null) return null;
  const silentSince = Math.max(snapshot.reportedAt, heardAt);
  return incidentIn(snapshot, "vehicle_silent", silentSince + OFFLINE_AFTER_MS + 1);
}
