import { Box, Column, Heading, SafeEdge, Text } from "@fms/kit";
import { isInPlay } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { useLocalSearchParams } from "expo-router";
import type { ReactElement } from "react";
import { ScrollView } from "react-native";

import { DeadEnd } from "~/components/page/dead-end";
import { FreshnessBanner } from "~/components/page/freshness-banner";
import { Loading } from "~/components/page/loading";
import { GroupTable } from "~/components/table/group-table";
import { MatchCalendarButton } from "~/features/calendar/add-to-calendar";
import { ReminderPanel } from "~/features/reminders/reminder-panel";
import { useGoals } from "~/state/goals";
import { useLocale } from "~/state/locale/store";
import { useMatches } from "~/state/schedule/store";

import { GoalsPanel } from "./goals-panel";
import { FeedersPanel, NextMatchPanel } from "./link-panels";
import { MatchHeader } from "./match-header";
import { StakesPanel } from "./stakes-panel";
import { VenuePanel } from "./venue-panel";

function MatchDetail({ match, matches }: { match: Match; matches: Match[] }): ReactElement {
  const { t, stageName } = useLocale();
  const { goals, halfTime } = useGoals(match);
  const feeders = match.group === null && <FeedersPanel match={match} matches={matches} />;
  const onward = match.group ? (
    <Box gap="sm">
      <Box paddingHorizontal="xs">
        <Heading level={2}>{t("team.table.name", { group: stageName(match) })}</Heading>
      </Box>
      <GroupTable group={match.group} />
    </Box>
  ) : (
    <>
      <NextMatchPanel kind="matchWinner" match={match} matches={matches} />
      <NextMatchPanel kind="matchLoser" match={match} matches={matches} />
    </>
  );
  // While a side is open, who could fill it matters more than the venue.
  const isSettled = match.homeTeamId !== null && match.awayTeamId !== null;
  return (
    <Box role="main" flex={1}>
      <SafeEdge edge="top" backgroundColor="cardTop" />
      <ScrollView>
        <MatchHeader match={match} matches={matches} halfTime={halfTime} />
        <Column gap="md" paddingTop="md" paddingBottom="xl">
          <FreshnessBanner />
          {goals.length > 0 && <GoalsPanel match={match} goals={goals} />}
          <ReminderPanel match={match} />
          <StakesPanel match={match} matches={matches} />
          {!isSettled && feeders}
          {match.status === "finished" && onward}
          <VenuePanel match={match} matches={matches} />
          {!isInPlay(match) && match.status !== "finished" && <MatchCalendarButton match={match} />}
          {match.status !== "finished" && onward}
          {isSettled && feeders}
          <Text size="caption" color="muted" align="center">
            {`${t("app.disclaimer")} ${t("app.credit")}`}
          </Text>
        </Column>
        <SafeEdge edge="bottom" />
      </ScrollView>
    </Box>
  );
}

export function MatchScreen(): ReactElement {
  const { t } = useLocale();
  const { id } = useLocalSearchParams<{ id: string }>();
  const matches = useMatches();
  if (!matches) return <Loading />;

  const match = matches.find((candidate) => candidate.id === id.trim().toLowerCase());
  if (!match) return <DeadEnd title={t("match.unknownTitle")} hint={t("match.unknownHint")} />;
  return <MatchDetail key={match.id} match={match} matches={matches} />;
}
