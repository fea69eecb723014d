import { styled } from "@tamagui/core";
import type { ReactElement, ReactNode } from "react";

import { Box, Row } from "./layout";
import { Text } from "./text";
import { Target, targetProps, type TouchableProps } from "./touchable";

const Frame = styled(Target, {
  flexDirection: "row",
  alignItems: "center",
  gap: "md",
  paddingVertical: "sm",
  borderRadius: "small",
});

interface ListRowProps extends Omit<TouchableProps, "children"> {
  label: string;
  /** A second line, under a label that is then bold. */
  hint?: string;
  leading?: ReactNode;
  trailing?: ReactNode;
}

export function ListRow({ label, hint, leading, trailing, ...props }: ListRowProps): ReactElement {
  return (
    <Frame {...targetProps(props)}>
      {leading}
      {hint ? (
        <Box flex={1} gap="xxs">
          <Text size="label" bold>
            {label}
          </Text>
          <Text size="caption" color="muted">
            {hint}
          </Text>
        </Box>
      ) : (
        <Text fill>{label}</Text>
      )}
      {trailing}
    </Frame>
  );
}

const Track = styled(Row, {
  width: "touch",
  padding: "xs",
  borderRadius: "pill",
  variants: {
    on: {
      true: { justifyContent: "flex-end", backgroundColor: "accent" },
      false: { backgroundColor: "outline" },
    },
  } as const,
});

const Knob = styled(Box, { width: "knob", height: "knob", borderRadius: "pill" });

interface SwitchRowProps extends Pick<ListRowProps, "label" | "hint" | "leading" | "gap"> {
  value: boolean;
  onChange: (value: boolean) => void;
  testID: string;
}

/** The whole row is the switch, so that it is easy to hit and has its label as its name. */
export function SwitchRow({ value, onChange, ...row }: SwitchRowProps): ReactElement {
  return (
    <ListRow
      role="switch"
      aria-checked={value}
      {...row}
      onPress={() => onChange(!value)}
      trailing={
        <Track on={value}>
          <Knob backgroundColor={value ? "ground" : "text"} />
        </Track>
      }
    />
  );
}
