import type { DistanceUnit, User } from "@svr/domain/accounts";
import type { Point } from "@svr/domain/geo";
import { inUnit } from "@svr/domain/units";
import { getCalendars, getLocales, useCalendars, useLocales, type Locale } from "expo-localization";
import i18next from "i18next";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { useMe } from "api/account";
import { keys, queryClient } from "api/cache";
import { serverNow } from "api/serverTime";

/** ISO 8601, or epoch milliseconds. */
type Time = string | number;

/** Figures in the user's unit and language, and times in the phone's zone. */
export interface Format {
  unit: DistanceUnit;
  locale: string;
  number(value: number, decimals?: number): string;
  percent(value: number): string;
  /** In metres or feet when near, else as `km` does. */
  distance(metres: number): string;
  /** Kilometres or miles, with one decimal under 10. */
  km(km: number): string;
  speed(kmh: number): string;
  duration(seconds: number): string;
  coordinates(point: Point): string;
  time(at: Time): string;
  /** Weekday and date, with the year unless it is this one. */
  day(at: Time): string;
  dateTime(at: Time): string;
  /** The time, with its date unless that is today. */
  moment(at: Time): string;
}

export const SPEED_UNITS: Record<DistanceUnit, string> = { km: "km/h", mi: "mph" };
export const METRES_PER_FOOT = 0.3048;
/** In place of a figure that the vehicle has not reported. */
export const UNKNOWN = "–";

function createFormat(locale: string, unit: DistanceUnit, uses24Hours: boolean | null): Format {
  const { hour12 } = new Intl.DateTimeFormat(locale, { hour: "numeric" }).resolvedOptions();
  const clock: Intl.DateTimeFormatOptions = {
    // Not `timeStyle`: with it, Hermes on Android writes 00:15 as 24:15.
    hour: (uses24Hours ?? !hour12) ? "2-digit" : "numeric",
    minute: "2-digit",
    ...(uses24Hours !== null && { hourCycle: uses24Hours ? "h23" : "h12" }),
  };
  const date = { weekday: "short", day: "numeric", month: "short" } as const;
  const times = new Intl.DateTimeFormat(locale, clock);
  const days = new Intl.DateTimeFormat(locale, date);
  const daysWithYear = new Intl.DateTimeFormat(locale, { ...date, year: "numeric" });
  const percents = new Intl.NumberFormat(locale, { style: "percent" });
  const numbers: Intl.NumberFormat[] = [];

  const number = (value: number, decimals = 0) =>
    (numbers[decimals] ??= new Intl.NumberFormat(locale, {
      minimumFractionDigits: decimals,
      maximumFractionDigits: decimals,
    })).format(value);
  const km = (value: number) => {
    const shown = inUnit(value, unit);
    return `${number(shown, shown < 9.95 ? 1 : 0)} ${unit}`;
  };
  // "AM" stays on the line of its hour.
  const time = (at: Time) => times.format(new Date(at)).replace(" ", "\u00a0");
  const day = (at: Time) => {
    const isThisYear = new Date(at).getFullYear() === new Date(serverNow()).getFullYear();
    return (isThisYear ? days : daysWithYear).format(new Date(at));
  };
  const dateTime = (at: Time) => `${day(at)}, ${time(at)}`;

  return {
    unit,
    locale,
    number,
    km,
    time,
    day,
    dateTime,
    percent: (value) => percents.format(value / 100),
    distance(metres) {
      const [small, name] = unit === "mi" ? [metres / METRES_PER_FOOT, "ft"] : [metres, "m"];
      return small < 999.5 ? `${number(small)} ${name}` : km(metres / 1000);
    },
    speed: (kmh) => `${number(inUnit(kmh, unit))} ${SPEED_UNITS[unit]}`,
    duration(seconds) {
      if (seconds < 59.5) return `${Math.round(seconds)} s`;
      const minutes = Math.round(seconds / 60);
      return minutes < 60 ? `${minutes} min` : `${Math.floor(minutes / 60)} h ${minutes % 60} min`;
    },
    // Always with points, so that it can be pasted into any map.
    coordinates: ({ lat, lng }) => `${lat.toFixed(5)}, ${lng.toFixed(5)}`,
    moment: (at) => (day(at) === day(serverNow()) ? time(at) : dateTime(at)),
  };
}

let latest: { key: string; format: Format } | undefined;

/** Intl's formatters are slow to make, so the rows of a list share one set. */
function sharedFormat(...settings: Parameters<typeof createFormat>): Format {
  const key = settings.join();
  if (latest?.key !== key) latest = { key, format: createFormat(...settings) };
  return latest.format;
}

const localeOf = (language: string, locales: Locale[]): string =>
  locales.find(({ languageCode }) => languageCode === language)?.languageTag ?? language;

/** For code that runs without a screen. */
export function currentFormat(): Format {
  const unit = queryClient.getQueryData<User>(keys.me)?.unit ?? "km";
  const [{ uses24hourClock }] = getCalendars();
  return sharedFormat(localeOf(i18next.language, getLocales()), unit, uses24hourClock);
}

export function useFormat(): Format {
  const { language } = useTranslation().i18n;
  const locale = localeOf(language, useLocales());
  const [{ uses24hourClock }] = useCalendars();
  const unit = useMe().data?.unit ?? "km";
  return useMemo(
    () => sharedFormat(locale, unit, uses24hourClock),
    [locale, unit, uses24hourClock],
  );
}
