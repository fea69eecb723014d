import { Box, ScrollPage } from "@fms/kit";
import { TEAMS } from "@fms/tournament/facts";
import { byKickoff } from "@fms/tournament/match";
import { useLocalSearchParams } from "expo-router";
import type { ReactElement } from "react";

import { PullToRefresh } from "~/components/list/pull-to-refresh";
import { MatchRow } from "~/components/match/match-row";
import { useRowProps } from "~/components/match/use-row-props";
import { NotFoundScreen } from "~/components/page/dead-end";
import { MatchesScreen } from "~/components/page/matches-screen";
import { GroupTable } from "~/components/table/group-table";
import { ThirdsTable } from "~/components/table/thirds-table";
import { useLocale } from "~/state/locale/store";

/** `/groups/C` shows a group's table and matches, and `/groups/thirds` the best thirds. */
export function GroupScreen(): ReactElement {
  const { t, stageName } = useLocale();
  const rowProps = useRowProps("group");
  const group = useLocalSearchParams<{ id: string }>().id.trim().toUpperCase();
  const isThirds = group === "THIRDS";
  if (!isThirds && !TEAMS.some((team) => team.group === group)) return <NotFoundScreen />;
  return (
    <MatchesScreen
      title={isThirds ? t("team.table.thirds") : stageName({ stage: "group", group })}
      showsBack
    >
      {(matches) => (
        <ScrollPage reachesBottom refreshControl={<PullToRefresh />}>
          <Box gap="sm">
            {isThirds ? <ThirdsTable /> : <GroupTable group={group} />}
            {matches
              .filter((match) => match.group === group)
              .sort(byKickoff)
              .map((match) => (
                <MatchRow key={match.id} {...rowProps(match)} showsDay />
              ))}
          </Box>
        </ScrollPage>
      )}
    </MatchesScreen>
  );
}
