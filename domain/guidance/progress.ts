import { z } from "zod";
import { pointSchema } from "../geo";

export const progressSchema = z.object({
  at: z.number(),
  point: pointSchema,
  alongM: z.number().nullable().describe("Null when the rider is not on the route"),
  speedKmh: z.number().nullable(),
  step: z.int().describe("Manoeuvres before this step are done with"),
  routeRevision: z.int(),
  hasJoined: z.boolean().describe("Whether the rider has been on this route at all"),
  hasArrived: z.boolean(),
});
/** Stored with the route, it lets another guide go on at the same step. */
export type Progress = z.infer<typeof progressSchema>;
