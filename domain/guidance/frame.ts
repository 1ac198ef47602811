import { z } from "zod";
import { distanceUnitSchema, languageSchema } from "../accounts";
import { isoTimeSchema, SECOND, toIso } from "../time";
import { drivingSideSchema, manoeuvreKindSchema, turnSchema } from "./manoeuvres";

export const MAX_FRAME_BYTES = 1024;
/** Outlasts one lost frame, and no more. */
export const FRAME_LIFE_MS = 12 * SECOND;
/** The longest that a trip goes without sending a frame. */
export const FRAME_EVERY_MS = 5 * SECOND;

const frameStateSchema = z.enum([
  "guiding",
  "proceed_to_route",
  "rerouting",
  // Only where a display or a phone guides on its own; the server never sends it.
  "off_route",
  "weak_gps",
  "no_route",
  "arrived",
  "ended",
]);
export type FrameState = z.infer<typeof frameStateSchema>;

const laneSchema = z.object({
  turns: z.array(turnSchema).describe("The arrows painted on it; none on an unmarked lane"),
  use: z.boolean().describe("Whether it leads into the manoeuvre"),
});
export type Lane = z.infer<typeof laneSchema>;

export const manoeuvreSchema = z.object({
  step: z.int().describe("Its index among the route's steps"),
  kind: manoeuvreKindSchema,
  metres: z.number().describe("From the position at fixAt; negative once it has begun"),
  street: z.string().describe("The street that it leads onto; empty when that has no name"),
  exit: z.int().optional().describe("A roundabout's exit, counted from 1"),
  // Degrees ridden round the island, in the direction of traffic, so 180 is straight across and 360
  // is back again. In right-hand traffic (anticlockwise) 90 leaves to the right and 270 to the
  // left; in left-hand traffic (clockwise) 90 leaves to the left and 270 to the right.
  exitAngle: z.number().optional().describe("Degrees ridden round a roundabout; 180 is across"),
  throughM: z.number().optional().describe("From a roundabout's entry to its exit"),
  drivingSide: drivingSideSchema.optional().describe("Given for roundabouts and U-turns"),
  lanes: z.array(laneSchema).optional().describe("From left to right"),
});
export type Manoeuvre = z.infer<typeof manoeuvreSchema>;

const beelineSchema = z.object({
  bearingDeg: z.number().describe("Clockwise from north"),
  turnDeg: z.number().optional().describe("Clockwise from the way that the rider is going"),
  metres: z.number(),
});
export type Beeline = z.infer<typeof beelineSchema>;

export const frameSchema = z
  .object({
    tripId: z.string(),
    seq: z.int().describe("Only ever rises; drop a frame whose seq is not the highest yet"),
    fixAt: isoTimeSchema.describe("Take what was ridden since this time off every distance"),
    validUntil: isoTimeSchema,
    state: frameStateSchema,
    routeRevision: z.int().optional().describe("Changes with the route, whose steps start anew"),
    unit: distanceUnitSchema,
    language: languageSchema,
    speedKmh: z.number().nullable(),
    remainingM: z.number().nullable(),
    remainingS: z.number().nullable(),
    speedLimitKmh: z.number().nullable(),
    manoeuvres: z.array(manoeuvreSchema).describe("Nearest first; empty unless guiding"),
    beeline: beelineSchema
      .optional()
      .describe("To the route; in no_route and arrived, to the destination"),
    isEstimate: z.boolean().optional().describe("The distances come from the wheel alone"),
    isRangeShort: z.boolean().optional().describe("The battery will not last the way"),
    isStop: z.boolean().optional().describe("The arrival is at a stop, and the trip goes on"),
  })
  .meta({ id: "Frame" });
export type Frame = z.infer<typeof frameSchema>;

export interface FrameHeader extends Pick<Frame, "tripId" | "seq" | "unit" | "language"> {
  now: number;
  /** For a unit: its clock minus the server's. */
  clockOffsetMs?: number;
}

/** What a frame says about the way, with `fixAt` on the guide's clock. */
export interface Guidance extends Omit<Frame, keyof FrameHeader | "fixAt" | "validUntil"> {
  fixAt: number;
}

/** A frame for use on the spot. One that is sent comes from `buildFrame`, which limits its size. */
export function frameOf(guidance: Guidance, header: FrameHeader): Frame {
  const { tripId, seq, unit, language, now, clockOffsetMs = 0 } = header;
  return {
    tripId,
    seq,
    unit,
    language,
    ...guidance,
    fixAt: toIso(guidance.fixAt + clockOffsetMs),
    validUntil: toIso(now + FRAME_LIFE_MS + clockOffsetMs),
  };
}
