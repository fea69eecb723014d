import type { ReactElement, ReactNode } from "react";
import { StyleSheet } from "react-native";

import { HostView } from "./host";
import { Text } from "./text";
import { colors, radii, space, type Tint, tints } from "./tokens";

interface BadgeProps {
  label: string;
  tint?: Tint;
  large?: boolean;
  /** Drawn before the label. */
  children?: ReactNode;
  /** Drawn after it. */
  trailing?: ReactNode;
}

export function Badge({
  label,
  tint = "neutral",
  large = false,
  trailing,
  children,
}: BadgeProps): ReactElement {
  return (
    <HostView
      style={[styles.badge, large && styles.large, { backgroundColor: colors[tints[tint].ground] }]}
    >
      {children}
      <Text size={large ? "body" : "micro"} color={tints[tint].text} bold align="center">
        {label}
      </Text>
      {trailing}
    </HostView>
  );
}

const styles = StyleSheet.create({
  badge: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "center",
    gap: space.xs,
    maxWidth: "100%",
    paddingHorizontal: space.sm,
    paddingVertical: space.xxs,
    borderRadius: radii.small,
  },
  large: { gap: space.sm, paddingHorizontal: space.md, paddingVertical: space.xs },
});
