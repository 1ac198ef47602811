import type { ExpressionSpecification, LineLayerSpecification } from "maplibre-gl";
import type { MapColours } from "./colours";
import { byZoom, from } from "./layers";

type PerClass<Value> = [
  motorway: Value,
  main: Value,
  through: Value,
  street: Value,
  service: Value,
];

const byClass = (
  ...[motorway, main, through, street, service]: PerClass<string | number>
): ExpressionSpecification =>
  // prettier-ignore
  ["match", ["get", "kind"], "motorway", motorway, "main", main, "through", through, "street", street, service];

function width(kerbPx: number): ExpressionSpecification {
  const plus = (px: number, ...widths: PerClass<number>) =>
    byClass(...(widths.map((each) => each + px) as PerClass<number>));
  return byZoom({
    6: plus(kerbPx / 4, 0.8, 0.4, 0, 0, 0),
    12: plus(kerbPx / 2, 2.5, 2, 1.4, 0.7, 0),
    14: plus(kerbPx * 0.8, 5, 5, 4, 2.8, 1),
    16: plus(kerbPx, 12, 13, 11, 9, 4),
    19: plus(kerbPx, 70, 70, 60, 48, 26),
  });
}

/** The ways of one level, so that a bridge covers what runs under it. */
export function roadLayers(
  colours: MapColours,
  level: "tunnel" | "ground" | "bridge",
): LineLayerSpecification[] {
  const { motorway, main, street, mainKerb, kerb, bridge, land } = colours;
  const onLevel: ExpressionSpecification = ["==", ["coalesce", ["get", "level"], "ground"], level];
  const isTunnel = level === "tunnel";
  const roads = {
    type: "line",
    ...from("road", ["motorway", "main", "through", "street", "service"], onLevel),
    layout: {
      "line-cap": level === "ground" ? "round" : "butt",
      "line-join": "round",
      "line-sort-key": byClass(4, 3, 2, 1, 0),
    },
  } as const;
  return [
    {
      id: `${level} paths`,
      type: "line",
      ...from("road", ["path"], onLevel),
      minzoom: 14.5,
      paint: {
        "line-color": colours.path,
        "line-width": byZoom({ 14: 0.7, 19: 3 }),
        "line-dasharray": [2, 1.5],
      },
    },
    {
      ...roads,
      id: `${level} kerbs`,
      paint: {
        "line-color": level === "ground" ? byClass(mainKerb, mainKerb, kerb, kerb, kerb) : bridge,
        "line-width": width(2),
        ...(isTunnel && { "line-dasharray": [0.5, 0.35], "line-opacity": 0.6 }),
      },
    },
    {
      ...roads,
      id: `${level} roads`,
      paint: {
        "line-color": isTunnel ? land : byClass(motorway, main, street, street, street),
        "line-width": width(0),
      },
    },
    {
      id: `${level} rails`,
      type: "line",
      ...from("road", ["rail"], onLevel),
      paint: {
        "line-color": colours.rail,
        "line-width": byZoom({ 10: 0.7, 19: 4 }),
        "line-opacity": isTunnel ? 0.25 : 1,
      },
    },
    {
      id: `${level} sleepers`,
      type: "line",
      ...from("road", ["rail"], onLevel),
      minzoom: 13,
      paint: {
        "line-color": colours.rail,
        "line-width": byZoom({ 13: 3.5, 19: 12 }),
        "line-dasharray": [0.2, 2],
        "line-opacity": isTunnel ? 0.25 : 1,
      },
    },
  ];
}
