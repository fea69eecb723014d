import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import type { HostTouchableProps } from "./host-props";
import { type Glyph, Icon, type IconProps } from "./icon";
import { Text } from "./text";
import { colors, radii, space } from "./tokens";
import { Touchable } from "./touchable";

type ControlProps = Omit<HostTouchableProps, "children" | "style">;

const TEXT_COLORS = {
  primary: "ground",
  secondary: "text",
  outline: "text",
  plain: "accent",
} as const;

export interface ButtonProps extends ControlProps {
  label: string;
  variant?: keyof typeof TEXT_COLORS;
  glyph?: Glyph;
  alignSelf?: "flex-start";
  paddingHorizontal?: keyof typeof space;
}

export function Button({
  label,
  variant = "primary",
  glyph,
  alignSelf,
  paddingHorizontal = "lg",
  ...props
}: ButtonProps): ReactElement {
  const color = TEXT_COLORS[variant];
  const place = { alignSelf, paddingHorizontal: space[paddingHorizontal] };
  return (
    <Touchable style={[styles.button, styles[variant], place]} {...props}>
      {glyph && <Icon glyph={glyph} color={color} size="small" />}
      <Text size="label" color={color} bold={variant !== "outline"} align="center">
        {label}
      </Text>
    </Touchable>
  );
}

type IconButtonProps = ControlProps & IconProps & { label: string };

export function IconButton({
  label,
  glyph,
  color,
  filled,
  size,
  mirrors,
  ...props
}: IconButtonProps): ReactElement {
  return (
    <Touchable aria-label={label} style={styles.icon} {...props}>
      <Icon {...{ glyph, color, filled, size, mirrors }} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.sm,
    maxWidth: "100%",
    paddingVertical: space.xs,
    borderRadius: radii.pill,
  },
  primary: { backgroundColor: colors.accent },
  secondary: { backgroundColor: colors.line },
  outline: { borderWidth: 1, borderColor: colors.line },
  plain: {},
  icon: { alignItems: "center", borderRadius: radii.pill },
});
