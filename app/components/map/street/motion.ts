import { zoomFor } from "@svr/domain/tiles";
import type { Map as MapLibre } from "maplibre-gl";
import { glide, type Pose } from "./glide";
import type { Scene } from "./scene";

const FRAME_MS = 16;
/** With this share of the height kept free above, the rider sits 70% of the way down. */
const ROOM_AHEAD = 0.4;
const MARKER_PX = 48;

interface Stage {
  map: MapLibre;
  /** Holds an element for each marker. */
  overlay: HTMLElement;
  scene(): Scene;
  isHeld(): boolean;
}

/** Glides the camera and the markers to where the scene has them. Call the result when it changes. */
export function createMotion({ map, overlay, scene, isHeld }: Stage): () => void {
  const reducedMotion = matchMedia("(prefers-reduced-motion: reduce)");
  let poses = new Map<string, Pose>();
  let stepsTaken = scene().zoomSteps;
  let frame: number | undefined;

  function moveMarkers(elapsedMs: number): boolean {
    const moves = scene().markers.map(({ id, point, turnDeg = 0 }) => {
      const to = { ...point, turnDeg, zoom: 0 };
      return { id, to, pose: glide(poses.get(id), to, elapsedMs) };
    });
    poses = new Map(moves.map(({ id, pose }) => [id, pose]));
    return moves.some(({ to, pose }) => pose !== to);
  }

  function moveCamera(elapsedMs: number): boolean {
    const { camera, isMoved, zoomSteps } = scene();
    const newSteps = zoomSteps - stepsTaken;
    stepsTaken = zoomSteps;
    if (isMoved && newSteps !== 0) map.zoomTo(map.getZoom() + newSteps);
    if (isMoved) return false;
    // Moving the camera would end the user's gesture before it has begun.
    if (isHeld()) return true;
    const zoom = Math.max(map.getMinZoom(), Math.min(map.getMaxZoom(), camera.zoom + zoomSteps));
    const to = { ...camera.centre, turnDeg: camera.headingDeg ?? 0, zoom };
    const from = { ...map.getCenter(), turnDeg: map.getBearing(), zoom: map.getZoom() };
    const pose = glide(from, to, elapsedMs);
    const top = camera.headingDeg === null ? 0 : ROOM_AHEAD * overlay.clientHeight;
    map.jumpTo({ center: pose, zoom: pose.zoom, bearing: pose.turnDeg, padding: { top } });
    return pose !== to;
  }

  function placeMarkers(): void {
    const { clientWidth, clientHeight } = overlay;
    const isWithin = (px: number, side: number) => px > -MARKER_PX && px < side + MARKER_PX;
    const pxPerM = 2 ** (map.getZoom() - zoomFor(map.getCenter(), 1));
    overlay.style.setProperty("--px-per-m", String(pxPerM));
    scene().markers.forEach(({ id, turnDeg }, index) => {
      const [pose, element] = [poses.get(id), overlay.children[index]];
      if (!pose || !(element instanceof HTMLElement)) return;
      const { x, y } = map.project(pose);
      const { style } = element;
      style.transform = `translate(${x}px, ${y}px)`;
      style.visibility = isWithin(x, clientWidth) && isWithin(y, clientHeight) ? "" : "hidden";
      style.setProperty(
        "--turn",
        `${turnDeg === undefined ? 0 : pose.turnDeg - map.getBearing()}deg`,
      );
    });
  }

  function step(now: number, last = now - FRAME_MS): void {
    const elapsedMs = reducedMotion.matches ? Infinity : now - last;
    const isMoving = [moveMarkers(elapsedMs), moveCamera(elapsedMs)].includes(true);
    placeMarkers();
    frame = isMoving ? requestAnimationFrame((next) => step(next, now)) : undefined;
  }

  function wake(): void {
    // A map under another screen has no size. It catches up when it gets one again.
    if (overlay.clientWidth > 0) frame ??= requestAnimationFrame(step);
  }
  map.on("move", placeMarkers);
  map.on("resize", wake);
  map.on("remove", () => cancelAnimationFrame(frame ?? 0));
  return wake;
}
