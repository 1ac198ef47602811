import { FRAME_EVERY_MS, type Guidance } from "../guidance/frame";
import { HOLDER_SILENT_AFTER_MS } from "../guidance/transfer/delivery";
import { nextInSequence, type DisplayAck } from "../protocol";
import { SECOND } from "../time";
import type { MirrorReason, MirrorStatus } from "../trips";
import type { Transition, TripState } from "./state";
import { refusalOf } from "./toggle";
import { hasLink } from "./vehicle";

/** Forgives one lost frame, and still ends before the last frame that arrived expires. */
const PATIENCE_MS = 2 * FRAME_EVERY_MS + SECOND;

/** Why the toggle is off against the rider's wish. */
export const mirrorReasonAt = (
  { wish, lacksVehicle, vehicle }: TripState,
  now: number,
): MirrorReason | null => (wish.isWanted ? (lacksVehicle ?? refusalOf(wish, vehicle, now)) : null);

export const isMirrored = (state: TripState, now: number): boolean =>
  state.wish.isWanted && now < state.endsAt && mirrorReasonAt(state, now) === null;

export const holdsRoutes = ({ vehicle }: TripState): boolean =>
  !!vehicle?.link.display?.holdsRoutes;

const patienceOf = (state: TripState): number =>
  holdsRoutes(state) ? HOLDER_SILENT_AFTER_MS : PATIENCE_MS;

/** When the display will count as not responding, unless it answers first. */
export const silentAt = (state: TripState): number =>
  (state.display?.awaitedSince ?? Infinity) + patienceOf(state);

function isOnItsOwn(state: TripState, now: number): boolean {
  const heardAt = holdsRoutes(state) && state.display?.heardAt;
  return !!heardAt && !hasLink(state.vehicle, now, heardAt);
}

export function mirrorStatusAt(state: TripState, now: number): MirrorStatus {
  if (!isMirrored(state, now)) return "off";
  if (isOnItsOwn(state, now)) return "on_its_own";
  if (now >= silentAt(state)) return "not_responding";
  const heardAt = (state.display?.route?.delivery ?? state.display)?.heardAt;
  return heardAt && now < heardAt + patienceOf(state) ? "mirroring" : "waiting";
}

/**
 * A display that holds the route has five fixes for each report, so it is left to say when the rider
 * has arrived or gone wrong. While it has no link, a phone that has one cannot wait for it.
 */
export function displayDecides(state: TripState, now: number): boolean {
  if (!holdsRoutes(state)) return false;
  const status = mirrorStatusAt(state, now);
  if (status === "on_its_own") return now - state.journey.guide.lastFixAt.phone > FRAME_EVERY_MS;
  return status === "waiting" || status === "mirroring";
}

/** A display that has no link owes no answer until it has one again. */
export function excuseSilence(state: TripState, now: number): TripState {
  const { display } = state;
  return display && isOnItsOwn(state, now)
    ? { ...state, display: { ...display, awaitedSince: now } }
    : state;
}

export const afterClaim = (state: TripState, seq: number, now: number): TripState => ({
  ...state,
  seq: Math.max(state.seq, seq),
  display: { awaitedSince: now, heardAt: null, frames: null, route: null },
});

/** Clears a display that may no longer show the trip. */
export function releaseDisplay(state: TripState, now: number): Transition {
  if (!state.display || isMirrored(state, now)) return { state, effects: [] };
  const seq = nextInSequence(state.seq, now);
  return { state: { ...state, seq, display: null }, effects: [{ type: "clear_display", seq }] };
}

/** Gives a simple display its copy of what the phones are shown. */
export function sendFrame(state: TripState, guidance: Guidance): Transition {
  const { display, seq } = state;
  if (!display || holdsRoutes(state)) return { state, effects: [] };
  const frames = { first: display.frames?.first ?? seq, last: seq };
  return {
    state: { ...state, display: { ...display, frames, route: null } },
    effects: [{ type: "send_frame", guidance, seq }],
  };
}

export function afterFrameAck(state: TripState, { seq }: DisplayAck, now: number): TripState {
  const { display } = state;
  if (!display?.frames || seq < display.frames.first || seq > display.frames.last) return state;
  // `seq` follows the clock, so a delayed answer vouches only for the time of its frame.
  const heardAt = Math.max(display.awaitedSince, Math.min(seq, now));
  return { ...state, display: { ...display, heardAt, awaitedSince: heardAt } };
}
