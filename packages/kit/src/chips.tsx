import { memo, type ReactElement } from "react";
import { StyleSheet } from "react-native";

import { ChoiceGroup, type ChoiceProps, type Option, type OptionState, radioProps } from "./choice";
import { HostView } from "./host";
import { useWidthClass } from "./width-class";
import { Text } from "./text";
import { colors, radii, sizes, space } from "./tokens";
import { Touchable } from "./touchable";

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
    <Touchable style={styles.target} {...radioProps(option, { isChosen, onChange })}>
      <HostView
        style={[styles.chip, isChosen && styles.chosen, widthClass === "cramped" && styles.roomy]}
      >
        <Text size={size} color={isChosen ? "ground" : "muted"} bold={isChosen}>
          {option.label}
          {Boolean(option.count) && (
            <Text size={size} color={isChosen ? "ground" : "live"} bold>
              {` ${option.count}`}
            </Text>
          )}
        </Text>
      </HostView>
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

const styles = StyleSheet.create({
  target: { flexGrow: 1 },
  chip: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    minHeight: sizes.control,
    paddingHorizontal: space.xs,
    borderWidth: 1,
    borderColor: colors.line,
    borderRadius: radii.pill,
  },
  chosen: { borderColor: colors.accent, backgroundColor: colors.accent },
  roomy: { paddingHorizontal: space.md },
});
