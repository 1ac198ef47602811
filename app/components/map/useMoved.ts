import { useState, type Dispatch, type SetStateAction } from "react";
import type { MapCamera } from "./types";

/** How the user has moved a map. Another kind of camera has something new to show, and undoes it. */
export function useMoved<Move>(
  camera: MapCamera,
): [Move | null, Dispatch<SetStateAction<Move | null>>] {
  const [moved, setMoved] = useState<Move | null>(null);
  const [wasFitted, setFitted] = useState("fit" in camera);
  if (wasFitted !== "fit" in camera) {
    setFitted(!wasFitted);
    setMoved(null);
  }
  return [moved, setMoved];
}
