import { SECOND } from "../time";
import type { Frame } from "./frame";
import { KMH } from "../units";
import { BRAKING, CORNER_SPEED } from "./tracker/motion";

/** Longer than the oldest fix that a frame in its life can count from. */
const REMEMBERED_MS = 30 * SECOND;
const STEP_S = 0.25;

/** Remembers the wheel's speed for a while, so that a late frame still counts from its own fix. */
export class Odometer {
  private readings: { at: number; speed: number }[] = [];

  take(at: number, speedKmh: number): void {
    this.readings = this.readings.filter((old) => old.at < at && at - old.at <= REMEMBERED_MS);
    this.readings.push({ at, speed: speedKmh * KMH });
  }

  /** Up to the last reading. Before the first, that one's speed is taken. */
  metresSince(since: number): number {
    let metres = 0;
    this.readings.forEach(({ at, speed }, index) => {
      if (at <= since) return;
      const before = this.readings[index - 1] ?? { at: since, speed };
      metres += (((before.speed + speed) / 2) * (at - Math.max(since, before.at))) / SECOND;
    });
    return metres;
  }
}

/** Goes on at the frame's speed, but slows for each manoeuvre as a rider does. */
export function riddenWithoutWheel({ speedKmh, manoeuvres }: Frame, elapsedMs: number): number {
  let metres = 0;
  for (let leftS = Math.min(elapsedMs, REMEMBERED_MS) / SECOND; leftS > 0; leftS -= STEP_S) {
    const nearestM = Math.min(...manoeuvres.map((each) => Math.abs(each.metres - metres)));
    const fastest = Math.sqrt(CORNER_SPEED ** 2 + 2 * BRAKING * nearestM);
    metres += Math.min((speedKmh ?? 0) * KMH, fastest) * Math.min(STEP_S, leftS);
  }
  return metres;
}
