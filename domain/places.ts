import { z } from "zod";
import { pointSchema } from "./geo";

export const MAX_QUERY_LENGTH = 200;
/** Links to maps sites are far longer than anything typed. */
export const MAX_PASTED_LENGTH = 1500;

export const placeSchema = pointSchema
  .extend({
    name: z.string(),
    kind: z.enum(["town", "street", "address", "place", "charger"]),
    area: z.string().nullable().describe("The town that it lies in or near"),
  })
  .meta({ id: "Place" });
export type Place = z.infer<typeof placeSchema>;

export const chargerSchema = pointSchema
  .extend({
    id: z.string().describe("The OpenStreetMap element, as in node/123"),
    name: z.string().describe("Its own name, else its operator's, else its street's; or empty"),
    operator: z.string().nullable(),
    sockets: z.array(z.string()).describe("OpenStreetMap's socket types, as in schuko or type2"),
  })
  .meta({ id: "Charger" });
export type Charger = z.infer<typeof chargerSchema>;

export const mapInfoSchema = z
  .object({
    id: z.string().describe("Changes with every import"),
    name: z.string(),
    isDemo: z.boolean().describe("Whether the streets and chargers are invented"),
    centre: pointSchema.describe("A point on a road in the busiest part of the map"),
    bounds: z.object({ southWest: pointSchema, northEast: pointSchema }),
    country: z.string().describe("ISO 3166-1 alpha-2"),
    drivingSide: z.enum(["left", "right"]),
    credit: z.object({ text: z.string(), url: z.string() }).nullable().describe("To be shown"),
  })
  .meta({ id: "MapInfo" });
export type MapInfo = z.infer<typeof mapInfoSchema>;
