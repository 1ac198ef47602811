import { rangeWarning, spokenManoeuvre, spokenState } from "../display/phrases";
import type { GuidingView, View } from "./countdown";
import type { Frame } from "./frame";
import { isArrival } from "./manoeuvres";
import { KMH } from "../units";

/** A prompt is due this long before its manoeuvre, and never later than this far from it. */
const PREPARE = { seconds: 18, metres: 60 };
const ACT = { seconds: 5, metres: 15 };
/** A prompt that the next one would cut short is left out. */
const SPOKEN_IN_S = 5;

/** In the order in which they are spoken. */
const [EARLY, PREPARING, ACTING] = [0, 1, 2];

function stageOf({ frame, manoeuvre }: GuidingView, afterS = 0): number {
  const speed = (frame.speedKmh ?? 0) * KMH;
  const metres = manoeuvre.metres - speed * afterS;
  const isDue = (lead: typeof ACT): boolean =>
    metres <= Math.max(lead.metres, speed * lead.seconds);
  if (isDue(ACT)) return ACTING;
  return isDue(PREPARE) ? PREPARING : EARLY;
}

/** Decides what to say, and when: each manoeuvre at most three times, each state once. */
export class Announcer {
  private subject = "";
  private stage = EARLY;
  private warnedOfRange = "";

  /** The sentence that `view` calls for, or null. Call it with every view. */
  promptFor(view: View): string | null {
    if (view.state === "idle") return null;
    const sentences = [this.directionsFor(view), this.warningFor(view.frame)];
    return sentences.filter(Boolean).join(" ") || null;
  }

  /** Once for each route: a range near the limit comes and goes. */
  private warningFor({ tripId, routeRevision, isRangeShort, language }: Frame): string | null {
    const route = `${tripId} ${routeRevision}`;
    if (!isRangeShort || route === this.warnedOfRange) return null;
    this.warnedOfRange = route;
    return rangeWarning(language).spoken;
  }

  private directionsFor(view: Exclude<View, { state: "idle" }>): string | null {
    const { frame } = view;
    const step = view.state === "guiding" && [frame.routeRevision, view.manoeuvre.step];
    const subject = JSON.stringify([frame.tripId, view.state, step]);
    const isNew = subject !== this.subject;
    this.subject = subject;
    if (view.state !== "guiding") return isNew ? spokenState(view.state, frame) : null;

    const stage = stageOf(view);
    if (!isNew && stage <= this.stage) return null;
    const { manoeuvre, following } = view;
    // The arrival itself says what a last prompt would.
    if (!isNew && stage === ACTING && isArrival(manoeuvre.kind)) return null;
    this.stage = stage === EARLY ? stageOf(view, SPOKEN_IN_S) : stage;
    return spokenManoeuvre(manoeuvre, frame, {
      metres: stage === ACTING ? 0 : manoeuvre.metres,
      then: following,
    });
  }
}
