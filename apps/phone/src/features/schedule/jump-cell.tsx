import { colors, HostTouchable, HostView, Icon, radii, sizes, space, Text } from "@fms/kit";
import Heart from "lucide-react-native/icons/heart";
import { memo, type ReactElement } from "react";
import { StyleSheet } from "react-native";

import { Flag } from "~/components/flag/flag";

/** What a cell of the strip shows. */
export interface CellFace {
  label: string;
  /** A small line over the label. */
  caption?: string;
  /** A flag over the label. */
  teamId?: string | null;
}

export interface Cell extends CellFace {
  sectionKey: string;
  /** The section's full name, for a screen reader. */
  summary: string;
  /** Whether the followed team plays in the section. */
  isMarked: boolean;
}

interface JumpCellProps extends Cell {
  width: number;
  isCurrent: boolean;
  /** The Tab key stops at one cell, and the arrow keys move along from there. */
  isTabStop: boolean;
  onJump: (sectionKey: string) => void;
}

export const JumpCell = memo(function JumpCell(cell: JumpCellProps): ReactElement {
  const { sectionKey, label, caption, isCurrent } = cell;
  const name = (
    <Text
      size={label.length > 2 ? "micro" : "body"}
      color={isCurrent ? "ground" : "text"}
      align="center"
      bold
      numeric={caption !== undefined}
    >
      {label}
    </Text>
  );
  return (
    <HostTouchable
      testID={`schedule-jump-${sectionKey}`}
      summary={cell.summary}
      isCurrent={isCurrent}
      tabIndex={cell.isTabStop ? 0 : -1}
      style={[styles.cell, isCurrent && styles.current, { width: cell.width }]}
      onPress={() => cell.onJump(sectionKey)}
    >
      {cell.teamId !== undefined && <Flag teamId={cell.teamId} size={20} />}
      {caption ? (
        // One text for both lines, since a phone mounts a view for each.
        <Text key="day" size="micro" color={isCurrent ? "ground" : "muted"} align="center">
          {`${caption}\n`}
          {name}
        </Text>
      ) : (
        name
      )}
      {cell.isMarked && (
        <HostView style={[styles.mark, cell.teamId ? styles.byFlag : styles.byLabel]}>
          <Icon glyph={Heart} color={isCurrent ? "ground" : "accent"} size="dot" filled />
        </HostView>
      )}
    </HostTouchable>
  );
});

const styles = StyleSheet.create({
  cell: {
    alignItems: "center",
    justifyContent: "center",
    minHeight: sizes.touch,
    borderRadius: radii.control,
  },
  current: { backgroundColor: colors.accent },
  mark: { position: "absolute", end: space.xs },
  byFlag: { top: space.xs },
  byLabel: { bottom: space.xxs },
});
