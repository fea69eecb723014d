import type { Match } from "@fms/tournament/model";
import type { News } from "@fms/tournament/reminders/plan";

import type { MatchNotification } from "~/device/notification-types";
import type { Locale } from "~/state/locale/create-locale";

/** Both teams, the kickoff time and the city. The text is fixed early, so it has no "in 30 minutes". */
export function describeReminder(
  kind: "kickoff" | News["kind"],
  match: Match,
  locale: Locale,
  isReplay: boolean,
): Omit<MatchNotification, "id"> {
  const { t } = locale;
  const teams = t("match.versus", locale.sideNames(match));
  return {
    matchId: match.id,
    title: isReplay ? `${t("app.replay")} · ${teams}` : teams,
    body: t(`reminders.notification.${kind}`, {
      time: locale.withZoneNote(locale.kickoffTime(match), match),
      city: locale.cityName(match.venueId),
    }),
  };
}
