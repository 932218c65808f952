import { TZDateMini } from "@date-fns/tz/date/mini";
import { format } from "date-fns/format";
import { isExists } from "date-fns/isExists";
import { enUS } from "date-fns/locale/en-US";
import { ja } from "date-fns/locale/ja";
import type { TFunction } from "i18next";

import { type Day, wallTimeIn, type Zone } from "../time/days";
import { clockDigits, twoDigits } from "../time/digits";
import { DAY_MS, HOUR_MS } from "../time/units";
import type { time } from "./en";
import type { Language } from "./translator";

export type DateStyle = keyof typeof time.patterns;

export interface Formats {
  date(day: Day, style: DateStyle): string;
  /** AM or PM. */
  dayPeriod(msOfDay: number): string;
  timeOfDay(msOfDay: number): string;
  /** A whole hour, as short as it can be written. */
  hour(hour: number): string;
  /** An ISO date-time, in the device's zone. With a style, its date alone. */
  instant(iso: string, style?: DateStyle): string;
  /** In whole minutes, with hours once there are any. */
  duration(seconds: number): string;
  /** As 0:45 or 2:05, for a calendar cell. */
  shortDuration(seconds: number): string;
  minutes(seconds: number): string;
}

const DATE_LOCALES = { en: enUS, ja };

/**
 * Noon is clear of every daylight-saving gap. A zoned date asks Intl six times, which is slow
 * on Hermes, so it serves only for a day that the host's zone skipped at the date line.
 */
function noonOf(day: Day): Date {
  const utc = new Date((day + 0.5) * DAY_MS);
  const parts = [
    utc.getUTCFullYear(),
    utc.getUTCMonth(),
    utc.getUTCDate(),
  ] as const;
  return isExists(...parts)
    ? new Date(...parts, 12)
    : new TZDateMini(utc, "+00:00");
}

export function createFormats(
  t: TFunction,
  language: Language,
  hour24: boolean,
  zone: Zone,
): Formats {
  function date(day: Day, style: DateStyle): string {
    return format(noonOf(day), t(`time.patterns.${style}`), {
      locale: DATE_LOCALES[language],
    });
  }

  function dayPeriod(msOfDay: number): string {
    return t(msOfDay % DAY_MS < DAY_MS / 2 ? "time.am" : "time.pm");
  }

  function timeOfDay(msOfDay: number): string {
    const digits = clockDigits(msOfDay, hour24);
    return hour24
      ? digits
      : t("time.withPeriod", { digits, period: dayPeriod(msOfDay) });
  }

  function minutes(seconds: number): string {
    return t("time.minutes", { minutes: Math.round(seconds / 60) });
  }

  return {
    date,
    dayPeriod,
    timeOfDay,
    minutes,
    hour: (hour) =>
      hour24
        ? timeOfDay(hour * HOUR_MS)
        : t("time.hourWithPeriod", {
            hour: hour % 12 || 12,
            period: dayPeriod(hour * HOUR_MS),
          }),
    instant(iso, style) {
      const { day, msOfDay } = wallTimeIn(zone, Date.parse(iso));
      return style
        ? date(day, style)
        : t("time.dateTime", {
            date: date(day, "medium"),
            time: timeOfDay(msOfDay),
          });
    },
    shortDuration(seconds) {
      const total = Math.round(seconds / 60);
      return `${Math.floor(total / 60)}:${twoDigits(total % 60)}`;
    },
    duration(seconds) {
      const total = Math.round(seconds / 60);
      return total < 60
        ? minutes(seconds)
        : t(total % 60 ? "time.hoursMinutes" : "time.hours", {
            hours: Math.floor(total / 60),
            minutes: total % 60,
          });
    },
  };
}
