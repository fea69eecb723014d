import { colors, HostView, Icon, space, Text } from "@fms/kit";
import { kickoffOf, winnerOf } from "@fms/tournament/match";
import Star from "lucide-react-native/icons/star";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { CountdownLine } from "../countdown/countdown-line";
import { dayName } from "./day-name";
import { periodLabel, playLabel } from "./describe-match";
import { hasButton } from "./match-frame";
import { PlayState } from "./play-state";
import type { RowProps } from "./row-props";
import { Tonight } from "./tonight";

export interface RowOptions {
  /** For lists whose headers do not give the day. It takes the place of the stage. */
  showsDay?: boolean;
  /** With the day shown, the stage gets a line of its own. */
  showsStage?: boolean;
  /** A finished match then reads Won, Drew or Lost for this team. */
  resultFor?: string;
  /** Stands out, where the list has no large card. */
  isFeatured?: boolean;
}

/** Keeps the scores of neighbouring rows in one column. */
const STATE_WIDTH = 92;

function resultLabel({ match, locale }: RowProps, teamId: string): string {
  const winner = winnerOf(match);
  if (!winner) return locale.t("status.drew");
  return locale.t(match[`${winner}TeamId`] === teamId ? "status.won" : "status.lost");
}

/** The three lines at a row's end: which match it is, how it stands, and when. */
export function RowState({ row }: { row: RowProps & RowOptions }): ReactElement {
  const { match, phase, locale, widthClass, showsDay, resultFor } = row;
  const isStacked = widthClass === "cramped";
  const besideTeams = hasButton(row) ? "end" : "center";
  const align = isStacked ? "start" : besideTeams;
  const stage = locale.stageName(match);
  const time = locale.kickoffTime(match);
  const note = (text: string): ReactElement => (
    <Text size="micro" color="mutedOnCard" align={align}>
      {text}
    </Text>
  );

  const title =
    row.nearDay === "tonight" ? <Tonight size="micro" /> : note(showsDay ? dayName(row) : stage);
  const heading =
    row.isStarred && row.screen !== "favorites" ? (
      <HostView style={styles.line}>
        <Icon glyph={Star} color="warning" size="tiny" filled />
        {title}
      </HostView>
    ) : (
      title
    );

  if (phase === "countdown") {
    return (
      <HostView style={styles[align]}>
        {heading}
        <Text size="label" bold>
          {time}
        </Text>
        <CountdownLine kickoff={kickoffOf(match)} locale={locale} size="caption" />
      </HostView>
    );
  }

  const result = phase === "finished" && resultFor && resultLabel(row, resultFor);
  const label = result || playLabel(match, phase, locale);
  return (
    <HostView style={styles[align]}>
      {heading}
      <PlayState row={row} phase={phase} label={label} align={align} />
      {note(result ? stage : (periodLabel(match, phase, locale) ?? time))}
    </HostView>
  );
}

const styles = StyleSheet.create({
  start: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", columnGap: space.md },
  end: { alignItems: "flex-end" },
  center: {
    alignItems: "center",
    minWidth: STATE_WIDTH,
    maxWidth: "42%",
    paddingStart: space.sm,
    marginStart: space.xs,
    borderStartWidth: 1,
    borderColor: colors.divider,
  },
  line: { flexDirection: "row", alignItems: "center", gap: space.xs, maxWidth: "100%" },
});
