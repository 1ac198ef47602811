// For the server only, as `fitText` is.
import type { DisplayLimits } from "../../protocol";
import { fitText } from "../frame-builder";
import { writeTrip, type HeldTrip } from "./held-trip";
import { splitText } from "./parts";

/** The `text` of each part, with every street's name fitted to the display. */
export function packTrip(trip: HeldTrip, display?: DisplayLimits | null): string[] {
  const legs = trip.legs.map(({ to, route }) => ({
    to,
    route: route && {
      ...route,
      steps: route.steps.map((step) => ({ ...step, street: fitText(step.street, display) })),
    },
  }));
  return splitText(writeTrip({ ...trip, legs }));
}
