import { styled } from "@tamagui/core";
import { memo, type ReactElement } from "react";

import { ChoiceGroup, type ChoiceProps, type Option, type OptionState, radioProps } from "./choice";
import { Box } from "./layout";
import { useWidthClass } from "./width-class";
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

type Variant = keyof typeof CHOSEN_TEXT_COLORS;

function SegmentButton<Value>({
  isChosen,
  onChange,
  variant,
  ...option
}: Option<Value> & OptionState<Value> & { variant: Variant }): ReactElement {
  const idleColor = option.disabled ? "disabled" : "muted";
  return (
    <Touchable flexGrow={1} paddingVertical="xs" {...radioProps(option, { isChosen, onChange })}>
      <Segment chosen={isChosen ? variant : undefined}>
        <Text
          size={useWidthClass() === "wide" ? "label" : "caption"}
          color={isChosen ? CHOSEN_TEXT_COLORS[variant] : idleColor}
          bold={isChosen}
          align="center"
          style={option.disabled && !isChosen && STRUCK_OUT}
        >
          {option.label}
        </Text>
      </Segment>
    </Touchable>
  );
}

const MemoSegmentButton = memo(SegmentButton) as typeof SegmentButton;

export function SegmentedControl<Value>({
  label,
  options,
  value,
  onChange,
  variant = "quiet",
}: ChoiceProps<Value> & { variant?: Variant }): ReactElement {
  return (
    <ChoiceGroup
      label={label}
      flexDirection="row"
      flexWrap="wrap"
      paddingHorizontal="xs"
      borderRadius="control"
      backgroundColor="control"
    >
      {options.map((option) => (
        <MemoSegmentButton
          key={option.testID}
          {...option}
          variant={variant}
          isChosen={option.value === value}
          onChange={onChange}
        />
      ))}
    </ChoiceGroup>
  );
}
