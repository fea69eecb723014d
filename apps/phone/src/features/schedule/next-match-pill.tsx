import { Row, Text, Touchable, useRoom } from "@fms/kit";
import { COUNTDOWN_UNITS } from "@fms/tournament/countdown";
import { involves, kickoffOf, matchesAhead } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { DAY } from "@fms/tournament/time";
import type { ReactElement } from "react";

import { Digits } from "~/components/countdown/digits";
import { Flag } from "~/components/flag/flag";
import { describeNextMatch } from "~/components/match/describe-match";
import { openMatch } from "~/device/navigation";
import { useClock } from "~/state/clock";
import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";
import { useMatches } from "~/state/schedule/store";

function Pill({ match, teamId }: { match: Match; teamId: string | null }): ReactElement {
  const locale = useLocale();
  const { t } = locale;
  const size = useRoom() === "wide" ? "label" : "caption";
  const kickoff = kickoffOf(match);
  const daysAway = useClock((now) => kickoff - now >= DAY);
  return (
    <Touchable
      testID="schedule-next-match"
      summary={describeNextMatch(match, locale)}
      onPress={() => openMatch(match.id)}
    >
      <Row
        gap="xs"
        minHeight={36}
        paddingStart="sm"
        paddingEnd="md"
        borderRadius="pill"
        backgroundColor="followedCard"
      >
        <Flag teamId={teamId} size={22} />
        {(daysAway ? COUNTDOWN_UNITS.slice(0, 3) : COUNTDOWN_UNITS.slice(1)).map((unit) => (
          <Row key={unit}>
            <Digits kickoff={kickoff} unit={unit} size={size} color="accent" />
            <Text size={size} color="accent">
              {t(`countdown.short.${unit}`)}
            </Text>
          </Row>
        ))}
      </Row>
    </Touchable>
  );
}

/** Counts down to the followed team's next match, if it has one. */
export function NextMatchPill(): ReactElement | null {
  const teamId = useSetting("followedTeamId");
  const teamMatches = (useMatches() ?? []).filter((match) => involves(match, teamId));
  const nextId = useClock((now) => matchesAhead(teamMatches, now)[0]?.id);
  const next = teamMatches.find((match) => match.id === nextId);
  return next ? <Pill match={next} teamId={teamId} /> : null;
}
