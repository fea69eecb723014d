import { FORMAT } from "@fms/tournament/2026/format";
import { groupTable, usesHeadToHead } from "@fms/tournament/tables/table";
import type { ReactElement } from "react";

import { useLocale } from "~/state/locale/store";

import { Table } from "./table";
import { GroupFoot } from "./table-foot";
import { useCountedMatches } from "./use-counted-matches";

interface GroupTableProps {
  group: string;
  /** The team whose page this is. */
  boldTeamId?: string;
}

export function GroupTable({ group, boldTeamId }: GroupTableProps): ReactElement {
  const { t, stageName } = useLocale();
  const matches = useCountedMatches();
  const lines = groupTable(matches, group, FORMAT);
  return (
    <Table
      name={t("team.table.name", { group: stageName({ stage: "group", group }) })}
      lines={lines}
      isLive={lines.some((line) => line.isPlaying)}
      notesHeadToHead={usesHeadToHead(matches, group, FORMAT)}
      boldTeamId={boldTeamId}
      testID={`table-${group}`}
    >
      <GroupFoot lines={lines} testID={`table-${group}-thirds`} />
    </Table>
  );
}
