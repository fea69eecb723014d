import { memo, type ReactElement } from "react";
import { StyleSheet } from "react-native";

import { ChoiceGroup, type ChoiceProps, type Option, type OptionState, radioProps } from "./choice";
import { HostView } from "./host";
import { useWidthClass } from "./width-class";
import { Text } from "./text";
import { colors, radii, space } from "./tokens";
import { Touchable } from "./touchable";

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
    <Touchable style={styles.target} {...radioProps(option, { isChosen, onChange })}>
      <HostView style={[styles.segment, isChosen && styles[variant]]}>
        <Text
          size={useWidthClass() === "wide" ? "label" : "caption"}
          color={isChosen ? CHOSEN_TEXT_COLORS[variant] : idleColor}
          bold={isChosen}
          align="center"
          style={option.disabled && !isChosen && STRUCK_OUT}
        >
          {option.label}
        </Text>
      </HostView>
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

const styles = StyleSheet.create({
  target: { flexGrow: 1, paddingVertical: space.xs },
  segment: {
    flexGrow: 1,
    justifyContent: "center",
    paddingHorizontal: space.xs,
    borderRadius: radii.small,
  },
  quiet: { backgroundColor: colors.ground },
  accent: { backgroundColor: colors.accent },
});
