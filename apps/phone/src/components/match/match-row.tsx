import { HostView, sizes, space } from "@fms/kit";
import { memo, type ReactElement } from "react";
import { StyleSheet } from "react-native";

import { hasBell, MatchFrame, toneOf } from "./match-frame";
import { type RowOptions, RowState } from "./row-state";
import { RowTeam } from "./row-team";
import { useGoalMark } from "./use-goal-mark";
import type { RowProps } from "./row-props";

interface MatchRowProps extends RowProps, RowOptions {
  /** In place of opening the match. */
  onPress?: () => void;
}

/** A match on two lines. It reads no store: `useRowProps` gives it all that it draws. */
export const MatchRow = memo(function MatchRow(row: MatchRowProps): ReactElement {
  const scorer = useGoalMark(row.match);
  const isStacked = row.widthClass === "cramped";
  return (
    <MatchFrame
      row={row}
      tone={toneOf(row, row.isFeatured ?? false)}
      style={[isStacked ? styles.stacked : styles.row, hasBell(row) && styles.besideBell]}
      onPress={row.onPress}
    >
      <HostView
        style={[!isStacked && styles.teams, row.widthClass === "narrow" && styles.wrapping]}
      >
        <RowTeam row={row} side="home" hasJustScored={scorer === "home"} />
        <RowTeam row={row} side="away" hasJustScored={scorer === "away"} />
      </HostView>
      <RowState row={row} />
    </MatchFrame>
  );
});

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.sm,
    minHeight: sizes.matchRow,
    paddingStart: space.md,
    paddingEnd: space.sm,
  },
  stacked: { gap: space.xs, padding: space.md },
  besideBell: { paddingEnd: sizes.touch },
  teams: { flex: 1 },
  wrapping: { paddingVertical: space.xxs },
});
