import { distanceM } from "@svr/domain/geo";
import { Countdown, type View } from "@svr/domain/guidance/countdown";
import { FRAME_EVERY_MS, FRAME_LIFE_MS, frameOf, type Frame } from "@svr/domain/guidance/frame";
import { SECOND } from "@svr/domain/time";
import type { GuidedTrip } from "api/trips";
import type { OwnProgress } from "./guidance";
import { OfflineGuide, type OfflineProgress } from "./offlineGuide";
import type { PhoneFix } from "./phoneFix";

/** A frame is overdue. The countdown bridges this long, so the rider sees no gap. */
const SERVER_LOST_MS = FRAME_EVERY_MS + SECOND;
/** A server that is back needs a few fixes to find the rider again. */
const HAND_BACK_MS = 4 * SECOND;
/** More than a rider gets ahead of the position in a frame that is not yet overdue. */
const WITH_TRIP_M = 300;

export interface Moment {
  view: View;
  /** Null while the server guides. */
  own: OwnProgress | null;
}

const isOverdue = ({ validUntil }: Frame, now: number): boolean =>
  now - (Date.parse(validUntil) - FRAME_LIFE_MS) > SERVER_LOST_MS;

function framed(
  { guidance, ...rest }: OfflineProgress,
  trip: GuidedTrip,
  now: number,
): OwnProgress {
  const { tripId, seq, unit, language } = trip.frame;
  // The phone hears nothing new of the battery, so a warning stands as far as the next stop.
  const isRangeShort = trip.frame.isRangeShort && rest.legs.length > trip.stops.length;
  const header = { tripId, seq, unit, language, now };
  return { ...rest, frame: frameOf({ ...guidance, isRangeShort }, header) };
}

/** What to show on one trip: by the server's frames, and by the phone's own without them. */
export class TripGuide {
  readonly offline = new OfflineGuide();
  /** Whether the phone is where the trip is. Undefined until the two could be compared. */
  isWithTrip: boolean | undefined;
  private readonly countdown = new Countdown();
  private shown: Frame | undefined;
  private seq = 0;
  private aloneUntil = -Infinity;

  /** A phone that was left behind, or waits at the destination, must not take the trip there. */
  takeFix(fix: PhoneFix, { position, frame }: GuidedTrip, now: number): void {
    const isNear = !position || distanceM(fix, position) <= WITH_TRIP_M + (fix.accuracyM ?? 0);
    const hasLostTrack = this.isWithTrip && frame.state === "weak_gps";
    if (isNear || !(hasLostTrack || isOverdue(frame, now))) this.isWithTrip = isNear;
    if (this.isWithTrip !== false) this.offline.takeFix(fix, now);
  }

  momentAt(trip: GuidedTrip, now: number): Moment {
    if (isOverdue(trip.frame, now)) this.aloneUntil = now + HAND_BACK_MS;
    const isTravelling =
      trip.status === "running" && trip.followsThisDevice && this.isWithTrip !== false;
    const progress = isTravelling && now < this.aloneUntil ? this.offline.guideAt(now) : null;
    const own = progress && framed(progress, trip, now);

    const { frame } = own ?? trip;
    // One count for both sources, so that a change of source repeats no turn and no sentence.
    if (frame !== this.shown) this.countdown.take({ ...frame, seq: ++this.seq }, now);
    this.shown = frame;
    return { view: this.countdown.viewAt(now), own };
  }
}
