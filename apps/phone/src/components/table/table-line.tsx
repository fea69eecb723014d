import { colors, HostTouchable, HostView, Icon, radii, sizes, space, Text } from "@fms/kit";
import type { TableRow } from "@fms/tournament/tables/table";
import Heart from "lucide-react-native/icons/heart";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { openTeam } from "~/device/navigation";
import type { Locale } from "~/state/locale/create-locale";

import { Flag } from "../flag/flag";
import { MarkedFlag } from "../flag/marked-flag";
import { sentence } from "../match/describe-match";
import { pairText } from "../match/pair-text";
import { Figures, type TableLayout } from "./figures";
import { VerdictSign } from "./verdict-sign";

export interface Line extends TableRow {
  /** Among the thirds, the teams that share this line. */
  levelWith?: string[];
}

interface TableLineProps {
  line: Line;
  /** Before a table's first match, its places mean nothing. */
  showsPlace: boolean;
  /** The thirds come from different groups, so each names its own. */
  isThirds: boolean;
  followedTeamId: string | null;
  boldTeamId: string | undefined;
  layout: TableLayout;
  locale: Locale;
}

const PLACE_WIDTH = { group: 16, thirds: 22 };

function signed(value: number): string {
  return value === 0 ? "0" : `${value > 0 ? "+" : "−"}${Math.abs(value)}`;
}

export function TableLine(props: TableLineProps): ReactElement {
  const { line, showsPlace, isThirds, followedTeamId, boldTeamId, layout, locale } = props;
  const { t } = locale;
  const teamIds = [line.teamId, ...(line.levelWith ?? [])];
  const isFollowed = teamIds.some((teamId) => teamId === followedTeamId);
  const name = teamIds.map(locale.teamName).join(" / ");
  const figures = { ...line, goalDifference: locale.isolate(signed(line.goalDifference)) };
  const cells = { ...figures, goals: pairText([line.goals, line.conceded], locale) };
  const isStacked = layout.widthClass === "cramped";
  const size = layout.widthClass === "wide" && !isThirds ? "label" : "caption";
  const isCrowded = layout.widthClass === "narrow" || (isThirds && line.isPlaying);
  const marks = (line.verdict || line.isPlaying) && (
    <>
      {line.verdict && <VerdictSign verdict={line.verdict} />}
      {line.isPlaying && <HostView style={styles.playing} />}
    </>
  );

  return (
    <HostTouchable
      testID={`${isThirds ? "thirds" : "table"}-row-${line.teamId}`}
      summary={sentence(
        [
          name,
          isThirds && locale.stageName({ stage: "group", group: line.group }),
          showsPlace && t(line.isLevel ? "team.table.levelPlace" : "team.table.place", figures),
          t("team.table.figures", figures),
          t("team.table.goalFigures", figures),
          line.verdict && t(`team.table.${line.verdict}`),
          line.isPlaying && t("team.table.playing"),
          isFollowed && t("a11y.followed"),
        ],
        locale,
      )}
      style={isStacked ? styles.stacked : styles.line}
      onPress={() => openTeam(line.teamId)}
    >
      <HostView style={[styles.team, !isStacked && styles.besideFigures]}>
        <HostView style={[styles.zone, showsPlace && styles[line.zone]]} />
        <Text
          size="micro"
          bold
          numeric
          align="center"
          style={{ width: PLACE_WIDTH[isThirds ? "thirds" : "group"] * layout.textScale }}
        >
          {showsPlace ? `${line.place}${line.isLevel ? "=" : ""}` : "–"}
        </Text>
        <MarkedFlag
          flag={<Flag teamId={teamIds.length > 1 ? null : line.teamId} size={20} />}
          marks={isCrowded && marks}
        />
        <Text
          size={size}
          bold={isFollowed || line.teamId === boldTeamId}
          style={!isThirds && styles.name}
        >
          {name}
        </Text>
        {!isCrowded && marks}
        {isFollowed && !line.verdict && !isCrowded && (
          <Icon glyph={Heart} color="accent" size="tiny" filled />
        )}
      </HostView>
      <Figures
        layout={layout}
        cell={(column) => ({
          size: column === "goals" ? "caption" : size,
          numeric: true,
          bold: column === "points",
          color: column !== "points" ? "muted" : line.isPlaying ? "live" : "text",
          children: String(cells[column]),
        })}
      />
    </HostTouchable>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center", minHeight: sizes.tableRow },
  stacked: { paddingVertical: space.xs },
  besideFigures: { flex: 1 },
  team: { flexDirection: "row", alignItems: "center", gap: space.xs },
  zone: { width: 3, height: 20, borderRadius: radii.pill },
  through: { backgroundColor: colors.accent },
  maybe: { backgroundColor: colors.warning },
  out: {},
  name: { marginStart: space.xxs },
  playing: { width: 6, height: 6, borderRadius: radii.pill, backgroundColor: colors.live },
});
