import { HostView, sizes, space, Text } from "@fms/kit";
import { memo, type ReactElement } from "react";
import { StyleSheet } from "react-native";

import { hasButton, MatchFrame, numberOf, toneOf } from "./match-frame";
import type { RowProps } from "./row-props";
import { type RowOptions, RowState } from "./row-state";
import { RowTeam } from "./row-team";
import { useGoalMark } from "./use-goal-mark";

type MatchRowProps = RowProps & RowOptions;

/** A venue's time means little without its city, so venue mode always has this line. */
function footnoteOf(row: MatchRowProps): string {
  const { match, locale, showsStage } = row;
  const city = locale.showsVenueTime && locale.cityName(match.venueId);
  return [numberOf(row), showsStage && locale.stageName(match), city].filter(Boolean).join(" · ");
}

/** A match on two lines. `useRowProps` gives it what it draws, so it renders only when that changes. */
export const MatchRow = memo(function MatchRow(row: MatchRowProps): ReactElement {
  const scorer = useGoalMark(row.match);
  const isStacked = row.widthClass === "cramped";
  const footnote = footnoteOf(row);
  return (
    <MatchFrame
      row={row}
      tone={toneOf(row, row.isFeatured ?? false)}
      style={[
        isStacked ? styles.stacked : styles.row,
        hasButton(row) && styles.besideButton,
        footnote !== "" && !isStacked && styles.withFootnote,
      ]}
    >
      <HostView
        style={[!isStacked && styles.teams, row.widthClass === "narrow" && styles.wrapping]}
      >
        <RowTeam row={row} side="home" hasJustScored={scorer === "home"} />
        <RowTeam row={row} side="away" hasJustScored={scorer === "away"} />
      </HostView>
      <RowState row={row} />
      {footnote !== "" && (
        <Text size="micro" color="mutedOnCard" style={styles.footnote}>
          {footnote}
        </Text>
      )}
    </MatchFrame>
  );
});

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    columnGap: space.sm,
    minHeight: sizes.matchRow,
    paddingStart: space.md,
    paddingEnd: space.sm,
  },
  stacked: { gap: space.xs, padding: space.md },
  besideButton: { paddingEnd: sizes.touch },
  withFootnote: { flexWrap: "wrap", paddingVertical: space.xs },
  footnote: { width: "100%", paddingVertical: space.xxs },
  teams: { flex: 1 },
  wrapping: { paddingVertical: space.xxs },
});
