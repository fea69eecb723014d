import { Badge, Box, Row, Text, useWidthClass } from "@fms/kit";
import { winnerOf } from "@fms/tournament/match";
import type { Match, MatchGoals } from "@fms/tournament/model";
import type { Phase } from "@fms/tournament/phase";
import type { ReactElement } from "react";

import { describePlay, sentence } from "~/components/match/describe-match";
import { Score } from "~/components/match/score";
import { StatusBadge } from "~/components/match/status-badge";
import { useGoalMark } from "~/components/match/use-goal-mark";
import { useLocale } from "~/state/locale/store";

interface ScoreboardProps {
  match: Match;
  phase: Exclude<Phase, "countdown">;
  halfTime: MatchGoals["halfTime"];
}

/** Extra time and a shoot-out take more words than there is room for between the flags. */
export function hasLongStatus({ extraTime, penalties }: Match): boolean {
  return extraTime || penalties !== null;
}

/** The score and the state of play, drawn between the flags. */
export function Scoreboard({ match, phase, halfTime }: ScoreboardProps): ReactElement {
  const locale = useLocale();
  const { t } = locale;
  const isWide = useWidthClass() === "wide";
  const scorer = useGoalMark(match);
  const hasTwoDigits = Math.max(match.homeScore ?? 0, match.awayScore ?? 0) > 9;
  const label = sentence(
    [
      describePlay(match, phase, locale),
      halfTime && t("match.halfTime"),
      halfTime &&
        t("a11y.score", {
          ...locale.sideNames(match),
          homeGoals: halfTime[0],
          awayGoals: halfTime[1],
        }),
    ],
    locale,
  );

  return (
    <Box role="group" accessible aria-label={label} alignItems="center" gap="xs">
      <Score
        home={match.homeScore}
        away={match.awayScore}
        size={isWide && !hasTwoDigits ? "display" : "large"}
        gap={hasTwoDigits ? "xs" : "sm"}
        winner={winnerOf(match)}
        scorer={scorer}
        testID="match-score"
      />
      {!hasLongStatus(match) && <StatusBadge match={match} phase={phase} />}
      {scorer && <Badge label={t("status.goal")} tint="accent" />}
      {halfTime && (
        <Row testID="match-half-time" wraps justifyContent="center" columnGap="xs">
          <Text size="caption" color="mutedOnCard">
            {t("match.halfTime")}
          </Text>
          <Score home={halfTime[0]} away={halfTime[1]} size="caption" />
        </Row>
      )}
    </Box>
  );
}
