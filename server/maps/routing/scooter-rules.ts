import { METRES_PER_MILE } from "@svr/domain/units";
import type { Tags } from "../extract/elements";
import { SEASON, SEASON_NAMES, valueAt, type LocalTime } from "./conditions";

/** A 45 km/h scooter is a `moped`. The first of these tags that a road has decides. */
const ACCESS_KEYS = ["moped", "motor_vehicle", "vehicle", "access"];
const BARRED = /^(no|dismount|use_sidepath|agricultural|forestry|emergency|psv|bus|military)\b/;
const OPEN_TO_ALL = /\b(yes|permissive|designated|destination)\b/;
const NO_THROUGH_TRAFFIC = /^(private|destination|customers|delivery|permit)$/;
/** Some countries let 25 km/h mopeds use these, which Valhalla would extend to ours. */
const NOT_FOR_MOTORS = /^(cycleway|path|footway|pedestrian|bridleway|steps|busway)$/;
const TOP_SPEED_KMH = 45;

const LOOSE: Record<string, RegExp> = {
  surface: /unpaved|gravel|pebblestone|sand|dirt|earth|ground|clay|laterite|^grass$|mud|rock/,
  tracktype: /grade[345]/,
  smoothness: /^(very_bad|horrible)$/,
};

/** Along or against the order of a way's nodes. */
export type Direction = "forward" | "backward";

const accessKeysOf = ({ highway = "" }: Tags): string[] =>
  NOT_FOR_MOTORS.test(highway) ? ACCESS_KEYS.slice(0, -1) : ACCESS_KEYS;

/** A key's conditions, with `access:winter=no` read as `no @ winter`. */
const conditionsOf = (tags: Tags, key: string): string =>
  SEASON_NAMES.filter((season) => tags[`${key}:${season}`])
    .map((season) => `${tags[`${key}:${season}`]} @ ${season}`)
    .concat(tags[`${key}:conditional`] ?? [])
    .join(";");

/** What the conditional forms of a key say for this direction and time, if anything. */
const timedValue = (
  tags: Tags,
  key: string,
  direction: Direction,
  time: LocalTime,
): string | undefined =>
  valueAt(tags[`${key}:${direction}:conditional`], time) ?? valueAt(conditionsOf(tags, key), time);

function isBarred(tags: Tags, when?: [Direction, LocalTime]): boolean {
  for (const key of accessKeysOf(tags)) {
    const now = when && timedValue(tags, key, ...when);
    if (now) return !OPEN_TO_ALL.test(now);
    if (tags[key]) return BARRED.test(tags[key]) && !OPEN_TO_ALL.test(tags[key]);
  }
  return NOT_FOR_MOTORS.test(tags.highway ?? "");
}

function toKmh(limit = ""): number | null {
  const [, number, mph] = /^(\d+) ?(?:(mph)|km\/h)?$/.exec(limit) ?? [];
  return number ? Math.round(mph ? (+number * METRES_PER_MILE) / 1000 : +number) : null;
}

const isTooRough = ({ highway, surface = "", tracktype, smoothness = "" }: Tags): boolean =>
  /very_horrible|impassable/.test(smoothness) ||
  (highway === "track" && (tracktype === "grade5" || /^(grass|mud|rock)$/.test(surface)));

const opensAtTimes = (tags: Tags): boolean =>
  !/^(motorway|construction|proposed|steps)/.test(tags.highway ?? "") &&
  accessKeysOf(tags).some((key) => OPEN_TO_ALL.test(conditionsOf(tags, key)));

/** Valhalla takes `mofa` for `moped` and a mountain bikers' grade for a surface, and has no clock. */
const MISREAD = /(^|:)mofa\b|^mtb:scale|^sac_scale|^(moped|motor_vehicle|access):conditional/;

/** The tags of a road or barrier, rewritten so that Valhalla routes a scooter rightly on it. */
export function retagged(tags: Tags): Tags {
  if (!(tags.highway ?? tags.barrier ?? tags.route)) return tags;
  const kept = Object.fromEntries(Object.entries(tags).filter(([key]) => !MISREAD.test(key)));
  if (isTooRough(tags) || (toKmh(tags.minspeed) ?? 0) > TOP_SPEED_KMH) kept.moped = "no";
  // What is open only at times goes into the graph, and each route is checked against the clock.
  else if (isBarred(tags)) kept.moped = opensAtTimes(tags) ? "yes" : "no";
  // Valhalla keeps through traffic off a road only by what it says of cars.
  else if (NO_THROUGH_TRAFFIC.test(tags.moped ?? "")) kept.motorcar = "destination";

  const stated = Object.keys(LOOSE).find((key) => tags[key]);
  if (kept.moped === "no" || !stated || !LOOSE[stated]!.test(tags[stated]!)) return kept;
  // Valhalla bars gravel outright. As a slow road for destination traffic, it is the last resort.
  return { ...kept, surface: "compacted", motorcar: "destination", "maxspeed:practical": "25" };
}

const UNKNOWN_TO_VALHALLA = [
  ...[...ACCESS_KEYS, "maxspeed"].flatMap((key) =>
    ["conditional", "forward:conditional", "backward:conditional", ...SEASON_NAMES].map(
      (form) => `${key}:${form}`,
    ),
  ),
  ...["seasonal", "oneway:conditional", "maxspeed:forward", "maxspeed:backward"],
];

/** Whether a road or barrier has rules that depend on the time or the direction. */
export const hasVaryingRules = (tags: Tags): boolean =>
  (tags.highway ?? tags.barrier ?? tags.route) !== undefined &&
  UNKNOWN_TO_VALHALLA.some((key) => key in tags) &&
  retagged(tags).moped !== "no";

export function isClosed(tags: Tags, direction: Direction, time: LocalTime): boolean {
  const seasons = tags.seasonal?.match(SEASON);
  if (seasons && !valueAt(`open @ ${seasons.join()}`, time)) return true;
  const oneway = valueAt(tags["oneway:conditional"], time);
  return oneway === (direction === "forward" ? "-1" : "yes") || isBarred(tags, [direction, time]);
}

export const speedLimitKmh = (tags: Tags, direction: Direction, time: LocalTime): number | null =>
  toKmh(
    timedValue(tags, "maxspeed", direction, time) ?? tags[`maxspeed:${direction}`] ?? tags.maxspeed,
  );
