import { z } from "zod";
import { distanceM, type Point } from "../geo";
import { HOUR, SECOND } from "../time";
import { GOOD_ACCURACY_M } from "../vehicles";
import type { Report } from "./report";

const fixSchema = z.object({
  at: z.number(),
  lat: z.number(),
  lng: z.number(),
  accuracyM: z.number().nullable(),
});
export type Fix = z.infer<typeof fixSchema>;

export const recentFixesSchema = z.object({
  /** Fixes that may yet be the pin: oldest and best first, the newest last. */
  recent: z.array(fixSchema),
  /** A jump that waits for the next report to agree. */
  doubted: fixSchema.nullable(),
});
export type RecentFixes = z.infer<typeof recentFixesSchema>;

const JUMP_M = 50;
const IMPOSSIBLE_KMH = 200;
const BETTER_FIX_LIFE_MS = 30 * SECOND;
const MAX_RECENT = 8;
const BESIDE_AXIS_M = 100;

export const NOWHERE: RecentFixes = { recent: [], doubted: null };

/**
 * Receivers send 0 for a coordinate that they lack. So an exact 0 counts only for a vehicle that
 * was already beside the equator or the prime meridian.
 */
export function fixIn({ lat, lng, accuracyM }: Report, at: number, known: RecentFixes): Fix | null {
  if (lat === null || lng === null) return null;
  const fix = { at, lat, lng, accuracyM };
  if (lat !== 0 && lng !== 0) return fix;
  const last = known.recent.at(-1);
  return last && distanceM(last, fix) <= BESIDE_AXIS_M ? fix : null;
}

export function isJump(from: Point & { at: number }, to: Point & { at: number }): boolean {
  const metres = distanceM(from, to);
  return metres > JUMP_M && metres / 1000 > (IMPOSSIBLE_KMH * Math.abs(to.at - from.at)) / HOUR;
}

const errorOf = (fix: Fix): number => fix.accuracyM ?? Infinity;

/** Takes in the newest fix. It is believed when `doubted` comes back null. */
export function withFix({ recent, doubted }: RecentFixes, fix: Fix): RecentFixes {
  const last = recent.at(-1);
  if (last && isJump(last, fix)) {
    const agrees = doubted !== null && !isJump(doubted, fix);
    return agrees ? { recent: [fix], doubted: null } : { recent, doubted: fix };
  }
  const outranks = (earlier: Fix): boolean =>
    errorOf(fix) > GOOD_ACCURACY_M &&
    errorOf(earlier) < errorOf(fix) &&
    fix.at - earlier.at < BETTER_FIX_LIFE_MS;
  return { recent: [...recent.filter(outranks).slice(0, MAX_RECENT), fix], doubted: null };
}

/** The live pin: the newest fix, unless it is poor and a better one is under 30 s old. */
export const pinOf = ({ recent }: RecentFixes): Fix | null => recent[0] ?? null;
