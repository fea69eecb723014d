import { columnStyle, HostView, space } from "@fms/kit";
import type { ReactElement, ReactNode } from "react";
import { StyleSheet } from "react-native";

export const ROW_GAP = space.sm;

interface ListSlotProps {
  hasGap?: boolean;
  children: ReactNode;
}

/** An item's place in a list: the page's column, and the gap to the next item. */
export function ListSlot({ hasGap = true, children }: ListSlotProps): ReactElement {
  return <HostView style={[styles.column, hasGap && styles.gap]}>{children}</HostView>;
}

const styles = StyleSheet.create({ column: columnStyle, gap: { paddingBottom: ROW_GAP } });
