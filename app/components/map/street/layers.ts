import type { TileKinds } from "@svr/domain/tiles";
import type { ExpressionSpecification } from "maplibre-gl";

export const STREETS = "streets";

/** The part of a style layer that picks some kinds of feature from the tiles. */
export const from = <Layer extends keyof TileKinds>(
  layer: Layer,
  kinds: TileKinds[Layer][],
  ...more: ExpressionSpecification[]
): { source: string; "source-layer": string; filter: ExpressionSpecification } => ({
  source: STREETS,
  "source-layer": layer,
  filter: ["all", ["in", ["get", "kind"], ["literal", kinds]], ...more],
});

/** A value that grows smoothly between the given zooms. */
export const byZoom = (
  stops: Record<number, number | ExpressionSpecification>,
): ExpressionSpecification => [
  "interpolate",
  ["exponential", 1.5],
  ["zoom"],
  ...Object.entries(stops).flatMap(([zoom, value]) => [Number(zoom), value]),
];
