import { z } from "zod";
import { pointSchema, wrapDegrees, type Point } from "../geo";
import { METRES_PER_MILE } from "../units";
import { manoeuvreSchema, type Lane } from "./frame";
import { decodeLine, metresAlong } from "./line";
import { kindOf, TURN_BY_MODIFIER, type DrivingSide } from "./manoeuvres";

interface OsrmIntersection {
  geometry_index: number;
  bearings: number[];
  entry: boolean[];
  in?: number;
  out?: number;
  lanes?: { indications: string[]; valid: boolean }[];
}

interface OsrmStep {
  geometry: string;
  duration: number;
  name: string;
  ref?: string;
  destinations?: string;
  mode: string;
  driving_side: DrivingSide;
  intersections: OsrmIntersection[];
  maneuver: {
    type: string;
    modifier?: string;
    exit?: number;
    bearing_before: number;
    bearing_after: number;
  };
}

interface OsrmLeg {
  steps: OsrmStep[];
  annotation?: { maxspeed?: { speed?: number; unit?: string }[] };
}

/** What we read of Valhalla's answer to two locations with `format: "osrm"`. */
export interface OsrmReply {
  routes: { legs: OsrmLeg[] }[];
}

const stepSchema = manoeuvreSchema
  .omit({ metres: true })
  .extend({ atM: z.number(), atS: z.number() });
/** A manoeuvre, `atM` metres and `atS` seconds from the start. */
export type Step = z.infer<typeof stepSchema>;

const junctionSchema = z.object({
  atM: z.number(),
  bearings: z.array(z.number()),
  hasManoeuvre: z.boolean(),
});
/** A place where a rider could leave the route, with the bearing of each other way out. */
export type Junction = z.infer<typeof junctionSchema>;

export const routeSchema = z.object({
  distanceM: z.number(),
  durationS: z.number(),
  line: z.array(pointSchema),
  lineM: z.array(z.number()).describe("For each point of the line, its metres from the start"),
  steps: z.array(stepSchema).describe("Those worth showing, so `step` has gaps; last, the arrival"),
  junctions: z.array(junctionSchema),
  speedLimits: z
    // A stored route may hold a limit past its end, whose place JSON wrote as null.
    .array(z.object({ atM: z.number().catch(Number.MAX_SAFE_INTEGER), kmh: z.number().nullable() }))
    .describe("Each holds until the next"),
});
/** Every list is in riding order. */
export type Route = z.infer<typeof routeSchema>;

/** Bearings give an angle only to within a full turn; a later exit is never this early. */
const EARLIEST_LATER_EXIT_DEG = 45;

const streetOf = ({ name, ref, destinations }: OsrmStep): string =>
  name || ref || destinations || "";

function exitAngleOf(entry: OsrmStep, exit: OsrmStep): number {
  const toTheRight = wrapDegrees(exit.maneuver.bearing_after - entry.maneuver.bearing_before);
  const angle = 180 + (entry.driving_side === "right" ? -toTheRight : toTheRight);
  return angle < EARLIEST_LATER_EXIT_DEG && (entry.maneuver.exit ?? 1) > 1 ? 360 : angle;
}

const lanesOf = ({ intersections }: OsrmStep): Lane[] | undefined =>
  intersections[0]?.lanes?.map(({ indications, valid }) => ({
    turns: indications.flatMap((arrow) => TURN_BY_MODIFIER[arrow] ?? []),
    use: valid,
  }));

function stepsOf(all: OsrmStep[], startsM: number[]): Step[] {
  const steps: Step[] = [];
  let atS = 0;
  all.forEach((osrm, index) => {
    const { type, modifier, exit } = osrm.maneuver;
    const kind = kindOf(type, modifier, osrm.mode);
    const atM = startsM[index]!;
    const last = steps.at(-1);
    const onlyRenames = kind === "straight" && (type === "new name" || type === "notification");
    if (kind === "roundabout_exit" && last?.kind === "roundabout" && last.step === index - 1) {
      last.street = streetOf(osrm);
      last.exitAngle = exitAngleOf(all[last.step]!, osrm);
      last.throughM = Math.round(atM - last.atM);
    } else if (kind !== "depart" && !onlyRenames) {
      const step: Step = { step: index, kind, street: streetOf(osrm), atM, atS };
      const lanes = lanesOf(osrm);
      if (lanes) step.lanes = lanes;
      if (exit) step.exit = exit;
      if (kind === "uturn" || kind.startsWith("roundabout")) step.drivingSide = osrm.driving_side;
      steps.push(step);
    }
    atS += osrm.duration;
  });
  return steps;
}

const junctionsOf = ({ steps }: OsrmLeg, lineM: number[]): Junction[] =>
  steps
    .flatMap(({ intersections }) =>
      intersections.map((node, index) => ({
        atM: lineM[node.geometry_index] ?? 0,
        bearings: node.bearings.filter(
          (_, way) => node.entry[way] && way !== node.in && way !== node.out,
        ),
        hasManoeuvre: index === 0,
      })),
    )
    .filter(({ bearings }) => bearings.length > 0);

const speedLimitsOf = ({ annotation }: OsrmLeg, lineM: number[]): Route["speedLimits"] =>
  (annotation?.maxspeed ?? [])
    .map(({ speed, unit }, segment) => ({
      atM: lineM[segment] ?? lineM.at(-1)!,
      kmh: speed ? Math.round(unit === "mph" ? (speed * METRES_PER_MILE) / 1000 : speed) : null,
    }))
    .filter(({ kmh }, segment, all) => kmh !== all[segment - 1]?.kmh);

export function readRoute(reply: OsrmReply): Route {
  const leg = reply.routes[0]?.legs[0];
  if (!leg || leg.steps.length < 2) throw new Error("The router's answer holds no route");
  const line: Point[] = [];
  const starts = leg.steps.map(({ geometry }, index) => {
    const start = Math.max(0, line.length - 1);
    // Each step begins with the point that ended the one before, and the arrival adds no other.
    const points = index < leg.steps.length - 1 ? decodeLine(geometry) : [];
    for (const point of points.slice(index === 0 ? 0 : 1)) line.push(point);
    return start;
  });
  const lineM = metresAlong(line);
  const startsM = starts.map((start) => lineM[start]!);
  const steps = stepsOf(leg.steps, startsM);
  return {
    distanceM: lineM.at(-1)!,
    durationS: steps.at(-1)!.atS,
    line,
    lineM,
    steps,
    junctions: junctionsOf(leg, lineM),
    speedLimits: speedLimitsOf(leg, lineM),
  };
}

/** How many of `places`, which are in riding order, lie at or before `metres`. */
export function countUpTo<Place>(
  places: readonly Place[],
  metres: number,
  metresOf: (place: Place) => number,
): number {
  let [low, high] = [0, places.length];
  while (low < high) {
    const middle = (low + high) >>> 1;
    if (metresOf(places[middle]!) <= metres) low = middle + 1;
    else high = middle;
  }
  return low;
}

export const atMetres = ({ atM }: { atM: number }): number => atM;

export const speedLimitAt = ({ speedLimits }: Route, alongM: number): number | null =>
  speedLimits[countUpTo(speedLimits, alongM, atMetres) - 1]?.kmh ?? null;

export function secondsLeft({ steps, durationS }: Route, alongM: number): number {
  const passed = countUpTo(steps, alongM, atMetres);
  const [last, next] = [steps[passed - 1] ?? { atM: 0, atS: 0 }, steps[passed]];
  if (!next) return 0;
  const share = (alongM - last.atM) / (next.atM - last.atM);
  return durationS - last.atS - share * (next.atS - last.atS);
}
