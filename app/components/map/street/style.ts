import { MAX_TILE_ZOOM, type TileKinds } from "@svr/domain/tiles";
import type { LayerSpecification, SourceSpecification, StyleSpecification } from "maplibre-gl";
import { FONTS } from "utils/theme";
import { MAP_COLOURS, type MapColours } from "./colours";
import { byZoom, from, STREETS } from "./layers";
import { nameLayers } from "./nameLayers";
import { roadLayers } from "./roadLayers";
import type { SceneLine, Scheme } from "./scene";

type DrawnLine = SceneLine & { points: number[][] };

const fill = <Layer extends keyof TileKinds>(
  layer: Layer,
  kind: TileKinds[Layer],
  color: string,
): LayerSpecification => ({
  id: kind,
  type: "fill",
  ...from(layer, [kind]),
  paint: { "fill-color": color },
});

const stroke = <Layer extends keyof TileKinds>(
  layer: Layer,
  kind: TileKinds[Layer],
  color: string,
  widths: Record<number, number>,
): LayerSpecification => ({
  id: kind,
  type: "line",
  ...from(layer, [kind]),
  layout: { "line-join": "round" },
  paint: { "line-color": color, "line-width": byZoom(widths) },
});

const groundLayers = (colours: MapColours): LayerSpecification[] => [
  { id: "land", type: "background", paint: { "background-color": colours.land } },
  fill("water", "sea", colours.water),
  fill("land", "sand", colours.sand),
  fill("land", "grass", colours.grass),
  fill("land", "wood", colours.wood),
  fill("water", "lake", colours.water),
  stroke("waterway", "river", colours.water, { 8: 0.8, 14: 6, 19: 90 }),
  stroke("waterway", "stream", colours.water, { 13: 0.6, 19: 10 }),
  stroke("road", "ferry", colours.ferry, { 10: 0.8, 19: 2 }),
  fill("land", "paved", colours.paved),
  stroke("road", "runway", colours.street, { 10: 2, 19: 200 }),
];

const sourceIdOf = ({ pointsId }: SceneLine): string => `line ${pointsId}`;

function lineLayers(line: SceneLine, { land }: MapColours): LayerSpecification[] {
  const source = sourceIdOf(line);
  const shared = {
    type: "line",
    source,
    layout: { "line-cap": "round", "line-join": "round" },
  } as const;
  if (line.dashed) {
    const paint = { "line-color": line.color, "line-width": 4, "line-dasharray": [0, 2.2] };
    return [{ ...shared, id: source, paint }];
  }
  const paint = (color: string, edgePx: number) => ({
    "line-color": color,
    "line-width": byZoom({ 13: 5 + edgePx, 16: 8 + edgePx }),
  });
  return [
    { ...shared, id: `${source} edge`, paint: paint(land, 3) },
    { ...shared, id: source, paint: paint(line.color, 0) },
  ];
}

/** Names give way only to other lettering, so unseen letters along a line keep it free of them. */
const clearance = (line: SceneLine): LayerSpecification => ({
  id: `${sourceIdOf(line)} clearance`,
  type: "symbol",
  source: sourceIdOf(line),
  layout: {
    "symbol-placement": "line",
    "symbol-spacing": 14,
    "text-field": "o",
    "text-font": [FONTS.medium],
    "text-size": 6,
    "text-padding": 0,
    "text-allow-overlap": true,
  },
  paint: { "text-opacity": 0 },
});

/** It names no glyphs or sprites, so MapLibre letters the map in the app's own font. */
export function styleOf(scheme: Scheme, tileUrl: string, lines: DrawnLine[]): StyleSpecification {
  const colours = MAP_COLOURS[scheme];
  const sources: Record<string, SourceSpecification> = {
    [STREETS]: { type: "vector", tiles: [tileUrl], maxzoom: MAX_TILE_ZOOM },
  };
  for (const line of lines) {
    sources[sourceIdOf(line)] = {
      type: "geojson",
      data: { type: "LineString", coordinates: line.points },
    };
  }
  return {
    version: 8,
    sources,
    transition: { duration: 0 },
    layers: [
      ...groundLayers(colours),
      ...roadLayers(colours, "tunnel"),
      fill("building", "building", colours.building),
      ...roadLayers(colours, "ground"),
      ...roadLayers(colours, "bridge"),
      ...lines.flatMap((line) => lineLayers(line, colours)),
      ...nameLayers(colours),
      ...lines.map(clearance),
    ],
  };
}
