import { distanceM, type Point } from "../geo";
import type { GuideFix } from "../guidance/tracker/tracker";
import type { PhoneReport } from "../trips";

/** Which of the user's signed-in devices travels with them. */
export interface Phones {
  /** Null until any has started the trip or sent a fix. */
  followed: string | null;
  /** The others that were last seen beside the trip: where each was, and where the trip was. */
  nearby: Record<string, { point: Point; trip: Point }>;
}

export const following = (device: string | null): Phones => ({ followed: device, nearby: {} });

const NEARBY_M = 100;
/** More than a standing receiver drifts. */
const SET_OFF_M = 50;
/** A position from Wi-Fi or a mast jumps about without anyone moving. */
const SATELLITE_ACCURACY_M = 25;

/** Oldest first. Of fixes with one time, as those without any have, the last is the newest. */
export function fixesIn({ fixes }: PhoneReport, now: number): GuideFix[] {
  const byTime = new Map(fixes.map((fix) => [Math.min(fix.ts ?? now, now), fix]));
  return [...byTime]
    .sort(([a], [b]) => a - b)
    .map(([at, { lat, lng, accuracyM, speedKmh }]) => {
      const point = lat === 0 && lng === 0 ? null : { lat, lng };
      return { source: "phone", at, point, accuracyM, speedKmh };
    });
}

/**
 * A trip may be planned on a tablet that stays at home. So another device takes over when it sets
 * off from the trip's position while the trip stays there.
 */
export function afterPhoneFix(
  phones: Phones,
  device: string,
  { point, accuracyM }: GuideFix,
  trip: Point,
): Phones {
  if (phones.followed === null) return following(device);
  if (device === phones.followed || !point || (accuracyM ?? 0) > SATELLITE_ACCURACY_M)
    return phones;
  const { [device]: before, ...nearby } = phones.nearby;
  if (before && distanceM(before.trip, trip) < SET_OFF_M / 2) {
    const metres = distanceM(before.point, point);
    if (metres <= SET_OFF_M) return phones;
    if (metres <= SET_OFF_M + NEARBY_M) return following(device);
  }
  if (distanceM(point, trip) <= NEARBY_M) nearby[device] = { point, trip };
  return { ...phones, nearby };
}
