import { z } from "zod";
import { progressSchema } from "../guidance/progress";
import { routeSchema } from "../guidance/route";
import { destinationSchema, travelModeSchema, type TripRoute } from "../trips";

const legSchema = z.object({ to: destinationSchema, route: routeSchema.nullable() });
/** The way to one stop, or to the destination. */
export type Leg = z.infer<typeof legSchema>;

/** All that a server, a phone or a display needs to guide a trip from where it has got to. */
export const tripPlanSchema = z
  .object({
    mode: travelModeSchema,
    legs: z.array(legSchema).min(1).describe("One for each stop to come, then the destination's"),
    progress: progressSchema.describe("Along the first leg"),
  })
  .meta({ id: "TripPlan" });
export type TripPlan = z.infer<typeof tripPlanSchema>;

export const totalOf = (legs: readonly Leg[], measure: "distanceM" | "durationS"): number =>
  legs.reduce((sum, { route }) => sum + (route?.[measure] ?? 0), 0);

/** The legs that one charge has to last for. */
export function legsOnOneCharge(legs: readonly Leg[]): readonly Leg[] {
  const charger = legs.findIndex(({ to }) => to.isCharger);
  return charger < 0 ? legs : legs.slice(0, charger + 1);
}

/** All legs as one line, for a map. */
export function wholeRoute(legs: readonly Leg[]): TripRoute | null {
  const line = legs.flatMap(({ route }) => route?.line ?? []);
  if (line.length === 0) return null;
  return { distanceM: totalOf(legs, "distanceM"), durationS: totalOf(legs, "durationS"), line };
}
