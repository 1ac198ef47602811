import { z } from "zod";
import { pointSchema } from "../geo";
import { progressSchema } from "../guidance/progress";
import type { Route } from "../guidance/route";
import { destinationSchema, travelModeSchema, tripStatusSchema, walkSchema } from "../trips";
import { planOf, startTrip } from "./machine";
import { following } from "./phones";
import type { TripState } from "./state";
import { UNSEEN_TARGET } from "./target";
import { wishSchema } from "./toggle";
import { walkOf } from "./view";

/** All that is kept of a finished trip: nothing of where the rider or the vehicle has been. */
export const finishedTripSchema = z.object({
  status: tripStatusSchema,
  to: destinationSchema,
  mode: travelModeSchema,
  seq: z.number(),
  walk: walkSchema.optional(),
});
export type FinishedTrip = z.infer<typeof finishedTripSchema>;

/** With its routes, all that another instance needs to go on with a trip. */
export const storedTripSchema = finishedTripSchema.omit({ walk: true }).extend({
  stops: z.array(destinationSchema),
  progress: progressSchema,
  planned: z.object({ routeRevision: z.number(), seq: z.number() }),
  lastMove: z.object({ at: z.number(), point: pointSchema }),
  device: z.string().nullable(),
  lacksVehicle: z.enum(["no_vehicle", "target_vehicle"]).nullable(),
  isHidden: z.boolean(),
  hasRolled: z.boolean(),
  hasTarget: z.boolean(),
  wish: wishSchema,
});
export type StoredTrip = z.infer<typeof storedTripSchema>;

export function toStored(state: TripState): StoredTrip {
  const { status, seq, planned, lastMove, lacksVehicle, isHidden, hasRolled, wish } = state;
  const { mode, legs, progress } = planOf(state);
  const stops = legs.map(({ to }) => to);
  const way = { to: stops.pop()!, stops, mode, progress, planned, lastMove };
  const rider = { device: state.phones.followed, lacksVehicle, isHidden, hasRolled, wish };
  return { status, seq, ...way, ...rider, hasTarget: state.target !== null };
}

export const routesOf = ({ journey }: TripState): (Route | null)[] =>
  journey.legs.map(({ route }) => route);

export function fromStored(stored: StoredTrip, routes: (Route | null)[]): TripState {
  const { to, stops, mode, progress, device, hasTarget, ...kept } = stored;
  const legs = [...stops, to].map((to, index) => ({ to, route: routes[index] ?? null }));
  return {
    ...startTrip({ mode, legs, progress }),
    ...kept,
    phones: following(device),
    target: hasTarget ? UNSEEN_TARGET : null,
  };
}

export function toFinished(state: TripState): FinishedTrip {
  const { status, to, mode, seq } = toStored(state);
  const walk = status === "arrived" && !state.isHidden && walkOf(state.journey.legs);
  return { status, to, mode, seq, ...(walk && { walk }) };
}
