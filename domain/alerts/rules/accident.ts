import type { Reading } from "../../telemetry/snapshot";
import { DAY } from "../../time";
import { incidentAt, type Incident } from "../incident";

/** After this, nobody is waiting for help at that place. */
const URGENT_FOR_MS = DAY;

export function accidentIn(reading: Reading, now: number): Incident | null {
  const { event, at } = reading;
  if (event !== "collision" && event !== "fall") return null;
  return { ...incidentAt(reading, event), endedAt: now - at > URGENT_FOR_MS ? now : undefined };
}
