import { plugHandicapM } from "@svr/domain/chargers";
import { distanceM, pointSchema } from "@svr/domain/geo";
import { pageSchema } from "@svr/domain/pages";
import { readLinks } from "@svr/domain/pasted";
import { chargerSchema, mapInfoSchema, placeSchema } from "@svr/domain/places";
import { MAX_PASTED_LENGTH, MAX_QUERY_LENGTH, type MapInfo } from "@svr/domain/places";
import { z } from "zod";
import type { Feature, Services } from "../feature";
import type { Api } from "../http/api";
import { ProblemError } from "../problem";
import type { Maps } from "./maps";
import { findPasted } from "./places/find-pasted";

const textSchema = z
  .string()
  .max(MAX_PASTED_LENGTH, { abort: true })
  .refine(
    (text) => text.length <= MAX_QUERY_LENGTH || readLinks(text).length > 0,
    `must be at most ${MAX_QUERY_LENGTH} characters, unless it holds a link`,
  )
  .describe("A name, an address, a kind of place, coordinates, a plus code or a link to a map");

const nearSchema = z
  .string()
  .regex(/^[^,]*\d[^,]*,[^,]*\d[^,]*$/, "must be LAT,LNG")
  .transform((text) => {
    const [lat, lng] = text.split(",");
    return { lat: Number(lat), lng: Number(lng) };
  })
  .pipe(pointSchema)
  .optional()
  .describe("LAT,LNG: the point to sort by distance from");

function requireMap(maps: Maps): MapInfo {
  const info = maps.info();
  if (!info) throw new ProblemError("no_map");
  return info;
}

function addRoutes(api: Api, maps: Maps): void {
  api.get(
    "/map",
    { schema: { summary: "The server's map and its credit", response: { 200: mapInfoSchema } } },
    () => requireMap(maps),
  );

  api.get(
    "/places",
    {
      schema: {
        summary: "Searches streets, addresses and named places",
        querystring: z.object({ q: textSchema, near: nearSchema }),
        response: { 200: pageSchema(placeSchema) },
      },
    },
    ({ query }) => {
      const { centre } = requireMap(maps);
      // Whoever searches will want a route next.
      void maps.warm();
      return {
        items: findPasted(query.q, query.near ?? centre, maps.searchPlaces),
        nextCursor: null,
      };
    },
  );

  api.get(
    "/chargers",
    {
      schema: {
        summary:
          "The public charging points that a scooter may be able to use, for the phone to keep",
        querystring: z.object({ near: nearSchema }),
        response: { 200: pageSchema(chargerSchema) },
      },
    },
    ({ query: { near } }) => {
      const items = maps
        .chargers()
        .map((charger) => ({
          charger,
          metres: near ? distanceM(near, charger) : plugHandicapM(charger),
        }))
        .sort((a, b) => a.metres - b.metres)
        .map(({ charger }) => charger);
      return { items, nextCursor: null };
    },
  );
}

export const mapsFeature = ({ maps }: Services): Feature => ({
  routes: (api) => addRoutes(api, maps),
});
