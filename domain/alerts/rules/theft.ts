import { wasArmedAt } from "../../anti-theft/guard";
import type { Reading } from "../../telemetry/snapshot";
import { incidentAt, type Incident } from "../incident";

export function theftIn(reading: Reading): Incident | null {
  const { theft, late, event, engineState, after, at } = reading;
  if (theft) {
    const incident = incidentAt(reading, "theft_motion");
    return { ...incident, cause: theft.cause, position: theft.from ?? incident.position };
  }
  // The guard sees only changes, and only in the newest report. These two signs need neither.
  const cause = engineState === "running" ? "started" : event === "motion" ? "motion" : null;
  if (!cause || !wasArmedAt(after, at)) return null;
  return { ...incidentAt(reading, "theft_motion"), cause, isFollowUp: !late };
}
