import { Text } from "@fms/kit";
import { venueOf } from "@fms/tournament/facts";
import { kickoffOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { wallClock } from "@fms/tournament/time";
import type { ReactElement } from "react";

import { useLocale } from "~/state/locale/store";

/** The kickoff at the venue, or in venue mode on the fan's clock. Nothing when the two agree. */
export function OtherClock({ match }: { match: Match }): ReactElement | null {
  const locale = useLocale();
  const zone = locale.showsVenueTime ? locale.deviceZone : venueOf(match).timeZone;
  const { day } = wallClock(kickoffOf(match), zone);
  const clock = locale.formatTime(kickoffOf(match), zone);
  const isSameDay = day === locale.dayOf(match);
  if (isSameDay && clock === locale.kickoffTime(match)) return null;
  const time = isSameDay ? clock : `${locale.formatDay(day, "weekday")} ${clock}`;
  return (
    <Text testID="match-venue-time" size="caption" color="mutedOnCard" align="center">
      {locale.t(locale.showsVenueTime ? "match.yourTime" : "match.atVenue", { time })}
    </Text>
  );
}
