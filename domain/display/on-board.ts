import { Countdown, type View } from "../guidance/countdown";
import { FRAME_LIFE_MS, type Frame } from "../guidance/frame";
import { missingParts, NOTHING_SEEN, withPart } from "../guidance/transfer/assembly";
import { readTrip } from "../guidance/transfer/held-trip";
import { HOLDER_ACK_EVERY_MS, type RoutePart } from "../guidance/transfer/parts";
import type { DisplayAck } from "../protocol";
import { MINUTE, SECOND } from "../time";
import { legsLeft } from "../trip/journey";
import { OFFLINE_AFTER_MS } from "../vehicles";
import { afterSensing, hasNews, isRiding, ownFrame, settingsOf } from "./own-guidance";
import { wantedFrom, withRoutes, type OwnGuidance, type Sensed } from "./own-guidance";

const ASK_EVERY_MS = 2 * SECOND;
/** With a link but no frame for this long, the trip is over and its last frame was lost. */
const ABANDONED_AFTER_MS = MINUTE;

export interface DisplayTime {
  /** On a timer that is never set. */
  now: number;
  /** On the unit's clock, by which messages are dated. */
  clock: number;
}

/**
 * A vehicle's display, from being switched on until it is switched off. The next rider gets a new
 * one, so nothing can stay behind. See docs/display-protocol.md.
 */
export class OnBoardDisplay {
  private countdown = new Countdown();
  private assembly = NOTHING_SEEN;
  private own: OwnGuidance | null = null;
  /** As they came, with the stops that have been passed since. */
  private heldLegs = "";
  private ownFrames = 0;
  private sensed: Sensed | undefined;
  private link: { isUp: boolean; since: number };
  private ackedAt = -Infinity;

  constructor(
    private onSince: number,
    isLinked: boolean,
    private readonly send: (ack: DisplayAck) => void,
  ) {
    this.link = { isUp: isLinked, since: onSince };
  }

  /** Whether it needs `sense` each second. */
  get holdsRoute(): boolean {
    return this.assembly.texts.length > 0;
  }

  takeFrame(frame: Frame, time: DisplayTime): void {
    const { tripId, seq } = frame;
    const validUntil = Date.parse(frame.validUntil);
    if (seq <= this.assembly.seq) return;
    // Clearing is safe whenever it was sent.
    if (frame.state !== "ended" && this.isFromBefore(validUntil - FRAME_LIFE_MS, time)) return;
    if (this.own) this.clear();
    this.assembly = { tripId, seq, texts: [] };
    this.countdown.take(frame, time.clock);
    if (time.clock < validUntil) this.send({ tripId, seq });
  }

  takePart(part: RoutePart, time: DisplayTime): void {
    if (part.seq < this.assembly.seq || this.isFromBefore(Date.parse(part.sentAt), time)) return;
    const before = this.assembly;
    this.assembly = withPart(before, part);
    if (this.assembly !== before) {
      if (this.own?.tripId !== part.tripId) this.clear();
      if (missingParts(this.assembly).length === 0) this.hold(part, time.now);
    }
    this.acknowledge(time);
  }

  sense(sensed: Sensed, time: DisplayTime): void {
    const { now } = time;
    this.sensed = sensed;
    this.clearIfOffline(now);
    const before = this.own;
    const own = (this.own &&= afterSensing(this.own, sensed, now));
    this.redraw(now);
    const isUrgent = own && own.askedAt !== null && isRiding(own);
    const dueAt = this.ackedAt + (isUrgent ? ASK_EVERY_MS : HOLDER_ACK_EVERY_MS);
    if (now >= dueAt || (before && own && hasNews(before, own))) this.acknowledge(time);
  }

  /** A dead connection is noticed only a while after `since`. */
  noteLink(isUp: boolean, time: DisplayTime, since = time.now): void {
    if (isUp === this.link.isUp) return;
    this.clearIfOffline(time.now);
    this.link = { isUp, since };
    this.redraw(time.now);
    if (isUp) this.acknowledge(time);
  }

  /** Tells the server that the route is about to be forgotten, so that its rider soon has it back. */
  askAgain(): void {
    const { tripId, seq, texts } = this.assembly;
    if (this.holdsRoute) this.send({ tripId, seq, missing: [...texts.keys()] });
  }

  viewAt({ now, clock }: DisplayTime, wheelKmh: number): View {
    this.clearIfOffline(now);
    const view = this.countdown.viewAt(this.own ? now : clock, wheelKmh);
    if (view.state !== "signal_lost" || !this.link.isUp) return view;
    const silentMs = Math.min(now - this.link.since, clock - Date.parse(view.frame.validUntil));
    return silentMs > ABANDONED_AFTER_MS ? { state: "idle" } : view;
  }

  /** What was sent before the display was switched on may be the last rider's. */
  private isFromBefore(sentAt: number, { now, clock }: DisplayTime): boolean {
    return clock - sentAt > now - this.onSince;
  }

  private hold(lastPart: RoutePart, now: number): void {
    const held = readTrip(this.assembly.texts.join(""));
    if (!held) {
      this.assembly = { ...this.assembly, texts: [] };
      return this.clear();
    }
    const legs = JSON.stringify([held.routeRevision, held.legs]);
    if (this.own && legs === this.heldLegs) this.own = { ...this.own, ...settingsOf(held) };
    else {
      this.own = withRoutes(this.own, held, lastPart, this.sensed, now);
      this.heldLegs = legs;
      this.countdown = new Countdown();
    }
    this.redraw(now);
  }

  private redraw(now: number): void {
    if (!this.own) return;
    const frame = ownFrame(this.own, this.link.isUp, ++this.ownFrames, now);
    if (frame) this.countdown.take(frame, now);
    else this.forget(now);
  }

  private acknowledge({ now, clock }: DisplayTime): void {
    if (!this.holdsRoute) return;
    const { own, assembly } = this;
    const { tripId, seq } = assembly;
    const missing = missingParts(assembly);
    this.ackedAt = now;
    if (!own || missing.length > 0) return this.send({ tripId, seq, missing });
    const from = wantedFrom(own);
    const reroute = from && { reroute: { ts: clock, ...from } };
    this.send({ tripId, seq, legsLeft: legsLeft(own.trip.journey), ...reroute });
  }

  private clearIfOffline(now: number): void {
    if (!this.link.isUp && now - this.link.since >= OFFLINE_AFTER_MS) this.forget(now);
  }

  private forget(now: number): void {
    this.clear();
    this.assembly = NOTHING_SEEN;
    this.onSince = now;
  }

  private clear(): void {
    this.own = null;
    this.heldLegs = "";
    this.countdown = new Countdown();
  }
}
