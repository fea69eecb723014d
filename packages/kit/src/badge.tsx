import { styled } from "@tamagui/core";
import type { ReactElement, ReactNode } from "react";

import { Row } from "./layout";
import { Text } from "./text";
import { type Tint, tints } from "./tokens";

const Frame = styled(Row, {
  flexWrap: "wrap",
  justifyContent: "center",
  maxWidth: "100%",
  borderRadius: "small",
  variants: {
    large: {
      true: { gap: "sm", paddingHorizontal: "md", paddingVertical: "xs" },
      false: { gap: "xs", paddingHorizontal: "sm", paddingVertical: "xxs" },
    },
  } as const,
});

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
    <Frame large={large} backgroundColor={tints[tint].ground}>
      {children}
      <Text size={large ? "body" : "micro"} color={tints[tint].text} bold align="center">
        {label}
      </Text>
      {trailing}
    </Frame>
  );
}
