import { FRAME_EVERY_MS, type Guidance } from "../guidance/frame";
import { progressOf } from "../guidance/guide";
import { nextInSequence } from "../protocol";
import { excuseSilence, isMirrored, releaseDisplay, sendFrame, silentAt } from "./display";
import { takeEvent } from "./events";
import { guidanceOn, startJourney } from "./journey";
import { following } from "./phones";
import type { TripPlan } from "./plan";
import { deliverRoute } from "./route-delivery";
import {
  arrive,
  followTarget,
  giveUp,
  heedVehicle,
  reroute,
  showArrival,
  warnOfRange,
} from "./rules";
import type { Transition, TripEvent, TripState } from "./state";
import { rightsTo } from "./vehicle";
import { statusAt } from "./view";

/** A trip that knows of no vehicle, as a phone or a display runs it. */
export function startTrip(plan: TripPlan): TripState {
  const { at, point, routeRevision } = plan.progress;
  return {
    status: "running",
    endsAt: Infinity,
    journey: startJourney(plan),
    planned: { routeRevision, seq: 0 },
    lastMove: { at, point },
    phones: following(null),
    settings: { unit: "km", language: "en" },
    vehicle: null,
    lacksVehicle: "no_vehicle",
    hasReports: false,
    hasRolled: false,
    isHidden: false,
    target: null,
    wish: { isWanted: false, hasOtherRider: false },
    display: null,
    seq: 0,
    shown: { at: -Infinity, summary: "" },
  };
}

export function planOf({ journey: { guide, legs } }: TripState): TripPlan {
  return { mode: guide.mode, legs, progress: progressOf(guide) };
}

/** `isLinked` is false where no router can be reached, so that no new route is promised. */
export const guidanceAt = (state: TripState, now: number, link?: { isLinked: boolean }): Guidance =>
  guidanceOn(state.journey, now, link);

/** The next time at which the clock alone changes anything. */
export function wakeAt(state: TripState, now: number): number {
  const { shown, endsAt, journey, vehicle } = state;
  const changes = [
    endsAt,
    journey.stop?.until ?? Infinity,
    silentAt(state),
    state.display?.route?.delivery.sendAt ?? Infinity,
    rightsTo(vehicle, now).endsAt,
  ];
  return Math.min(
    Math.max(now, shown.at + FRAME_EVERY_MS),
    ...changes.filter((time) => time > now),
  );
}

type Step = (state: TripState, now: number) => Transition;

const inOrder = (first: Transition, now: number, steps: Step[]): Transition =>
  steps.reduce((done, step) => {
    const { state, effects } = step(done.state, now);
    return { state, effects: [...done.effects, ...effects] };
  }, first);

function end(state: TripState, now: number): Transition {
  const seq = nextInSequence(state.seq, now);
  const status = state.status === "running" ? "ended" : state.status;
  const wish = { ...state.wish, isWanted: false };
  return { state: { ...state, status, wish, seq }, effects: [{ type: "end", seq }] };
}

const claimDisplay: Step = (state) => ({
  state,
  effects: [{ type: "claim_display", deviceId: state.vehicle!.deviceId }],
});

function show(state: TripState, now: number, isNews: boolean): Transition {
  const summary = JSON.stringify([statusAt(state, now), state.settings, state.isHidden]);
  const isDue = isNews || summary !== state.shown.summary || now >= state.shown.at + FRAME_EVERY_MS;
  if (!isDue) return { state, effects: [] };
  const [guidance, seq] = [guidanceAt(state, now), nextInSequence(state.seq, now)];
  const sent = sendFrame({ ...state, seq, shown: { at: now, summary } }, guidance);
  return { state: sent.state, effects: [...sent.effects, { type: "show", guidance, seq }] };
}

/** The one way that a trip changes. It does no I/O, reads no clock, and leaves `before` as it is. */
export function advance(before: TripState, event: TripEvent, now: number): Transition {
  const taken = takeEvent(before, event, now);
  const state = [heedVehicle, excuseSilence, arrive, showArrival, warnOfRange, giveUp].reduce(
    (each, rule) => rule(each, now),
    taken.state,
  );
  if (now >= state.endsAt) return inOrder({ state, effects: [] }, now, [releaseDisplay, end]);

  const { journey, wish } = state;
  const mustSave = journey.legs !== before.journey.legs || wish.isWanted !== before.wish.isWanted;
  const save: Step = (state) => ({ state, effects: mustSave ? [{ type: "save" }] : [] });
  const isNews =
    event.type === "repeat" ||
    event.type === "display_claimed" ||
    journey.guide !== before.journey.guide ||
    journey.stop !== before.journey.stop;
  const lacksDisplay = !state.display && isMirrored(state, now);
  const tell: Step = lacksDisplay ? claimDisplay : (state) => show(state, now, isNews);
  return inOrder({ state, effects: taken.effects }, now, [
    releaseDisplay,
    save,
    followTarget,
    reroute,
    tell,
    deliverRoute,
  ]);
}
