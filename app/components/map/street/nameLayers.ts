import type { TileKinds } from "@svr/domain/tiles";
import type { SymbolLayerSpecification } from "maplibre-gl";
import { FONTS } from "utils/theme";
import type { MapColours } from "./colours";
import { byZoom, from } from "./layers";

type Layout = SymbolLayerSpecification["layout"];

const STEPS_ASIDE: Layout = {
  "text-variable-anchor": ["center", "top", "bottom", "left", "right", "bottom-right", "top-left"],
  "text-radial-offset": 1.6,
};
const BOLD: Layout = { "text-font": [FONTS.bold] };

/** Where two names would overlap, the one in the later layer wins. */
export function nameLayers(colours: MapColours): SymbolLayerSpecification[] {
  const lettering = (
    color: string,
    layout: Layout,
  ): Pick<SymbolLayerSpecification, "type" | "layout" | "paint"> => ({
    type: "symbol",
    layout: {
      "text-field": ["get", "name"],
      "text-font": [FONTS.medium],
      "text-size": 11,
      "text-max-width": 8,
      ...layout,
    },
    paint: { "text-color": color, "text-halo-color": colours.land, "text-halo-width": 1.4 },
  });
  const places = (
    kind: TileKinds["label"],
    [minzoom, maxzoom = 24]: number[],
    color: string,
    layout?: Layout,
  ): SymbolLayerSpecification => ({
    id: `${kind} names`,
    ...from("label", [kind]),
    ...lettering(color, { "text-padding": 10, ...STEPS_ASIDE, ...layout }),
    minzoom,
    maxzoom,
  });
  const streets = (kinds: TileKinds["road"][], minzoom: number): SymbolLayerSpecification => ({
    id: `${kinds[0]} names`,
    ...from("road", kinds),
    ...lettering(colours.streetName, {
      "symbol-placement": "line",
      "symbol-spacing": 110,
      "text-size": byZoom({ 13: 10, 16: 11.5, 19: 14 }),
      "text-max-angle": 35,
    }),
    minzoom,
  });
  const { placeName, parkName, waterName, townName } = colours;
  return [
    places("number", [17], placeName, { "text-size": 10, "text-padding": 2 }),
    places("shop", [16], placeName, { "text-size": 10, "text-padding": 22 }),
    places("water", [14], waterName),
    places("park", [14.5], parkName),
    streets(["service", "path"], 16),
    places("landmark", [14.5], placeName, { ...BOLD, "text-size": 10.5, "text-padding": 16 }),
    streets(["street"], 13.5),
    streets(["through", "main", "motorway"], 12.5),
    places("quarter", [11, 15], placeName, {
      ...BOLD,
      "text-size": 10,
      "text-transform": "uppercase",
      "text-letter-spacing": 0.08,
    }),
    places("village", [10, 15], townName, { ...BOLD, "text-size": 12 }),
    places("town", [7, 14], townName, { ...BOLD, "text-size": 14 }),
    places("city", [4, 14], townName, { ...BOLD, "text-size": 15 }),
  ];
}
