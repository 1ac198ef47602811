import { FRAME_LIFE_MS } from "../guidance/frame";
import { positionOf } from "../guidance/guide";
import type { GuideFix } from "../guidance/tracker/tracker";
import { afterClaim, afterFrameAck, displayDecides, holdsRoutes } from "./display";
import {
  afterReaching,
  passStop,
  withFixes,
  withFreshGuide,
  withLegs,
  type Journey,
} from "./journey";
import { afterPhoneFix, fixesIn, following } from "./phones";
import { afterAnswer } from "./rerouting";
import { afterOutage, afterPacking, afterRouteAck } from "./route-delivery";
import { mayArrive } from "./rules";
import type { Transition, TripEvent, TripState } from "./state";
import { hasLink, isParkedElsewhere, rightsTo, SILENT_AFTER_MS, withNews } from "./vehicle";
import type { VehicleNews } from "./vehicle";

type EventOf<Type> = Extract<TripEvent, { type: Type }>;

function afterFacts(before: TripState, facts: EventOf<"facts">, now: number): TripState {
  const vehicle = before.lacksVehicle ? null : facts.vehicle;
  const target = before.target && { ...before.target, vehicle: facts.target };
  const state = { ...before, settings: facts.settings, vehicle, target };
  // A trip that starts or resumes need not wait for the next report.
  const fix = !before.vehicle && vehicle?.snapshot.fixes.recent.at(-1);
  if (!vehicle || !fix || now - fix.at >= FRAME_LIFE_MS) return state;
  const movements = [{ at: fix.at, fix, speedKmh: vehicle.snapshot.speedKmh }];
  return afterReport(state, { ...vehicle, movements }, now);
}

/** With other stops or another destination, nothing applies that was said of the old ones. */
const replanned = (state: TripState, journey: Journey): TripState => ({
  ...state,
  journey: { ...journey, isRangeShort: false },
  planned: { routeRevision: journey.guide.routeRevision, seq: state.seq },
  hasRolled: false,
});

function afterRouting(state: TripState, { request, route }: EventOf<"routed">): TripState {
  if (state.status !== "running") return state;
  const journey = afterAnswer(state.journey, request, route);
  const goesElsewhere = journey.legs[0]!.to !== state.journey.legs[0]!.to;
  return goesElsewhere ? replanned(state, journey) : { ...state, journey };
}

function afterPlan(state: TripState, plan: EventOf<"plan">): TripState {
  return {
    ...replanned(state, withLegs(state.journey, plan.legs, plan)),
    status: "running",
    endsAt: Infinity,
    target: plan.keepsTarget ? state.target : null,
  };
}

function afterFix(before: TripState, fix: GuideFix, now: number): TripState {
  const journey = withFixes(before.journey, [fix]);
  if (journey === before.journey) return before;
  const state = { ...before, journey };
  if (!journey.guide.hasArrived) return state;
  // A display that was switched off in an outage has forgotten what it reached. The backlog has not.
  const isBacklog = now - fix.at > SILENT_AFTER_MS;
  if (isBacklog && journey.legs.length > 1 && mayArrive(state))
    return { ...state, journey: passStop(journey, fix.at) };
  if ((isBacklog && fix.speedKmh === 0) || !displayDecides(state, now)) return state;
  return { ...state, journey: { ...journey, guide: { ...journey.guide, hasArrived: false } } };
}

const afterFixes = (state: TripState, fixes: GuideFix[], now: number): TripState =>
  fixes.reduce((each, fix) => afterFix(each, fix, now), state);

function afterReport(before: TripState, news: VehicleNews, now: number): TripState {
  const [vehicle, { movements }] = [withNews(before.vehicle, news), news];
  const isBack = !hasLink(before.vehicle, now) && hasLink(vehicle, now);
  const state = { ...(isBack ? afterOutage(before, now) : before), vehicle };
  if (movements.length === 0 || !rightsTo(vehicle, now).isFollowed) return state;
  const fixes = movements.map(({ at, fix, speedKmh }): GuideFix => {
    return { source: "vehicle", at, point: fix, accuracyM: fix?.accuracyM ?? null, speedKmh };
  });
  const hasRolled = state.hasRolled || movements.some(({ speedKmh }) => speedKmh);
  return afterFixes({ ...state, hasReports: true, hasRolled }, fixes, now);
}

function afterPhoneReport(
  state: TripState,
  { device, report }: EventOf<"phone">,
  now: number,
): TripState {
  // Whether a phone counts as aboard would tell a guest where the vehicle is.
  if (state.isHidden) return state;
  const fixes = fixesIn(report, now);
  const position = positionOf(state.journey.guide);
  const phones = fixes.reduce(
    (each, fix) => afterPhoneFix(each, device, fix, position),
    state.phones,
  );
  if (phones.followed !== device) return { ...state, phones };

  const vehicle = rightsTo(state.vehicle, now).isFollowed ? state.vehicle : null;
  // A guide that knows a vehicle takes only a phone that is with it, so without one it starts afresh.
  const hasReports = state.hasReports && !!vehicle;
  let { journey } = state;
  if (state.hasReports && !hasReports) journey = withFreshGuide(journey, journey.guide.hasArrived);
  const { reached } = report;
  if (reached && reached.routeRevision >= state.planned.routeRevision)
    journey = afterReaching(journey, reached.legsLeft, now);
  // The walk to the vehicle, or round a shop, is no part of the ride.
  const ridden = fixes.filter(({ point }) => !vehicle || !isParkedElsewhere(vehicle, point));
  return afterFixes({ ...state, phones, hasReports, journey }, ridden, now);
}

function stateAfter(state: TripState, event: TripEvent, now: number): TripState {
  const { journey, target } = state;
  switch (event.type) {
    case "tick":
    case "repeat":
      return state;
    case "stop":
      return { ...state, endsAt: -Infinity };
    case "fixes":
      return { ...state, journey: withFixes(journey, event.fixes) };
    case "range":
      return { ...state, journey: { ...journey, rangeKm: event.rangeKm } };
    case "plan":
      return afterPlan(state, event);
    case "routed":
      return afterRouting(state, event);
    case "phone":
      return afterPhoneReport(state, event, now);
    case "follow":
      return { ...state, phones: following(event.device) };
    case "mirror":
      return { ...state, wish: { isWanted: event.isWanted, hasOtherRider: false } };
    case "facts":
      return afterFacts(state, event, now);
    case "vehicle":
      return afterReport(state, event, now);
    case "target":
      return {
        ...state,
        target: target && { ...target, vehicle: withNews(target.vehicle, event) },
      };
    case "display_claimed":
      return afterClaim(state, event.seq, now);
    case "route_packed":
      return afterPacking(state, event, now);
    case "display_ack":
      return afterFrameAck(state, event.ack, now);
  }
}

/** Notes what has happened. What follows from it is decided in machine.ts. */
export const takeEvent = (state: TripState, event: TripEvent, now: number): Transition =>
  event.type === "display_ack" && holdsRoutes(state)
    ? afterRouteAck(state, event.ack, now)
    : { state: stateAfter(state, event, now), effects: [] };
