import { styled } from "@tamagui/core";
import { memo, type ReactElement } from "react";

import { ChoiceGroup, type ChoiceProps, type Option, type OptionState, radioProps } from "./choice";
import { Row } from "./layout";
import { useWidthClass } from "./width-class";
import { Text } from "./text";
import { Touchable } from "./touchable";

const Chip = styled(Row, {
  justifyContent: "center",
  minHeight: "control",
  borderWidth: 1,
  borderRadius: "pill",
  variants: {
    chosen: {
      true: { borderColor: "accent", backgroundColor: "accent" },
      false: { borderColor: "line" },
    },
  } as const,
});

interface ChipOption<Value> extends Option<Value> {
  /** Shown after the label, unless it is zero. */
  count?: number;
}

function ChipButton<Value>({
  isChosen,
  onChange,
  ...option
}: ChipOption<Value> & OptionState<Value>): ReactElement {
  const widthClass = useWidthClass();
  const size = widthClass === "wide" ? "label" : "caption";
  return (
    <Touchable flexGrow={1} {...radioProps(option, { isChosen, onChange })}>
      <Chip chosen={isChosen} paddingHorizontal={widthClass === "cramped" ? "md" : "xs"}>
        <Text size={size} color={isChosen ? "ground" : "muted"} bold={isChosen}>
          {option.label}
          {Boolean(option.count) && (
            <Text size={size} color={isChosen ? "ground" : "live"} bold>
              {` ${option.count}`}
            </Text>
          )}
        </Text>
      </Chip>
    </Touchable>
  );
}

const MemoChipButton = memo(ChipButton) as typeof ChipButton;

export function Chips<Value>({
  label,
  options,
  value,
  onChange,
}: ChoiceProps<Value, ChipOption<Value>>): ReactElement {
  return (
    <ChoiceGroup
      label={label}
      flexDirection="row"
      flexWrap="wrap"
      columnGap={useWidthClass() === "wide" ? "sm" : "xs"}
    >
      {options.map((option) => (
        <MemoChipButton
          key={option.testID}
          {...option}
          isChosen={option.value === value}
          onChange={onChange}
        />
      ))}
    </ChoiceGroup>
  );
}
