import timeZoneAt from "@photostructure/tz-lookup";
import type { Point } from "@svr/domain/geo";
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

export function localTimeAt({ lat, lng }: Point, epochMs: number): LocalTime {
  const parts = formats.memo(timeZoneAt(lat, lng)).formatToParts(epochMs);
  const part = (name: string): string => parts.find(({ type }) => type === name)!.value;
  return {
    year: +part("year"),
    date: +part("month") * 100 + +part("day"),
    weekday: WEEKDAYS.indexOf(part("weekday").slice(0, 2).toLowerCase()),
    minute: +part("hour") * 60 + +part("minute"),
    isSouth: lat < 0,
  };
}
