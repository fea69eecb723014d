import { TEAMS } from "@fms/tournament/facts";
import { useLocalSearchParams } from "expo-router";
import type { ReactElement } from "react";

import { NotFoundScreen } from "~/components/page/dead-end";
import { RowsScreen } from "~/components/page/rows-screen";
import { GroupTable } from "~/components/table/group-table";
import { ThirdsTable } from "~/components/table/thirds-table";
import { useLocale } from "~/state/locale/store";

/** `/groups/C` shows a group's table and matches, and `/groups/thirds` the best thirds. */
export function GroupScreen(): ReactElement {
  const { t, stageName } = useLocale();
  const group = useLocalSearchParams<{ id: string }>().id.trim().toUpperCase();
  const isThirds = group === "THIRDS";
  if (!isThirds && !TEAMS.some((team) => team.group === group)) return <NotFoundScreen />;
  return (
    <RowsScreen
      title={isThirds ? t("team.table.thirds") : stageName({ stage: "group", group })}
      screen="group"
      isListed={(match) => match.group === group}
    >
      {isThirds ? <ThirdsTable /> : <GroupTable group={group} />}
    </RowsScreen>
  );
}
