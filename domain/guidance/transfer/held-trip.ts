import { z } from "zod";
import { distanceUnitSchema, languageSchema } from "../../accounts";
import { pointSchema } from "../../geo";
import { decodeLine, encodeLine, metresAlong } from "../line";
import { routeSchema, type Route } from "../route";

const { steps, speedLimits } = routeSchema.shape;

const packedRouteSchema = z.object({
  line: z.string().min(2),
  steps: steps.min(1),
  /** Metres from the start, 1 at a manoeuvre, and then the bearings. */
  junctions: z.array(z.tuple([z.number(), z.number()], z.number())),
  speedLimits,
});
type PackedRoute = z.infer<typeof packedRouteSchema>;

const packRoute = ({ line, steps, junctions, speedLimits }: Route): PackedRoute => ({
  line: encodeLine(line),
  steps: steps.map((step) => ({ ...step, atS: Math.round(step.atS) })),
  junctions: junctions.map(({ atM, hasManoeuvre, bearings }) => [
    Math.round(atM),
    Number(hasManoeuvre),
    ...bearings,
  ]),
  speedLimits,
});

function unpackRoute({ line: encoded, steps, junctions, speedLimits }: PackedRoute): Route {
  const line = decodeLine(encoded);
  const lineM = metresAlong(line);
  return {
    distanceM: lineM.at(-1)!,
    durationS: steps.at(-1)!.atS,
    line,
    lineM,
    steps,
    junctions: junctions.map(([atM, hasManoeuvre, ...bearings]) => ({
      atM,
      bearings,
      hasManoeuvre: hasManoeuvre === 1,
    })),
    speedLimits,
  };
}

const legSchema = z.object({
  to: pointSchema.extend({ isCharger: z.boolean().optional() }),
  route: packedRouteSchema.transform(unpackRoute).nullable(),
});

const heldTripSchema = z.object({
  routeRevision: z.int(),
  unit: distanceUnitSchema,
  language: languageSchema,
  kmPerPct: z.number().nullish(),
  legs: z.array(legSchema).min(1),
});
/** All that a display needs to guide by itself: a leg for each stop, and one to the destination. */
export type HeldTrip = z.output<typeof heldTripSchema>;

/** A place's name, such as "Home", stays off the vehicle. */
export const writeTrip = ({ routeRevision, unit, language, kmPerPct, legs }: HeldTrip): string =>
  JSON.stringify({
    routeRevision,
    unit,
    language,
    kmPerPct,
    legs: legs.map(({ to: { lat, lng, isCharger }, route }) => ({
      to: { lat, lng, isCharger },
      route: route && packRoute(route),
    })),
  });

export function readTrip(text: string): HeldTrip | undefined {
  try {
    return heldTripSchema.parse(JSON.parse(text));
  } catch {
    return undefined;
  }
}
