import type { Match } from "@fms/tournament/model";
import { wallClock } from "@fms/tournament/time";

import type { Locale } from "../locale/create-locale";

/** When a reminder rings, in words: a time alone for today, and otherwise a day and a time. */
export function ringTime(
  match: Match,
  at: number,
  today: string,
  { zoneOf, showsVenueTime, formatTime, dayAndTime, withZoneNote }: Locale,
): { day: "today" | "later"; when: string } {
  const zone = zoneOf(match);
  // A venue's today need not be the fan's, so venue times always name their day.
  return today === wallClock(at, zone).day && !showsVenueTime
    ? { day: "today", when: formatTime(at, zone) }
    : { day: "later", when: withZoneNote(dayAndTime(at, zone), match) };
}
