import { Badge, Row, Text, type Tint } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import type { Team } from "@fms/tournament/model";
import { groupTable, type TableRow } from "@fms/tournament/tables/table";
import type { Standing } from "@fms/tournament/team/standing";
import type { ReactElement } from "react";

import { useCountedMatches } from "~/components/table/use-counted-matches";
import type { Locale } from "~/state/locale/create-locale";
import { useLocale } from "~/state/locale/store";

export function ordinal(place: number, { t }: Locale): string {
  return t(`team.standing.ordinal.${place as 1 | 2 | 3 | 4}`);
}

function verdictOf(standing: Standing, { t }: Locale): { label: string; tint: Tint } | null {
  switch (standing.kind) {
    case "undecided":
      return null;
    case "through":
      return { label: t(`team.standing.through.${standing.to}`), tint: "accent" };
    case "out":
      return { label: t(`team.standing.out.${standing.in}`), tint: "neutral" };
    case "placed":
      return {
        label: t(`team.standing.placed.${standing.place}`),
        tint: standing.place === 1 ? "warning" : "neutral",
      };
  }
}

function placeText(table: TableRow[], { id, group }: Team, locale: Locale): string {
  const { t } = locale;
  const row = table.find(({ teamId }) => teamId === id);
  if (!row?.played) return locale.stageName({ stage: "group", group });
  return [
    t(row.isLevel ? "team.standing.levelInGroup" : "team.standing.inGroup", {
      place: ordinal(row.place, locale),
      group,
    }),
    t("team.standing.points", { count: row.points }),
    ...(table.some(({ isPlaying }) => isPlaying) ? [t("team.standing.asItStands")] : []),
  ].join(" · ");
}

interface StandingLineProps {
  team: Team;
  standing: Standing;
  /** Once it has played a knockout match, its place in the group is old news. */
  showsPlace: boolean;
}

export function StandingLine({ team, standing, showsPlace }: StandingLineProps): ReactElement {
  const locale = useLocale();
  const table = groupTable(useCountedMatches(), team.group, FORMAT);
  const verdict = verdictOf(standing, locale);
  return (
    <Row testID="team-standing" wraps columnGap="sm" rowGap="xs">
      {verdict && <Badge large {...verdict} />}
      {showsPlace && (
        <Text size={verdict ? "label" : "body"} color={verdict ? "muted" : "text"}>
          {placeText(table, team, locale)}
        </Text>
      )}
    </Row>
  );
}
