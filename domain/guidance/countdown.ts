import { SECOND } from "../time";
import { FRAME_LIFE_MS, type Frame, type FrameState, type Manoeuvre } from "./frame";
import { Odometer, riddenWithoutWheel } from "./odometer";
import { isPassed, STILL_AHEAD_M } from "./passing";
import { roundDistance, type RoundedDistance } from "./rounding";

type ShownManoeuvre = Manoeuvre & Pick<Frame, "isStop">;

export interface GuidingView {
  state: "guiding";
  frame: Frame;
  /** Its `metres` are counted down, unrounded, and never below 0. */
  manoeuvre: ShownManoeuvre;
  distance: RoundedDistance;
  /** The "then …" of a close second turn. */
  following: ShownManoeuvre | null;
  remaining: RoundedDistance | null;
}

/** What to draw. `idle` is a clear display. */
export type View =
  | GuidingView
  | { state: "idle" }
  | { state: "signal_lost" | Exclude<FrameState, "guiding" | "ended">; frame: Frame };

export const ARRIVAL_SHOWN_MS = 8 * SECOND;
/** A second turn this soon after the first leaves no time to read it. */
const CLOSE_TURN_M = 100;
/** A distance that grows by less than this is held; more is a correction that a rider must see. */
const HELD_WITHIN_M = 60;

const IDLE: View = { state: "idle" };
const hold = (heldM: number, metres: number): number =>
  metres > heldM + HELD_WITHIN_M ? metres : Math.min(heldM, metres);
const nothingShown = (): { step: number; metres: number; remainingM: number } => ({
  step: -1,
  metres: Infinity,
  remainingM: Infinity,
});

/**
 * Turns frames into what a display shows between them. Times are on the clock that the frames use:
 * the unit's own on the vehicle, and the server's on the phone.
 */
export class Countdown {
  private frame: Frame | undefined;
  private fixAt = 0;
  private shownUntil = 0;
  private shown = nothingShown();
  private readonly odometer = new Odometer();

  /** False for an old or repeated frame, which changes nothing. */
  take(frame: Frame, now: number): boolean {
    const last = this.frame;
    if (last && frame.seq <= last.seq) return false;
    const isSameTrip = last?.tripId === frame.tripId;
    const isSameRoute = isSameTrip && last.routeRevision === frame.routeRevision;
    if (!isSameRoute || frame.state !== "guiding") this.shown = nothingShown();
    if (frame.state !== "arrived") {
      this.shownUntil = Math.min(Date.parse(frame.validUntil), now + FRAME_LIFE_MS);
    } else if (!isSameTrip || last.state !== "arrived") this.shownUntil = now + ARRIVAL_SHOWN_MS;
    this.frame = frame;
    this.fixAt = Date.parse(frame.fixAt);
    return true;
  }

  /** Call it at least once a second. A phone has no wheel, and goes by the frame's speed. */
  viewAt(now: number, wheelKmh?: number): View {
    if (wheelKmh !== undefined) this.odometer.take(now, wheelKmh);
    const { frame } = this;
    if (!frame || frame.state === "ended") return IDLE;
    if (now >= this.shownUntil) {
      return frame.state === "arrived" ? IDLE : { state: "signal_lost", frame };
    }
    if (frame.state !== "guiding") return { state: frame.state, frame };
    const riddenM =
      wheelKmh === undefined
        ? riddenWithoutWheel(frame, now - this.fixAt)
        : this.odometer.metresSince(this.fixAt);
    return this.countDown(frame, riddenM, wheelKmh ?? frame.speedKmh ?? 0);
  }

  private countDown(frame: Frame, riddenM: number, speedKmh: number): View {
    const index = frame.manoeuvres.findIndex((each) =>
      each.step < this.shown.step
        ? each.metres - riddenM > STILL_AHEAD_M
        : !isPassed(each, each.metres - riddenM, speedKmh),
    );
    const [current, next] = [frame.manoeuvres[index], frame.manoeuvres[index + 1]];
    if (!current) return { state: "signal_lost", frame };

    const metres = Math.max(0, current.metres - riddenM);
    this.shown = {
      step: current.step,
      metres: current.step === this.shown.step ? hold(this.shown.metres, metres) : metres,
      remainingM: hold(this.shown.remainingM, (frame.remainingM ?? 0) - riddenM),
    };
    const { isStop } = frame;
    const isClose = next && next.metres - current.metres - (current.throughM ?? 0) <= CLOSE_TURN_M;
    return {
      state: "guiding",
      frame,
      manoeuvre: { ...current, metres, isStop },
      distance: roundDistance(this.shown.metres, frame.unit),
      following: isClose ? { ...next, metres: next.metres - riddenM, isStop } : null,
      remaining:
        frame.remainingM === null ? null : roundDistance(this.shown.remainingM, frame.unit),
    };
  }
}
