import { Box, SafeEdge, ScrollPage } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import { byKickoff, involves, isTournamentOver } from "@fms/tournament/match";
import type { Match, Team } from "@fms/tournament/model";
import { leadingMatchOf, stillAhead } from "@fms/tournament/team/ahead";
import { roadOf } from "@fms/tournament/team/road";
import { hasPlayedKnockout, hasPlayedLastMatch } from "@fms/tournament/team/standing";
import type { ReactElement } from "react";

import { PullToRefresh } from "~/components/list/pull-to-refresh";
import { MatchCard } from "~/components/match/match-card";
import { MatchRow } from "~/components/match/match-row";
import { useRowProps } from "~/components/match/use-row-props";
import { Loading } from "~/components/page/loading";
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
import { StandingLines } from "./standing";
import { TeamHeader, type TeamHeaderProps } from "./team-header";

function TeamSections({ team, matches }: { team: Team; matches: Match[] }): ReactElement {
  const { t, stageName } = useLocale();
  const rowProps = useRowProps("team");
  const moment = useSlowClock();
  const isFollowed = useSetting("followedTeamId") === team.id;
  const own = matches.filter((match) => involves(match, team.id)).sort(byKickoff);
  const road = roadOf(team.id, matches, FORMAT);
  const next = leadingMatchOf(team.id, matches, moment);
  // While scores are hidden, a team's end may be unknown even after the final.
  const isOver =
    hasPlayedLastMatch(team.id, matches, FORMAT) || isTournamentOver(matches, moment.now);
  // With nothing left to play, the page leads with how it ended.
  const large = isOver ? own.at(-1) : next;
  const isTableOld = hasPlayedKnockout(team.id, matches) || next?.group === null;
  const table = (
    <Section title={stageName({ stage: "group", group: team.group })}>
      <GroupTable group={team.group} boldTeamId={team.id} />
    </Section>
  );

  return (
    <>
      {large && (
        <MatchCard {...rowProps(large)} showsDay testID={next ? "team-next" : "team-last"} />
      )}
      {!isOver && <TeamReminderPanel teamId={team.id} />}
      {!isTableOld && table}
      <RoadAhead road={stillAhead(road, moment.now)} next={next} />
      <Section
        title={t("team.allMatches")}
        action={isOver ? <BracketButton /> : isFollowed && <AddToCalendarButton />}
      >
        {own.map((match) => (
          <MatchRow key={match.id} {...rowProps(match)} showsDay resultFor={team.id} />
        ))}
      </Section>
      {isTableOld && table}
    </>
  );
}

interface TeamPageProps extends Omit<TeamHeaderProps, "teamId" | "standing"> {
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
        <TeamHeader
          teamId={team.id}
          standing={matches && <StandingLines team={team} />}
          {...header}
        />
        <ScheduleNotes />
        {matches ? <TeamSections team={team} matches={matches} /> : <Loading />}
      </ScrollPage>
    </Box>
  );
}
