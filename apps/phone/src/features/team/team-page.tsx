import { Box, Row, SafeEdge, ScrollPage, useWidthClass } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import { currentMatchOf } from "@fms/tournament/focus";
import { byKickoff, involves } from "@fms/tournament/match";
import type { Match, Team } from "@fms/tournament/model";
import { roadOf } from "@fms/tournament/team/road";
import { hasPlayedLastMatch, standingOf } from "@fms/tournament/team/standing";
import type { ReactElement } from "react";

import { PullToRefresh } from "~/components/list/pull-to-refresh";
import { MatchCard } from "~/components/match/match-card";
import { MatchRow } from "~/components/match/match-row";
import { useRowProps } from "~/components/match/use-row-props";
import { Loading } from "~/components/page/loading";
import { ReplayLabel } from "~/components/page/replay-label";
import { ScheduleNotes } from "~/components/page/schedule-notes";
import { GroupTable } from "~/components/table/group-table";
import { AddToCalendarButton } from "~/features/calendar/add-to-calendar";
import { TeamReminderPanel } from "~/features/reminders/team-reminder-panel";
import { useLocale } from "~/state/locale/store";
import { useSlowClock } from "~/state/slow-clock";
import { useSetting } from "~/state/saved/settings";
import { useMatches } from "~/state/schedule/store";

import { BracketButton } from "./bracket-button";
import { RoadAhead } from "./road-ahead";
import { Section } from "./section";
import { StandingLine } from "./standing";
import { TeamHeader, type TeamHeaderProps } from "./team-header";

function TeamSections({ team, matches }: { team: Team; matches: Match[] }): ReactElement {
  const { t, stageName } = useLocale();
  const rowProps = useRowProps("team");
  const isCramped = useWidthClass() === "cramped";
  const isFollowed = useSetting("followedTeamId") === team.id;
  const own = matches.filter((match) => involves(match, team.id)).sort(byKickoff);
  const standing = standingOf(team.id, matches, FORMAT);
  const road = roadOf(team.id, matches, FORMAT);
  const next =
    currentMatchOf(matches, team.id, useSlowClock()) ??
    own.find(({ status }) => status === "postponed");
  const isOver = hasPlayedLastMatch(team.id, matches, FORMAT);
  // With nothing left to play, the page leads with how it ended.
  const large = isOver ? own.at(-1) : next;

  return (
    <>
      <Row wraps gap="sm" alignItems="flex-start">
        <Box flexGrow={1} flexShrink={1} flexBasis={isCramped ? "100%" : 0}>
          <StandingLine
            team={team}
            standing={standing}
            showsPlace={own.every(({ group, status }) => group || status !== "finished")}
          />
        </Box>
        <ReplayLabel />
      </Row>
      {large && (
        <MatchCard {...rowProps(large)} showsDay testID={next ? "team-next" : "team-last"} />
      )}
      {!isOver && <TeamReminderPanel teamId={team.id} />}
      <Box>
        <RoadAhead road={road} next={next} />
        <Section
          title={t("team.allMatches")}
          action={isOver ? <BracketButton /> : isFollowed && <AddToCalendarButton />}
        >
          {own.map((match) => (
            <MatchRow key={match.id} {...rowProps(match)} showsDay resultFor={team.id} />
          ))}
        </Section>
        <Section title={stageName({ stage: "group", group: team.group })}>
          <GroupTable group={team.group} />
        </Section>
      </Box>
    </>
  );
}

interface TeamPageProps extends Omit<TeamHeaderProps, "teamId"> {
  team: Team;
  /** With no tab bar under it. */
  reachesBottom?: boolean;
}

/** Where a team stands, its next match, the road ahead, all its matches and its table. */
export function TeamPage({ team, reachesBottom, ...header }: TeamPageProps): ReactElement {
  const matches = useMatches();
  return (
    <Box role="main" flex={1} backgroundColor="ground">
      <SafeEdge edge="top" />
      <ScrollPage key={team.id} reachesBottom={reachesBottom} refreshControl={<PullToRefresh />}>
        <TeamHeader teamId={team.id} {...header} />
        <ScheduleNotes />
        {matches ? <TeamSections team={team} matches={matches} /> : <Loading />}
      </ScrollPage>
    </Box>
  );
}
