import { planOf } from "@svr/domain/trip/machine";
import { originOf } from "@svr/domain/trip/rerouting";
import type { TripEvent } from "@svr/domain/trip/state";
import type { TripChanges } from "@svr/domain/trips";
import type { Services } from "../feature";
import { ProblemError } from "../problem";
import type { Answer, TripCall } from "./hosting/calls";
import { requireLegs } from "./routing";
import type { TripRunner } from "./runner";

async function replan(
  { maps }: Services,
  { state }: TripRunner,
  changes: TripChanges,
): Promise<TripEvent> {
  const { journey, isHidden } = state;
  const places = journey.legs.map(({ to }) => to);
  const { stops = places.slice(0, -1), to = places.at(-1)! } = changes;
  const origin = { ...originOf(journey), mode: journey.guide.mode, urgent: true };
  const legs = await requireLegs(maps, origin, [...stops, to], isHidden);
  return { type: "plan", legs, keepsTarget: !changes.to };
}

async function eventsOf(
  services: Services,
  trip: TripRunner,
  call: TripCall,
): Promise<TripEvent[]> {
  if (call.kind === "event") return [call.event];
  if (call.kind !== "change") return [];
  const { to, stops, mirror, followThisDevice } = call.changes;
  const events: TripEvent[] = [];
  if (to || stops) events.push(await replan(services, trip, call.changes));
  if (mirror !== undefined) events.push({ type: "mirror", isWanted: mirror });
  if (followThisDevice) events.push({ type: "follow", device: call.device });
  return events;
}

/** Null once the trip has ended, or is no longer this instance's. */
export async function answerCall(
  services: Services,
  trip: TripRunner,
  call: TripCall,
): Promise<Answer | null> {
  // Out of turn, so that a slow router holds up no frame.
  const events = await eventsOf(services, trip, call);
  return trip.inTurn(async () => {
    if (call.kind !== "event") await trip.reread();
    if (call.kind === "change" && trip.state.status !== "running")
      throw new ProblemError("trip_ended");
    for (const event of events) await trip.take(event);

    if (call.kind === "event") return {};
    if (call.kind !== "plan") return { trip: trip.viewFor(call.device) };
    if (trip.state.isHidden) throw new ProblemError("permission_missing");
    return { plan: planOf(trip.state) };
  });
}
