import { z } from "zod";
import { distanceM, movedBy, offsetFrom, pointSchema, type Point } from "../geo";
import { isJump, type Fix } from "../telemetry/position";

const MEASURABLE_ACCURACY_M = 20;
/** A standing receiver wanders about this far. */
const STANDING_DRIFT_M = 20;

/** The fixes of one standstill. They count as one point, at their mean. */
const stopSchema = pointSchema.extend({
  fixes: z.number(),
  /** The segment that led here, as measured to the first of them. */
  approach: z.object({ from: pointSchema, metres: z.number() }).nullable(),
});
type Stop = z.infer<typeof stopSchema>;

/** The last fix that distance was measured to. */
export const measuredFixSchema = pointSchema.extend({
  at: z.number(),
  stop: stopSchema.nullable(),
});
type MeasuredFix = z.infer<typeof measuredFixSchema>;

export const isMeasurable = ({ accuracyM }: Pick<Fix, "accuracyM">): boolean =>
  accuracyM === null || accuracyM <= MEASURABLE_ACCURACY_M;

function joined(stop: Stop, fix: Point): Stop {
  const fixes = stop.fixes + 1;
  const { east, north } = offsetFrom(stop, fix);
  return { ...stop, ...movedBy(stop, { east: east / fixes, north: north / fixes }), fixes };
}

/** Only once a stop is over is its mean known, and with it the true length of the approach. */
const approachCorrectionM = (stop: Stop | null): number =>
  stop?.approach ? distanceM(stop.approach.from, stop) - stop.approach.metres : 0;

/** Measures on to a fix, and gives the metres that this adds to the ride. */
export function measureTo(
  last: MeasuredFix | null,
  { at, lat, lng }: Fix,
  isStanding: boolean,
): { last: MeasuredFix; metres: number } {
  const here = { at, lat, lng };
  const isNear = (point: Point): boolean => distanceM(point, here) < STANDING_DRIFT_M;
  if (isStanding && last?.stop && (isNear(last) || isNear(last.stop))) {
    return { last: { ...here, stop: joined(last.stop, here) }, metres: 0 };
  }

  const reachedBy = (approach: Stop["approach"]): MeasuredFix => ({
    at,
    lat,
    lng,
    stop: isStanding ? { lat, lng, fixes: 1, approach } : null,
  });
  if (!last || isJump(last, here)) return { last: reachedBy(null), metres: 0 };

  const from = last.stop ?? last;
  const metres = distanceM(from, here);
  return {
    last: reachedBy({ from: { lat: from.lat, lng: from.lng }, metres }),
    metres: metres + approachCorrectionM(last.stop),
  };
}
