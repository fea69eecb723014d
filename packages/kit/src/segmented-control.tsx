import { styled } from "@tamagui/core";
import type { ReactElement } from "react";

import { ChoiceGroup, type ChoiceProps, radioProps } from "./choice";
import { Box } from "./layout";
import { useRoom } from "./room";
import { Text } from "./text";
import { Touchable } from "./touchable";

const Segment = styled(Box, {
  flexGrow: 1,
  justifyContent: "center",
  paddingHorizontal: "xs",
  borderRadius: "small",
  variants: {
    chosen: { quiet: { backgroundColor: "ground" }, accent: { backgroundColor: "accent" } },
  } as const,
});

const CHOSEN_TEXT_COLORS = { quiet: "text", accent: "ground" } as const;
const STRUCK_OUT = { textDecorationLine: "line-through" } as const;

export function SegmentedControl<Value>({
  label,
  options,
  variant = "quiet",
  ...choice
}: ChoiceProps<Value> & { variant?: keyof typeof CHOSEN_TEXT_COLORS }): ReactElement {
  const size = useRoom() === "wide" ? "label" : "caption";
  return (
    <ChoiceGroup
      label={label}
      flexDirection="row"
      flexWrap="wrap"
      paddingHorizontal="xs"
      borderRadius="control"
      backgroundColor="control"
    >
      {options.map((option) => {
        const chosen = option.value === choice.value;
        const idleColor = option.disabled ? "disabled" : "muted";
        return (
          <Touchable
            key={option.testID}
            flexGrow={1}
            paddingVertical="xs"
            {...radioProps(option, choice)}
          >
            <Segment chosen={chosen ? variant : undefined}>
              <Text
                size={size}
                color={chosen ? CHOSEN_TEXT_COLORS[variant] : idleColor}
                bold={chosen}
                align="center"
                style={option.disabled && !chosen && STRUCK_OUT}
              >
                {option.label}
              </Text>
            </Segment>
          </Touchable>
        );
      })}
    </ChoiceGroup>
  );
}
