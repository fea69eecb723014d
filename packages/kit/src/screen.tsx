import type { ReactElement, ReactNode } from "react";
import { StyleSheet } from "react-native";

import { HostView } from "./host";
import { columnStyle } from "./layout";
import { useWidthClass } from "./width-class";
import { SafeEdge } from "./safe-area";
import { Heading } from "./text";
import { colors, sizes, space } from "./tokens";

interface ScreenProps {
  title: string;
  /** Before the title: a way back. */
  leading?: ReactNode;
  /** Controls at the end of the title's line. */
  actions?: ReactNode;
  children: ReactNode;
}

/** A titled page, clear of the status bar. */
export function Screen({ title, leading, actions, children }: ScreenProps): ReactElement {
  const size = useWidthClass() === "wide" && !leading ? "title" : "heading";
  return (
    <HostView role="main" style={styles.page}>
      <SafeEdge edge="top" />
      <HostView style={styles.bar}>
        {leading}
        <HostView style={[styles.title, !leading && styles.first]}>
          <Heading level={1} size={size}>
            {title}
          </Heading>
        </HostView>
        {actions}
      </HostView>
      {children}
    </HostView>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1, backgroundColor: colors.ground },
  bar: {
    ...columnStyle,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    alignContent: "center",
    minHeight: sizes.bar,
    paddingVertical: space.xs,
  },
  title: { flexGrow: 1, flexShrink: 1 },
  first: { paddingStart: space.xs },
});
