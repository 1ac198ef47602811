import { DEGREE, offsetFrom, type Point } from "@svr/domain/geo";
import { useMemo, useState, type ReactNode } from "react";
import Svg, { Circle, G, Path } from "react-native-svg";
import { usePalette } from "utils/theme";
import { circleColorOf } from "./markers";
import type { MapLine, MapProps } from "./types";
import { pixelOf, type Size, type Viewport } from "./viewport";

interface Props extends Pick<MapProps, "pin" | "lines"> {
  viewport: Viewport;
  size: Size;
  /** The side of a grid square, which is also the scale bar's length. */
  gridPx: number;
}

/** A line is laid out once, in metres from its start, and then only moved and scaled. */
function Line({
  line,
  viewport,
  size,
}: {
  line: MapLine;
  viewport: Viewport;
  size: Size;
}): ReactNode {
  const palette = usePalette();
  const { points, tone = "accent", dashed } = line;
  const [start] = points;
  const path = useMemo(() => {
    const steps = points.map((point) => {
      const { east, north } = offsetFrom(points[0] ?? point, point);
      return `${east.toFixed(1)} ${(-north).toFixed(1)}`;
    });
    return `M${steps.join("L")}`;
  }, [points]);
  if (!start) return null;

  const { x, y } = pixelOf(start, viewport, size);
  const px = viewport.metresPerPx;
  const widthOf = ({ lat }: Point) => Math.cos(lat * DEGREE);
  const stretch = widthOf(viewport.centre) / widthOf(start);
  return (
    <G transform={`translate(${x} ${y}) scale(${stretch / px} ${1 / px})`}>
      <Path
        d={path}
        fill="none"
        stroke={palette[tone === "accent" ? "vivid" : tone]}
        strokeWidth={(dashed ? 4 : 6) * px}
        strokeDasharray={dashed ? [px, 9 * px] : undefined}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
    </G>
  );
}

export function PanelDrawing({ pin, lines = [], viewport, size, gridPx }: Props): ReactNode {
  const palette = usePalette();
  // The grid is fixed to the ground, so that movement shows.
  const [anchor] = useState(viewport.centre);
  const corner = pixelOf(anchor, viewport, size);
  let grid = "";
  for (let x = corner.x % gridPx; x < size.width; x += gridPx) grid += `M${x} 0V${size.height}`;
  for (let y = corner.y % gridPx; y < size.height; y += gridPx) grid += `M0 ${y}H${size.width}`;

  const circle = pin?.accuracyM && {
    ...pixelOf(pin.point, viewport, size),
    radius: pin.accuracyM / viewport.metresPerPx,
    color: circleColorOf(pin, palette),
  };
  return (
    <Svg {...size}>
      <Path d={grid} stroke={palette.line} strokeWidth={1} />
      {circle ? (
        <Circle
          cx={circle.x}
          cy={circle.y}
          r={circle.radius}
          fill={circle.color}
          fillOpacity={0.16}
          stroke={circle.color}
          strokeWidth={1.5}
          testID="accuracy-circle"
        />
      ) : null}
      {lines.map((line) => (
        <Line key={line.id} line={line} viewport={viewport} size={size} />
      ))}
    </Svg>
  );
}
