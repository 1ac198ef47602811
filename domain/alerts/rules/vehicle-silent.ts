import { isArmed } from "../../anti-theft/guard";
import type { Snapshot } from "../../telemetry/snapshot";
import { OFFLINE_AFTER_MS } from "../../vehicles";
import { incidentIn, type Incident } from "../incident";

/** The alert that an armed vehicle raises if it goes offline. A cellar does that too. */
export function comingSilence(snapshot: Snapshot): Incident | null {
  if (!isArmed(snapshot) || snapshot.reportedAt === null) return null;
  return incidentIn(snapshot, "vehicle_silent", snapshot.reportedAt + OFFLINE_AFTER_MS + 1);
}
