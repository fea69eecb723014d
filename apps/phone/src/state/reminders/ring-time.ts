import type { Match } from "@fms/tournament/model";
import { wallClock } from "@fms/tournament/time";

import type { Locale } from "../locale/create-locale";

/** When a reminder rings, in words: a time alone for today or tonight, or else a day and a time. */
export function ringTime(
  match: Match,
  at: number,
  now: number,
  locale: Locale,
): { day: "today" | "tonight" | "later"; when: string } {
  const zone = locale.zoneOf(match);
  if (locale.isTonight(at, now)) return { day: "tonight", when: locale.formatTime(at, zone) };
  // A venue's today need not be the fan's, so venue times always name their day.
  return locale.today(now) === wallClock(at, zone).day && !locale.showsVenueTime
    ? { day: "today", when: locale.formatTime(at, zone) }
    : { day: "later", when: locale.withZoneNote(locale.dayAndTime(at, zone), match) };
}
