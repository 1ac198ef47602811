import type { Snapshot } from "../../telemetry/snapshot";
import { MINUTE } from "../../time";
import { incidentIn, type Incident } from "../incident";

const LEFT_OPEN_AFTER_MS = 10 * MINUTE;

/** The alert that a vehicle raises if it goes on standing unlocked or running. */
export function comingLeftOpen(snapshot: Snapshot): Incident | null {
  const { guard, engineState, reportedAt, riderId } = snapshot;
  if (guard.idleSince === null) return null;
  const at = guard.idleSince + LEFT_OPEN_AFTER_MS;
  // One that lost its link at a red light has not been left there.
  if (engineState === "running" && (reportedAt ?? 0) < at) return null;
  return { ...incidentIn(snapshot, "left_open", at), riderId: riderId ?? guard.openedBy };
}
