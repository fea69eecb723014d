import { Box, type Room, type TextProps, useRoom } from "@fms/kit";
import { countdownTo } from "@fms/tournament/countdown";
import { kickoffOf, winnerOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { MINUTE } from "@fms/tournament/time";
import type { ReactElement } from "react";

import { Countdown } from "~/components/countdown/countdown";
import { describePlay, sentence, showsScore } from "~/components/match/describe-match";
import { Score } from "~/components/match/score";
import { StatusBadge } from "~/components/match/status-badge";
import { useClock, usePhase } from "~/state/clock";
import { useLocale } from "~/state/locale/store";

const DIGIT_SIZES: Record<Room, TextProps["size"]> = {
  wide: "display",
  narrow: "large",
  cramped: "heading",
};

function LargeCountdown({ kickoff }: { kickoff: number }): ReactElement {
  const locale = useLocale();
  const { t } = locale;
  const room = useRoom();
  // To the minute, so that a screen reader is not interrupted each second.
  const minutesLeft = useClock((now) => Math.floor((kickoff - now) / MINUTE));
  const left = countdownTo(minutesLeft * MINUTE, 0);
  const parts = (["days", "hours", "minutes"] as const)
    .filter((unit) => left[unit] > 0 || unit === "minutes")
    .map((unit) => t(`a11y.${unit}`, { count: left[unit] }));
  const label = t("a11y.timeLeft", { left: sentence(parts, locale) });
  return (
    <Box role="timer" accessible aria-label={label}>
      <Countdown
        kickoff={kickoff}
        size={DIGIT_SIZES[room]}
        labels={room === "cramped" ? "short" : "long"}
        testID="match-countdown"
      />
    </Box>
  );
}

/** The large countdown, and from kickoff the score and status. */
export function MatchState({ match }: { match: Match }): ReactElement {
  const locale = useLocale();
  const phase = usePhase(match);
  if (phase === "countdown") return <LargeCountdown kickoff={kickoffOf(match)} />;
  return (
    <Box
      role="group"
      accessible
      aria-label={describePlay(match, phase, locale)}
      alignItems="center"
      gap="xs"
    >
      {showsScore(match, phase) && (
        <Score
          home={match.homeScore}
          away={match.awayScore}
          size="display"
          gap="lg"
          winner={winnerOf(match)}
          testID="match-score"
        />
      )}
      <StatusBadge match={match} phase={phase} large />
    </Box>
  );
}
