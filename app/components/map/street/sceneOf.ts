import type { Point } from "@svr/domain/geo";
import { MAX_TILE_ZOOM, zoomFor } from "@svr/domain/tiles";
import { isValidElement, type ReactNode } from "react";
import type { Glyph } from "components/Icon";
import type { Palette } from "utils/theme";
import { circleColorOf, markersOf } from "../markers";
import type { MapProps } from "../types";
import type { Viewport } from "../viewport";
import type { Scene, SceneCamera } from "./scene";

/** Any closer, and no street's name or corner would be in view. */
const CLOSEST_M_PER_PX = 0.7;

const pointsIds = new WeakMap<readonly Point[], number>();
const mixIn = (hash: number, degrees: number): number =>
  Math.imul(hash ^ Math.round(degrees * 1e6), 16_777_619);

/** A hash of the points, so that a line is not drawn anew each time that a poll repeats it. */
export function pointsIdOf(points: readonly Point[]): number {
  const id =
    pointsIds.get(points) ??
    points.reduce((hash, { lat, lng }) => mixIn(mixIn(hash, lat), lng), points.length);
  pointsIds.set(points, id);
  return id;
}

function outlineIn(node: unknown): string | undefined {
  if (!isValidElement<{ d?: string; children?: ReactNode }>(node)) return undefined;
  return node.props.d ?? outlineIn(node.props.children);
}

/** A component cannot cross into a web view, but its one path can. */
const outlineOf = (glyph?: Glyph) =>
  typeof glyph === "function" ? outlineIn(glyph({})) : undefined;

const bare = ({ lat, lng }: Point): Point => ({ lat, lng });

export function cameraOf({ camera }: MapProps, { centre, metresPerPx }: Viewport): SceneCamera {
  const headingDeg = "follow" in camera ? (camera.headingDeg ?? null) : null;
  // Names stand closest together at a whole zoom.
  const zoom = Math.min(
    zoomFor(centre, metresPerPx),
    Math.round(zoomFor(centre, CLOSEST_M_PER_PX)),
  );
  // While guiding it keeps to the zoom whose tiles were fetched ahead.
  const leastZoom = headingDeg === null ? 0 : MAX_TILE_ZOOM;
  return { centre: bare(centre), zoom: Math.max(zoom, leastZoom), headingDeg };
}

export function featuresOf(props: MapProps, palette: Palette): Pick<Scene, "lines" | "markers"> {
  const { lines = [], pin } = props;
  const circle = pin?.accuracyM && { radiusM: pin.accuracyM, color: circleColorOf(pin, palette) };
  return {
    lines: lines.map(({ points, tone = "accent", dashed = false }) => ({
      pointsId: pointsIdOf(points),
      color: palette[tone === "accent" ? "vivid" : tone],
      dashed,
    })),
    markers: markersOf(props).map(
      ({ id, point, tone = "accent", glyph, turnDeg, label, onPress }) => ({
        id,
        point: bare(point),
        color: palette[tone],
        icon: outlineOf(glyph),
        turnDeg,
        buttonLabel: onPress && label,
        circle: (id === "pin" && circle) || undefined,
      }),
    ),
  };
}
