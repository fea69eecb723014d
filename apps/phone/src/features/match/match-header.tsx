import { Box, colors, Column, Heading, radii, Row, Text, useWidthClass } from "@fms/kit";
import { kickoffOf } from "@fms/tournament/match";
import type { Match, MatchGoals } from "@fms/tournament/model";
import { LinearGradient } from "expo-linear-gradient";
import type { ReactElement } from "react";

import { showsScore } from "~/components/match/describe-match";
import { StatusBadge } from "~/components/match/status-badge";
import { BackButton } from "~/components/page/back-button";
import { ShareButton } from "~/features/calendar/share-button";
import { useLocale } from "~/state/locale/store";
import { usePhase } from "~/state/slow-clock";

import { HeaderTeam } from "./header-team";
import { LargeCountdown } from "./large-countdown";
import { Scoreboard } from "./scoreboard";
import { StarButton } from "./star-button";

/** Once the score takes the kickoff's place between the flags, the kickoff moves up here. */
function TitleBar({ match, showsKickoff }: { match: Match; showsKickoff: boolean }): ReactElement {
  const locale = useLocale();
  const widthClass = useWidthClass();
  const kickoff = `${locale.formatDay(locale.dayOf(match), "short")} · ${locale.kickoffTime(match)}`;
  const number = locale.t("match.number", { number: match.number });
  const title = (
    <Heading level={1} size="body" align="center">
      {locale.stageName(match)}
    </Heading>
  );
  return (
    <Box>
      <Row justifyContent="space-between">
        {/* As wide as the two buttons opposite, which keeps the title in the middle. */}
        <Row flex={widthClass === "wide" ? 1 : undefined}>
          <BackButton />
        </Row>
        {widthClass !== "cramped" && title}
        <Row flex={widthClass === "wide" ? 1 : undefined} justifyContent="flex-end">
          <ShareButton match={match} />
          <StarButton match={match} />
        </Row>
      </Row>
      {widthClass === "cramped" && title}
      <Text size="caption" color="mutedOnCard" align="center">
        {showsKickoff ? `${number} · ${locale.withZoneNote(kickoff, match)}` : number}
      </Text>
    </Box>
  );
}

function Kickoff({ match }: { match: Match }): ReactElement {
  const locale = useLocale();
  const isWide = useWidthClass() === "wide";
  return (
    <Box paddingTop="md">
      <Text size={isWide ? "label" : "caption"} color="mutedOnCard" align="center">
        {locale.formatDay(locale.dayOf(match), "short")}
      </Text>
      <Text size="heading" bold align="center">
        {locale.kickoffTime(match)}
      </Text>
      {locale.showsVenueTime && (
        <Text size="micro" color="mutedOnCard" align="center">
          {locale.t("match.venueTime", { city: locale.cityName(match.venueId) })}
        </Text>
      )}
    </Box>
  );
}

interface MatchHeaderProps {
  match: Match;
  matches: Match[];
  halfTime: MatchGoals["halfTime"];
}

export function MatchHeader({ match, matches, halfTime }: MatchHeaderProps): ReactElement {
  const phase = usePhase(match);
  const widthClass = useWidthClass();
  const isStacked = widthClass === "cramped";
  const hasScore = phase !== "countdown" && showsScore(match, phase);
  // A kickoff time needs less room than a score, which leaves a line for "Winner Match 101".
  const middleWidth = widthClass === "wide" && !hasScore ? "29%" : "34%";
  return (
    <LinearGradient colors={[colors.cardTop, colors.card]} style={ROUNDED_FOOT}>
      <Column gap="lg" paddingTop="xs" paddingBottom="xl">
        <TitleBar match={match} showsKickoff={hasScore} />
        <Box flexDirection={isStacked ? "column" : "row"} rowGap="lg">
          <HeaderTeam match={match} side="home" matches={matches} />
          <Box width={isStacked ? undefined : middleWidth}>
            {hasScore ? (
              <Scoreboard match={match} phase={phase} halfTime={halfTime} />
            ) : (
              <Kickoff match={match} />
            )}
          </Box>
          <HeaderTeam match={match} side="away" matches={matches} />
        </Box>
        {phase === "countdown" && <LargeCountdown kickoff={kickoffOf(match)} />}
        {/* A shoot-out has a score of its own, which needs more room than there is between the flags. */}
        {phase !== "countdown" && (!hasScore || match.penalties) && (
          <Box alignItems="center">
            <StatusBadge match={match} phase={phase} large />
          </Box>
        )}
      </Column>
    </LinearGradient>
  );
}

// Android's gradient ignores start and end corners, so the view clips it.
const ROUNDED_FOOT = {
  overflow: "hidden",
  borderBottomStartRadius: radii.sheet,
  borderBottomEndRadius: radii.sheet,
} as const;
