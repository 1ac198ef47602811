// What the canvas draws. On a phone it crosses into a web view, so all of it is plain JSON.
import type { Point } from "@svr/domain/geo";

export type Scheme = "light" | "dark";

export interface SceneCamera {
  centre: Point;
  zoom: number;
  /** The direction that is up. With one, the centre sits low, to show more of what lies ahead. */
  headingDeg: number | null;
}

export interface SceneLine {
  /** Changes with the points, which are asked for only then: a ride has thousands. */
  pointsId: number;
  color: string;
  dashed: boolean;
}

export interface SceneMarker {
  id: string;
  point: Point;
  color: string;
  /** The outline of a Material Symbol. Without one it is a dot. */
  icon?: string;
  turnDeg?: number;
  /** Makes it a button. */
  buttonLabel?: string;
  circle?: { radiusM: number; color: string };
}

export interface Scene {
  camera: SceneCamera;
  /** The user has moved the map, so the camera rests. */
  isMoved: boolean;
  /** The sum of the zoom buttons' presses. */
  zoomSteps: number;
  lines: SceneLine[];
  markers: SceneMarker[];
  scheme: Scheme;
}
