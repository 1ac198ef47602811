import { FRAME_LIFE_MS } from "../guidance/frame";
import { positionOf } from "../guidance/guide";
import type { GuideFix } from "../guidance/tracker/tracker";
import { afterClaim, afterFrameAck, displayDecides, holdsRoutes } from "./display";
import { afterReaching, withFixes, withFreshGuide, withLegs, type Journey } from "./journey";
import { afterPhoneFix, fixesIn, following } from "./phones";
import { afterAnswer } from "./rerouting";
import { afterPacking, afterRouteAck } from "./route-delivery";
import type { Transition, TripEvent, TripState } from "./state";
import { isParkedElsewhere, rightsTo, withNews, type VehicleNews } from "./vehicle";

type EventOf<Type> = Extract<TripEvent, { type: Type }>;

function afterFacts(before: TripState, facts: EventOf<"facts">, now: number): TripState {
  const vehicle = before.lacksVehicle ? null : facts.vehicle;
  const target = before.target && { ...before.target, vehicle: facts.target };
  const state = { ...before, settings: facts.settings, vehicle, target };
  // A trip that starts or resumes need not wait for the next report.
  const fix = !before.vehicle && vehicle?.snapshot.whereabouts.recent.at(-1);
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

function afterFixes(state: TripState, fixes: GuideFix[], now: number): TripState {
  const journey = withFixes(state.journey, fixes);
  if (journey === state.journey) return state;
  const hasArrived = journey.guide.hasArrived && !displayDecides({ ...state, journey }, now);
  return { ...state, journey: { ...journey, guide: { ...journey.guide, hasArrived } } };
}

function afterReport(state: TripState, news: VehicleNews, now: number): TripState {
  const [vehicle, { movements }] = [withNews(state.vehicle, news), news];
  if (movements.length === 0 || !rightsTo(vehicle, now).isFollowed) return { ...state, vehicle };
  const fixes = movements.map(({ at, fix, speedKmh }): GuideFix => {
    return { source: "vehicle", at, point: fix, accuracyM: fix?.accuracyM ?? null, speedKmh };
  });
  return {
    ...afterFixes({ ...state, vehicle }, fixes, now),
    hasReports: true,
    hasRolled: state.hasRolled || movements.some(({ speedKmh }) => speedKmh),
  };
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
    journey = afterReaching(journey, reached.legsLeft);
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
