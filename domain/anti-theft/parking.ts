import { z } from "zod";
import { distanceM, movedBy, offsetFrom, pointSchema } from "../geo";
import type { Fix } from "../telemetry/position";
import { SECOND } from "../time";

const ROUGH_ABOVE_M = 40;
/** Drift stays inside this circle. Reflections in a street canyon do not. */
const NEAR_M = 100;
const GONE_M = 165;
/** A reflection is short, and stays where it fell. A carried vehicle stays away, or moves on. */
const REFLECTION = { lastsMs: 10 * SECOND, wandersM: 40 };
/** With more, the place would creep after a thief who walks. */
const FIXES_IN_MEAN = 4;

export const parkingSchema = z.object({
  place: pointSchema.extend({ at: z.number(), accuracyM: z.number().nullable() }),
  /** How many fixes `place` is the mean of. */
  fixes: z.number(),
  /** The time of the first of them. `place.at` is that of the last fix that agreed. */
  since: z.number(),
  /** The last good fix if it was away from the place, and since when all of them have been. */
  away: pointSchema.extend({ since: z.number() }).nullable(),
});
export type Parking = z.infer<typeof parkingSchema>;

export const isGoodFix = ({ accuracyM }: Fix): boolean => (accuracyM ?? 0) <= ROUGH_ABOVE_M;

export const parkedAt = (place: Fix): Parking => ({ place, fixes: 1, since: place.at, away: null });

function confirmed({ place, fixes, since }: Parking, fix: Fix): Parking {
  if (fixes >= FIXES_IN_MEAN) return { place: { ...place, at: fix.at }, fixes, since, away: null };
  const { east, north } = offsetFrom(place, fix);
  const mean = movedBy(place, { east: east / (fixes + 1), north: north / (fixes + 1) });
  return { place: { ...fix, ...mean }, fixes: fixes + 1, since, away: null };
}

/** Takes in a good fix. Gives null when the vehicle has left its parking place. */
export function parkingAfter(parking: Parking, fix: Fix): Parking | null {
  const { place, away } = parking;
  const metres = distanceM(place, fix);
  if (metres <= NEAR_M) return confirmed(parking, fix);
  const awaySince = (since: number): Parking => ({
    ...parking,
    away: { lat: fix.lat, lng: fix.lng, since },
  });
  // Two fixes on different sides of the place do not bear each other out.
  if (!away || distanceM(away, fix) > metres) return awaySince(fix.at);

  const before = distanceM(place, away);
  const staysAway = fix.at - away.since >= REFLECTION.lastsMs;
  const movesOn = before > GONE_M && metres - before > REFLECTION.wandersM;
  if (metres > GONE_M && (staysAway || movesOn)) return null;
  const mayHaveBeenReflection = place.at - parking.since < REFLECTION.lastsMs;
  return staysAway && mayHaveBeenReflection ? parkedAt(fix) : awaySince(away.since);
}
