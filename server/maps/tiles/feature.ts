import { MAX_TILE_ZOOM } from "@svr/domain/tiles";
import { z } from "zod";
import type { Feature, Services } from "../../feature";
import { ProblemError } from "../../problem";
import { NO_STREET_MAP } from "../maps";

const TILE_TYPE = "application/vnd.mapbox-vector-tile";

const indexSchema = z.coerce.number().int().min(0);
const tileIdSchema = z
  .object({ z: indexSchema.max(MAX_TILE_ZOOM), x: indexSchema, y: indexSchema })
  .refine((id) => Math.max(id.x, id.y) < 2 ** id.z, "x and y must be below 2 to the power of z");

const schema = {
  summary: "A square of the street map, as a gzipped vector tile",
  params: tileIdSchema,
  response: {
    200: { description: "The tile", content: { [TILE_TYPE]: { schema: z.unknown() } } },
    204: z.undefined().describe("The map has nothing there"),
  },
};

export const tilesFeature = ({ maps }: Services): Feature => ({
  routes(api) {
    // A tile's path tells where someone is. Like every call, it is neither logged nor cached.
    api.get("/map/tiles/:z/:x/:y", { schema }, ({ params }, reply) => {
      const streetMap = maps.streetMap();
      if (!streetMap)
        throw new ProblemError("no_map", maps.info() ? { detail: NO_STREET_MAP } : {});
      const tile = streetMap.tile(params);
      if (!tile) return reply.code(204).send();
      return reply.type(TILE_TYPE).header("content-encoding", "gzip").send(tile);
    });
  },
});
