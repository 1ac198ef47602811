import type { Point } from "@svr/domain/geo";
import type { Map as MapLibre } from "maplibre-gl";

const LONG_PRESS_MS = 500;

interface Listeners {
  onMove(): void;
  onLongPress(point: Point): void;
}

/** Reports what the user does to the map. It gives a test of whether a finger is on it. */
export function watchGestures(map: MapLibre, listeners: Listeners): () => boolean {
  let isHeld = false;
  let longPress: ReturnType<typeof setTimeout> | undefined;
  const cancelLongPress = () => clearTimeout(longPress);
  const canvas = map.getCanvas();

  // MapLibre's own long press knows no mouse.
  canvas.addEventListener("pointerdown", ({ isPrimary, offsetX, offsetY }) => {
    isHeld = true;
    cancelLongPress();
    const { lat, lng } = map.unproject([offsetX, offsetY]).wrap();
    if (isPrimary) longPress = setTimeout(() => listeners.onLongPress({ lat, lng }), LONG_PRESS_MS);
  });
  for (const release of ["pointerup", "pointerleave"]) {
    canvas.addEventListener(release, () => {
      isHeld = false;
      cancelLongPress();
    });
  }
  map.on("wheel", listeners.onMove);
  map.on("movestart", ({ originalEvent }) => {
    if (!originalEvent) return;
    cancelLongPress();
    listeners.onMove();
  });
  map.on("remove", cancelLongPress);
  map.touchZoomRotate.disableRotation();
  map.keyboard.disableRotation();
  return () => isHeld;
}
