import type { GetProps } from "@tamagui/core";
import type { ReactElement } from "react";

import { arrowKeyProps } from "./arrow-keys";
import { useDirection } from "./direction";
import { Box } from "./layout";
import type { TouchableProps } from "./touchable";

export interface Option<Value> {
  value: Value;
  label: string;
  testID: string;
  disabled?: boolean;
}

/** What every one-of-several control takes. `label` names the group to a screen reader. */
export interface ChoiceProps<Value, Item extends Option<Value> = Option<Value>> {
  label: string;
  options: readonly Item[];
  value: Value;
  onChange: (value: Value) => void;
}

export interface OptionState<Value> {
  isChosen: boolean;
  onChange: (value: Value) => void;
}

type ChoiceGroupProps = GetProps<typeof Box> & {
  label?: string;
  /** Whether the arrow keys only move the focus. For choices that leave the screen or scroll it. */
  movesOnly?: boolean;
};

/** Holds radios, unless it is given another role. The arrow keys move among its choices. */
export function ChoiceGroup({ label, movesOnly, ...props }: ChoiceGroupProps): ReactElement {
  const arrowKeys = arrowKeyProps(useDirection(), !movesOnly);
  return <Box role="radiogroup" aria-label={label} {...arrowKeys} {...props} />;
}

/** A tap on the option that is already chosen does nothing. */
export function radioProps<Value>(
  option: Omit<Option<Value>, "label">,
  { isChosen, onChange }: OptionState<Value>,
): Pick<TouchableProps, "role" | "aria-checked" | "disabled" | "testID" | "onPress"> {
  return {
    role: "radio",
    "aria-checked": isChosen,
    disabled: option.disabled,
    testID: option.testID,
    onPress: () => isChosen || option.disabled || onChange(option.value),
  };
}
