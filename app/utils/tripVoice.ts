import { Announcer } from "@svr/domain/guidance/announcer";
import type { View } from "@svr/domain/guidance/countdown";
import { SECOND } from "@svr/domain/time";
import type { Trip } from "@svr/domain/trips";
import { silenceOf } from "./guidance";

/** Faster than anyone walks. */
const RIDING_KMH = 12;
/** Outlasts the slowing down for a turn. */
const STILL_RIDING_MS = 20 * SECOND;

interface Circumstances extends Pick<Trip, "noFixReason"> {
  /** As last heard. It may have been switched on in a dead zone since. */
  isVehicleOff: boolean;
}

function isAtRidingSpeed(view: View): boolean {
  if (view.state === "idle" || view.state === "weak_gps" || view.state === "signal_lost")
    return false;
  return (view.frame.speedKmh ?? 0) >= RIDING_KMH;
}

/** What to say on one trip. */
export class TripVoice {
  private announcer = new Announcer();
  private rodeAt = -Infinity;

  /** The sentence that `view` calls for, or null. Call it with every view. */
  promptFor(view: View, { noFixReason, isVehicleOff }: Circumstances, now: number): string | null {
    if (isAtRidingSpeed(view)) this.rodeAt = now;
    const isParked =
      noFixReason === "powered_off" || (isVehicleOff && now - this.rodeAt > STILL_RIDING_MS);
    // The rider may be standing in a shop. Setting off again, they hear the next turn afresh.
    if (isParked && view.state !== "arrived") {
      this.announcer = new Announcer();
      return null;
    }
    const prompt = this.announcer.promptFor(view);
    const silence = silenceOf(view, { noFixReason });
    return prompt && silence ? `${silence.title}.` : prompt;
  }
}
