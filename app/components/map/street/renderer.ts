import type { Point } from "@svr/domain/geo";
import type { TileId } from "@svr/domain/tiles";
import { Map as MapLibre, setWorkerUrl } from "maplibre-gl";
import workerSource from "maplibre-gl/dist/maplibre-gl-worker.mjs";
import { watchGestures } from "./gestures";
import { createMotion } from "./motion";
import type { Scene } from "./scene";
import { styleOf } from "./style";
import { addTileProtocol } from "./tileProtocol";

setWorkerUrl(URL.createObjectURL(new Blob([workerSource], { type: "text/javascript" })));

export interface RendererProps {
  label: string;
  interactive: boolean;
  scene: Scene;
  /** Gives Base64. */
  loadTile(id: TileId): Promise<string>;
  /** Gives a line's longitudes and latitudes. */
  loadPoints(pointsId: number): Promise<number[][]>;
  /** False when the graphics card has taken the drawing away. */
  onDrawn(isDrawn: boolean): void;
  onMove(): void;
  onPress(markerId: string): void;
  onLongPress?(point: Point): void;
}

export interface Renderer {
  /** Call it when the scene has changed. */
  update(): void;
  stop(): void;
}

export function startRenderer(
  container: HTMLElement,
  overlay: HTMLElement,
  props: () => RendererProps,
): Renderer {
  const { label, interactive, scene } = props();
  const map = new MapLibre({
    container,
    interactive,
    center: scene.camera.centre,
    zoom: scene.camera.zoom,
    bearing: scene.camera.headingDeg ?? 0,
    minZoom: 4,
    maxZoom: 19,
    dragRotate: false,
    touchPitch: false,
    // A finger that is held still wanders further than MapLibre's 3 pixels.
    clickTolerance: 8,
    attributionControl: false,
    validateStyle: __DEV__,
    locale: { "Map.Title": label },
  });
  const tiles = addTileProtocol((id) => props().loadTile(id));
  const isHeld = watchGestures(map, {
    onMove: () => props().onMove(),
    onLongPress: (point) => props().onLongPress?.(point),
  });
  const move = createMotion({ map, overlay, isHeld, scene: () => props().scene });
  map.on("load", () => props().onDrawn(true));
  map.on("webglcontextlost", () => props().onDrawn(false));
  map.on("webglcontextrestored", () => props().onDrawn(true));

  let styleKey: string | undefined;
  async function restyle(): Promise<void> {
    const { scheme, lines } = props().scene;
    const key = JSON.stringify([scheme, lines]);
    if (key === styleKey) return;
    styleKey = key;
    const drawn = await Promise.all(
      lines.map(async (line) => ({ ...line, points: await props().loadPoints(line.pointsId) })),
    );
    if (key === styleKey) map.setStyle(styleOf(scheme, tiles.url, drawn));
  }

  return {
    update() {
      void restyle();
      move();
    },
    stop() {
      styleKey = undefined;
      map.remove();
      tiles.remove();
    },
  };
}
