import type { Formats } from "@fms/locales/formats";
import type { Wording } from "@fms/locales/wording";
import { venueOf } from "@fms/tournament/facts";
import { kickoffOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { daysBetween, MINUTE, wallClock, type Zone } from "@fms/tournament/time";
import { isTonight } from "@fms/tournament/tonight";

/** A word that stands for a date. Its text is `schedule.<word>`. */
export type NearDay = "yesterday" | "today" | "tonight" | "tomorrow";

/** When matches are played, on the clock that the fan chose: the device's or each venue's. */
export interface MatchTimes {
  deviceZone: Zone;
  showsVenueTime: boolean;
  /** The zone that the match's times are shown in. */
  zoneOf: (match: Match) => Zone;
  /** The `yyyy-MM-dd` day that the match is listed under. */
  dayOf: (match: Match) => string;
  /** The `yyyy-MM-dd` day on the device's clock. */
  today: (now: number) => string;
  /** Calendar days from today to the match's day, in the match's own zone. */
  daysTo: (match: Match, now: number) => number;
  /** The word for a day of matches. In venue mode it must be true at each one's venue. */
  nearDayOfAll: (matches: readonly Match[], now: number) => NearDay | undefined;
  /** The word for one match, which can also be "tonight". A postponed match has none. */
  nearDayOf: (match: Match, now: number) => NearDay | undefined;
  /** Whether any time, such as a reminder's, is in the small hours of the coming night. */
  isTonight: (instant: number, now: number) => boolean;
  kickoffTime: (match: Match) => string;
  /** A time, or a day and time, followed in venue mode by whose time it is. */
  withZoneNote: (text: string, match: Match) => string;
  /** "Wednesday, June 24 at 6:00 PM". */
  dayAndTime: (instant: number, zone: Zone) => string;
}

const NEAR_DAYS = ["yesterday", "today", "tomorrow"] as const;

/** Converting to a zone is slow on Android, and a match is asked about on every sort and render. */
function oncePerMatch(compute: (match: Match) => string): (match: Match) => string {
  const answers = new WeakMap<Match, string>();
  return (match) => {
    const answer = answers.get(match) ?? compute(match);
    answers.set(match, answer);
    return answer;
  };
}

export function createMatchTimes(
  { t, cityName }: Wording,
  { formatDay, formatTime }: Formats,
  deviceZone: Zone,
  showsVenueTime: boolean,
): MatchTimes {
  const zoneOf = (match: Match): Zone => (showsVenueTime ? venueOf(match).timeZone : deviceZone);
  const dayOf = oncePerMatch((match) => wallClock(kickoffOf(match), zoneOf(match)).day);

  const todays = new Map<Zone, { minute: number; day: string }>();
  function todayIn(zone: Zone, now: number): string {
    const minute = Math.floor(now / MINUTE);
    const last = todays.get(zone);
    const day = last?.minute === minute ? last.day : wallClock(now, zone).day;
    todays.set(zone, { minute, day });
    return day;
  }

  const daysTo = (match: Match, now: number): number =>
    daysBetween(todayIn(zoneOf(match), now), dayOf(match));

  function nearDayOfAll(matches: readonly Match[], now: number): NearDay | undefined {
    const [first, ...others] = matches.map((match) => NEAR_DAYS[daysTo(match, now) + 1]);
    return others.every((word) => word === first) ? first : undefined;
  }

  // The venue's night is not the fan's, so venue mode has no "tonight".
  const isFansNight = (instant: number, now: number): boolean =>
    !showsVenueTime && isTonight(instant, now, deviceZone);

  return {
    deviceZone,
    showsVenueTime,
    zoneOf,
    dayOf,
    today: (now) => todayIn(deviceZone, now),
    daysTo,
    nearDayOfAll,
    nearDayOf: (match, now) => {
      if (match.status === "postponed") return undefined;
      const isNightMatch = match.status === "scheduled" && isFansNight(kickoffOf(match), now);
      return isNightMatch ? "tonight" : nearDayOfAll([match], now);
    },
    isTonight: isFansNight,
    kickoffTime: oncePerMatch((match) => formatTime(kickoffOf(match), zoneOf(match))),
    withZoneNote: (text, match) =>
      showsVenueTime
        ? `${text} (${t("match.venueTime", { city: cityName(match.venueId) })})`
        : text,
    dayAndTime: (instant, zone) =>
      t("match.dayAndTime", {
        day: formatDay(wallClock(instant, zone).day, "long"),
        time: formatTime(instant, zone),
      }),
  };
}
