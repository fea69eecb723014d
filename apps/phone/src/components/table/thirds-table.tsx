import { FORMAT } from "@fms/tournament/2026/format";
import { isInPlay } from "@fms/tournament/match";
import { thirdsTable } from "@fms/tournament/tables/table";
import type { ReactElement } from "react";

import { useLocale } from "~/state/locale/store";

import { Table } from "./table";
import { ThirdsFoot } from "./table-foot";
import { useCountedMatches } from "./use-counted-matches";

export function ThirdsTable(): ReactElement {
  const { t } = useLocale();
  const matches = useCountedMatches();
  const lines = thirdsTable(matches, FORMAT);
  return (
    <Table
      name={t("team.table.thirds")}
      lines={lines}
      isLive={matches.some((match) => match.group !== null && isInPlay(match))}
      isThirds
      testID="table-thirds"
    >
      <ThirdsFoot
        lines={lines}
        rule={
          lines.length > 0
            ? t("team.table.thirdsRule", { number: FORMAT.bestThirds.count })
            : t("team.table.thirdsEmpty")
        }
      />
    </Table>
  );
}
