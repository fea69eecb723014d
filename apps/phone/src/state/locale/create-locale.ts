import type { Direction } from "@fms/kit";
import { createFormats, type Formats } from "@fms/locales/formats";
import type { LanguagePack } from "@fms/locales/pack";
import { createWording, type Wording } from "@fms/locales/wording";
import { TEAMS, venueOf, VENUES } from "@fms/tournament/facts";
import { kickoffOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { daysBetween, MINUTE, wallClock, type Zone } from "@fms/tournament/time";

import type { DevicePreferences } from "~/device/preferences";

/** Texts, names, dates and times in the fan's language and zone. A change makes a new object. */
export interface Locale extends Wording, Formats {
  direction: Direction;

  deviceZone: Zone;
  showsVenueTime: boolean;
  /** The zone that the match's times are shown in. */
  zoneOf: (match: Match) => Zone;
  /** The `yyyy-MM-dd` day that the match is listed under. */
  dayOf: (match: Match) => string;
  today: (now: number) => string;
  /** "Yesterday", "Today" or "Tomorrow", or undefined for any other day. */
  nearDayName: (day: string, today: string) => string | undefined;
  /** The same, or the short date for any other day. */
  dayName: (day: string, today: string) => string;
  kickoffTime: (match: Match) => string;
  /** A time, or a day and time, followed in venue mode by whose time it is. */
  withZoneNote: (text: string, match: Match) => string;
  /** "Wednesday, June 24 at 6:00 PM". */
  dayAndTime: (instant: number, zone: Zone) => string;
  /** The 48 team ids, in the language's alphabetical order. */
  teamOrder: () => string[];
}

const NEAR_DAYS = ["yesterday", "today", "tomorrow"] as const;

// In venue mode a day is over only when it is over at every venue.
const LAST_VENUE_ZONE = VENUES.reduce((a, b) => (a.lon < b.lon ? a : b)).timeZone;

export function createLocale(
  pack: LanguagePack,
  device: DevicePreferences,
  showsVenueTime: boolean,
): Locale {
  const wording = createWording(pack);
  const formats = createFormats(pack, device.region);
  const { t, teamName, cityName } = wording;
  const zoneOf = (match: Match): Zone => (showsVenueTime ? venueOf(match).timeZone : device.zone);

  // Converting to a zone is slow on Android, and these are asked on every tick or sort.
  const days = new WeakMap<Match, string>();
  let today = { minute: NaN, day: "" };
  let teamOrder: string[] | undefined;

  function nearDayName(day: string, from: string): string | undefined {
    const name = NEAR_DAYS[daysBetween(from, day) + 1];
    return name && t(`schedule.${name}`);
  }

  return {
    ...wording,
    ...formats,
    direction: pack.language === "ar" ? "rtl" : "ltr",

    deviceZone: device.zone,
    showsVenueTime,
    zoneOf,
    dayOf: (match) => {
      const day = days.get(match) ?? wallClock(kickoffOf(match), zoneOf(match)).day;
      days.set(match, day);
      return day;
    },
    today: (now) => {
      const minute = Math.floor(now / MINUTE);
      if (minute !== today.minute) {
        today = { minute, day: wallClock(now, showsVenueTime ? LAST_VENUE_ZONE : device.zone).day };
      }
      return today.day;
    },
    nearDayName,
    dayName: (day, from) => nearDayName(day, from) ?? formats.formatDay(day, "short"),
    kickoffTime: (match) => formats.formatTime(kickoffOf(match), zoneOf(match)),
    withZoneNote: (text, match) =>
      showsVenueTime
        ? `${text} (${t("match.venueTime", { city: cityName(match.venueId) })})`
        : text,
    dayAndTime: (instant, zone) =>
      t("match.dayAndTime", {
        day: formats.formatDay(wallClock(instant, zone).day, "long"),
        time: formats.formatTime(instant, zone),
      }),
    teamOrder: () => {
      if (teamOrder) return teamOrder;
      const collator = new Intl.Collator(pack.language);
      teamOrder = TEAMS.map(({ id }) => ({ id, name: teamName(id) }))
        .sort((a, b) => collator.compare(a.name, b.name))
        .map(({ id }) => id);
      return teamOrder;
    },
  };
}
