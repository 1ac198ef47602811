import { Announcer } from "@svr/domain/guidance/announcer";
import { Countdown, type View } from "@svr/domain/guidance/countdown";
import { FRAME_EVERY_MS, FRAME_LIFE_MS, frameOf, type Frame } from "@svr/domain/guidance/frame";
import { SECOND } from "@svr/domain/time";
import type { Trip } from "@svr/domain/trips";
import { silenceOf, type OwnProgress } from "./guidance";
import { OfflineGuide } from "./offlineGuide";

/** A frame is overdue. The countdown bridges this long, so the rider sees no gap. */
const SERVER_LOST_MS = FRAME_EVERY_MS + SECOND;
/** A server that is back needs a few fixes to find the rider again. */
const HAND_BACK_MS = 4 * SECOND;

export interface Moment {
  view: View;
  /** What to say now. */
  prompt: string | null;
  /** Null while the server guides. */
  own: OwnProgress | null;
  hasArrivedAlone: boolean;
}

/** What to show and say on one trip: by the server's frames, and by the phone's own without them. */
export class TripGuide {
  readonly offline = new OfflineGuide();
  private readonly countdown = new Countdown();
  private readonly announcer = new Announcer();
  private shown: Frame | undefined;
  private seq = 0;
  private aloneUntil = -Infinity;

  momentAt(trip: Trip, served: Frame, now: number): Moment {
    const sentAt = Date.parse(served.validUntil) - FRAME_LIFE_MS;
    if (now - sentAt > SERVER_LOST_MS) this.aloneUntil = now + HAND_BACK_MS;
    const isAlone = now < this.aloneUntil && trip.status === "running" && trip.followsThisDevice;
    const progress = isAlone ? this.offline.guideAt(now) : null;

    const { tripId, seq, unit, language } = served;
    const frame = progress
      ? frameOf(progress.guidance, { tripId, seq, unit, language, now })
      : served;
    // One count for both sources, so that a change of source repeats no turn and no sentence.
    if (frame !== this.shown) this.countdown.take({ ...frame, seq: ++this.seq }, now);
    this.shown = frame;
    const view = this.countdown.viewAt(now);
    return {
      view,
      prompt: this.promptFor(view, progress ? null : trip.noFixReason),
      own: progress && { frame, position: progress.position, stops: progress.stops },
      hasArrivedAlone: progress?.hasArrived ?? false,
    };
  }

  private promptFor(view: View, noFixReason: Trip["noFixReason"]): string | null {
    const prompt = this.announcer.promptFor(view);
    const silence = silenceOf(view, { noFixReason });
    if (!prompt || !silence) return prompt;
    // A rider who has switched off knows it, and may be standing in a shop.
    return noFixReason === "powered_off" ? null : `${silence.title}.`;
  }
}
