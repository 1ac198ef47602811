import type { Point } from "@svr/domain/geo";
import { KMH } from "@svr/domain/units";
import { Platform } from "react-native";
import type { Reading } from "./locator.types";

export interface PhoneFix extends Point {
  /** The receiver's own time, good only for telling one reading from another. */
  stamp?: number;
  accuracyM: number | null;
  speedKmh: number | null;
  headingDeg: number | null;
}

/** For a value that it does not know, iOS gives -1, a browser NaN, and Android exactly 0. */
function known(value: number | null): number | null {
  if (value === null) return null;
  return value > 0 || (value === 0 && Platform.OS !== "android") ? value : null;
}

export function fixOf({ coords, timestamp }: Reading): PhoneFix {
  const speed = known(coords.speed);
  return {
    stamp: timestamp,
    lat: coords.latitude,
    lng: coords.longitude,
    accuracyM: known(coords.accuracy),
    speedKmh: speed === null ? null : speed / KMH,
    headingDeg: known(coords.heading),
  };
}
