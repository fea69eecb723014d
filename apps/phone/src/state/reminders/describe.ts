import { kickoffOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import type { Announcement } from "@fms/tournament/reminders/plan";

import type { MatchNotification } from "~/device/notification-types";

import type { Locale } from "../locale/create-locale";

function bodyOf(kind: "kickoff" | Announcement["kind"], match: Match, locale: Locale): string {
  const { t, withZoneNote } = locale;
  const city = locale.cityName(match.venueId);
  if ((kind === "moved" || kind === "reinstated") && locale.daysTo(match, Date.now()) !== 0) {
    const when = withZoneNote(locale.dayAndTime(kickoffOf(match), locale.zoneOf(match)), match);
    return t("reminders.notification.otherDay", { when, city });
  }
  const time = withZoneNote(locale.kickoffTime(match), match);
  return t(`reminders.notification.${kind === "missed" ? "kickoff" : kind}`, { time, city });
}

/** Both teams, the kickoff time and the city. The text is fixed early, so it has no "in 30 minutes". */
export function describeReminder(
  kind: "kickoff" | Announcement["kind"],
  match: Match,
  locale: Locale,
  isReplay: boolean,
): Omit<MatchNotification, "id"> {
  const { t, sideNames, markReplay } = locale;
  return {
    matchId: match.id,
    title: markReplay(t("match.versus", sideNames(match)), isReplay),
    body: bodyOf(kind, match, locale),
  };
}
