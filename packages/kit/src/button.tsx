import { styled } from "@tamagui/core";
import type { ReactElement } from "react";

import { type Glyph, Icon, type IconProps } from "./icon";
import { Text } from "./text";
import { Target, targetProps, Touchable, type TouchableProps } from "./touchable";

const Frame = styled(Target, {
  flexDirection: "row",
  alignItems: "center",
  gap: "sm",
  maxWidth: "100%",
  paddingHorizontal: "lg",
  paddingVertical: "xs",
  borderRadius: "pill",
  variants: {
    variant: {
      primary: { backgroundColor: "accent" },
      secondary: { backgroundColor: "line" },
      outline: { borderWidth: 1, borderColor: "line" },
      plain: { backgroundColor: "transparent" },
    },
  } as const,
});

const TEXT_COLORS = {
  primary: "ground",
  secondary: "text",
  outline: "text",
  plain: "accent",
} as const;

export interface ButtonProps extends Omit<TouchableProps, "children"> {
  label: string;
  variant?: keyof typeof TEXT_COLORS;
  glyph?: Glyph;
}

export function Button({ label, variant = "primary", glyph, ...props }: ButtonProps): ReactElement {
  const color = TEXT_COLORS[variant];
  return (
    <Frame variant={variant} {...targetProps(props)}>
      {glyph && <Icon glyph={glyph} color={color} size="small" />}
      <Text size="label" color={color} bold={variant !== "outline"} align="center">
        {label}
      </Text>
    </Frame>
  );
}

type IconButtonProps = Omit<TouchableProps, "children" | keyof IconProps> &
  IconProps & { label: string };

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
    <Touchable aria-label={label} alignItems="center" borderRadius="pill" {...props}>
      <Icon {...{ glyph, color, filled, size, mirrors }} />
    </Touchable>
  );
}
