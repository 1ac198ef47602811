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
  /** Since when every good fix has been away from the place, and how far the last one was. */
  away: z.object({ since: z.number(), metres: z.number() }).nullable(),
});
export type Parking = z.infer<typeof parkingSchema>;

export const isGoodFix = ({ accuracyM }: Fix): boolean => (accuracyM ?? 0) <= ROUGH_ABOVE_M;

export const parkedAt = (place: Fix, fixes = 1): Parking => ({ place, fixes, away: null });

function confirmed({ place, fixes }: Parking, fix: Fix): Parking {
  if (fixes >= FIXES_IN_MEAN) return parkedAt({ ...place, at: fix.at }, fixes);
  const { east, north } = offsetFrom(place, fix);
  const mean = movedBy(place, { east: east / (fixes + 1), north: north / (fixes + 1) });
  return parkedAt({ ...fix, ...mean }, fixes + 1);
}

/** Takes in a good fix. Gives null when the vehicle has left its parking place. */
export function parkingAfter(parking: Parking, fix: Fix): Parking | null {
  const metres = distanceM(parking.place, fix);
  if (metres <= NEAR_M) return confirmed(parking, fix);
  const { since, metres: before } = parking.away ?? { since: fix.at, metres };
  const staysAway = fix.at - since >= REFLECTION.lastsMs;
  const movesOn = before > GONE_M && metres - before > REFLECTION.wandersM;
  return metres > GONE_M && (staysAway || movesOn) ? null : { ...parking, away: { since, metres } };
}
