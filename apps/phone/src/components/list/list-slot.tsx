import { columnStyle, HostView } from "@fms/kit";
import type { ReactElement, ReactNode } from "react";
import { StyleSheet } from "react-native";

/** A row's place in a list: the page's column, and the gap to the next row. */
export function ListSlot({ children }: { children: ReactNode }): ReactElement {
  return <HostView style={styles.slot}>{children}</HostView>;
}

const styles = StyleSheet.create({ slot: { ...columnStyle, paddingBottom: 8 } });
