import type { TravelMode } from "../../trips";
import { KMH } from "../../units";

/** How far the rider has probably gone between two reports. */
export interface Move {
  metres: number;
  variance: number;
  /** From 0 to 1: whether the rider may have been slow enough on the way to take a corner. */
  cornerEase: number;
}

/** In metres a second. A guess comes from the positions, when the report has no speed. */
export interface Speed {
  value: number;
  isGuess: boolean;
}

/** A usual speed in town, in metres a second. */
export const USUAL_SPEED: Record<TravelMode, number> = { ride: 10, walk: 1.4 };
/** A two-wheeler takes a street corner at about 18 km/h. */
export const CORNER_SPEED = 5;
/** Unhurried braking, in metres a second squared. */
export const BRAKING = 2;
/** For this long, the speeds at both ends say much about the time between them. */
const SPEED_MEMORY_S = 6;
/** Even a steady rider's mean speed is off that of the two ends by this share of the usual speed. */
const STEADY_SPREAD = 0.03;
/** A change of speed may have come early or late, which moves the mean by this share of it. */
const CHANGE_SPREAD = 0.15;
/** Slowing for a corner between two reports takes this share of the drop off the mean speed. */
const CORNER_DIP = 0.4;
/** With nothing to go by, the mean speed is uncertain by this share of the usual speed. */
const UNKNOWN_SPREAD = 0.45;
/** Below this share of the usual speed, the rider is standing. */
const STANDING = 0.15;
/** The pace of a forecourt, a drive or a car park. */
const CREEPING_KMH = 16;

export const isMoving = ({ speed, mode }: { speed: Speed; mode: TravelMode }): boolean =>
  speed.value > STANDING * USUAL_SPEED[mode];

export const isCreeping = ({ speed }: { speed: Speed }): boolean =>
  speed.value <= CREEPING_KMH * KMH;

export function moveBetween(
  from: Speed,
  to: Speed,
  seconds: number,
  mode: TravelMode,
  hasCornerWithin: (metres: number) => boolean,
): Move {
  const usual = USUAL_SPEED[mode];
  const ends = (from.value + to.value) / 2;
  const slowest = Math.min(from.value, to.value);
  const room = Math.min(1, seconds / SPEED_MEMORY_S);
  const isCornering = slowest > CORNER_SPEED && hasCornerWithin(ends * seconds);
  const dip = isCornering ? CORNER_DIP * (slowest - CORNER_SPEED) * room ** 2 : 0;
  const brakedTo = slowest - (BRAKING * seconds) / 2;
  const unseen = Math.max(0, 1 - SPEED_MEMORY_S / seconds);
  const unknown = from.isGuess || to.isGuess ? 1 / Math.sqrt(room) : unseen;
  const speedVariance =
    (STEADY_SPREAD * Math.min(usual, ends + 1)) ** 2 +
    (CHANGE_SPREAD * (to.value - from.value)) ** 2 +
    dip ** 2 +
    (UNKNOWN_SPREAD * usual * unknown) ** 2;
  return {
    metres: (ends - dip + (unseen ** 2 * (usual - ends)) / 2) * seconds,
    variance: speedVariance * seconds ** 2,
    cornerEase: (CORNER_SPEED / Math.max(CORNER_SPEED, brakedTo)) ** 4,
  };
}
