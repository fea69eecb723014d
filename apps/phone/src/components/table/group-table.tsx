import { HostTouchable, Text } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import { groupTable } from "@fms/tournament/tables/table";
import type { ReactElement } from "react";

import { openBestThirds } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";

import { footStyle, Table } from "./table";
import { useCountedMatches } from "./use-counted-matches";

export function GroupTable({ group }: { group: string }): ReactElement {
  const { t, stageName } = useLocale();
  const lines = groupTable(useCountedMatches(), group, FORMAT);
  return (
    <Table
      name={t("team.table.name", { group: stageName({ stage: "group", group }) })}
      lines={lines}
      isLive={lines.some((line) => line.isPlaying)}
      testID={`table-${group}`}
    >
      <HostTouchable testID={`table-${group}-thirds`} style={footStyle} onPress={openBestThirds}>
        <Text size="micro" color="muted">
          {t("team.table.rule")}
        </Text>
        <Text size="micro" color="accent" bold>
          {t("team.table.thirds")}
        </Text>
      </HostTouchable>
    </Table>
  );
}
