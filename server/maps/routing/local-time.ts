import timeZoneAt from "@photostructure/tz-lookup";
import type { Point } from "@svr/domain/geo";
import { DAY } from "@svr/domain/time";
import { LRUCache } from "lru-cache";
import { WEEKDAYS, type LocalTime } from "./conditions";

const formats = new LRUCache<string, Intl.DateTimeFormat>({
  max: 16,
  memoMethod: (timeZone) =>
    new Intl.DateTimeFormat("en", {
      timeZone,
      year: "numeric",
      month: "numeric",
      day: "numeric",
      weekday: "short",
      hour: "numeric",
      minute: "numeric",
      hourCycle: "h23",
    }),
});

/** A week belongs to the year that holds its Thursday. */
function weekOf(midnightUtc: number, weekday: number): number {
  const thursday = midnightUtc + (3 - weekday) * DAY;
  const newYear = Date.UTC(new Date(thursday).getUTCFullYear(), 0);
  return Math.floor((thursday - newYear) / (7 * DAY)) + 1;
}

export function localTimeAt({ lat, lng }: Point, epochMs: number): LocalTime {
  const parts = formats.memo(timeZoneAt(lat, lng)).formatToParts(epochMs);
  const part = (name: string): string => parts.find(({ type }) => type === name)!.value;
  const [year, month, day] = [+part("year"), +part("month"), +part("day")];
  const weekday = WEEKDAYS.indexOf(part("weekday").slice(0, 2).toLowerCase());
  return {
    year,
    date: month * 100 + day,
    week: weekOf(Date.UTC(year, month - 1, day), weekday),
    weekday,
    minute: +part("hour") * 60 + +part("minute"),
    isSouth: lat < 0,
  };
}
