import { wallClock, type Zone } from "@fms/tournament/time";
import { format } from "date-fns/format";

import type { DayLength, LanguagePack } from "./pack";
import { memoize } from "./memoize";

/** How the fan's region writes dates and numbers, whatever the language. */
export interface Region {
  code: string | null;
  uses24HourClock: boolean;
}

export interface Formats {
  /** Names a `yyyy-MM-dd` day. A `long`, `short` or `longDate` has its year, unless that is this year. */
  formatDay: (day: string, length: DayLength) => string;
  formatTime: (instant: number, zone: Zone) => string;
  formatNumber: (value: number) => string;
}

const MONTH_FIRST_REGIONS = new Set([null, "US", "CA", "PH"]);

/** Dates go through date-fns, which gives the Gregorian calendar and Latin digits on every device. */
export function createFormats(pack: LanguagePack, region: Region): Formats {
  const options = { locale: pack.calendar };
  const dayPatterns =
    (MONTH_FIRST_REGIONS.has(region.code) && pack.monthFirstDayPatterns) || pack.dayPatterns;
  const timePattern = region.uses24HourClock ? "HH:mm" : "h:mm a";
  // iOS ignores `numberingSystem`, so Arabic borrows English numbers to keep one digit style.
  const numberTag =
    pack.language === "ar" ? "en" : [pack.language, region.code].filter(Boolean).join("-");

  const dayText = memoize((day: string, pattern: string) =>
    format(new Date(`${day}T12:00`), pattern, options),
  );
  const clockText = memoize((hours: number, minutes: number) =>
    format(new Date(2000, 0, 1, hours, minutes), timePattern, options),
  );

  return {
    formatDay: (day, length) => {
      const needsYear =
        ["long", "short", "longDate"].includes(length) &&
        !day.startsWith(String(new Date().getFullYear()));
      return dayText(day, dayPatterns[length] + (needsYear ? dayPatterns.year : ""));
    },
    formatTime: (instant, zone) => {
      const { hours, minutes } = wallClock(instant, zone);
      return clockText(hours, minutes);
    },
    formatNumber: (value) => value.toLocaleString(numberTag),
  };
}
