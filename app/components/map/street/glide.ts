import { distanceM, wrapDegrees, type Point } from "@svr/domain/geo";

/** Where the camera or a marker stands. */
export interface Pose extends Point {
  turnDeg: number;
  zoom: number;
}

// In this time a gap closes by about two thirds. A turn or a zoom takes longer, to stay calm.
const [MOVE_MS, TURN_MS] = [220, 450];
/** Further than this, a glide would be a blur, and would fetch every tile on the way. */
const LEAP_M = 3000;

/** The pose `elapsedMs` later, on its way to `to`. It is `to` itself once it has arrived. */
export function glide(from: Pose | undefined, to: Pose, elapsedMs: number): Pose {
  if (!from) return to;
  const gapM = distanceM(from, to);
  const [turnDeg, zoom] = [wrapDegrees(to.turnDeg - from.turnDeg), to.zoom - from.zoom];
  const hasArrived = gapM < 0.1 && Math.abs(turnDeg) < 0.1 && Math.abs(zoom) < 0.002;
  if (hasArrived || gapM > LEAP_M) return to;
  const [move, turn] = [1 - Math.exp(-elapsedMs / MOVE_MS), 1 - Math.exp(-elapsedMs / TURN_MS)];
  return {
    lat: from.lat + move * (to.lat - from.lat),
    lng: from.lng + move * wrapDegrees(to.lng - from.lng),
    turnDeg: from.turnDeg + turn * turnDeg,
    zoom: from.zoom + turn * zoom,
  };
}
