import { styled } from "@tamagui/core";
import type { ReactElement } from "react";

import { ChoiceGroup, type ChoiceProps, type Option, radioProps } from "./choice";
import { Row } from "./layout";
import { useRoom } from "./room";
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

export function Chips<Value>({
  label,
  options,
  ...choice
}: ChoiceProps<Value, ChipOption<Value>>): ReactElement {
  const room = useRoom();
  const size = room === "wide" ? "label" : "caption";
  return (
    <ChoiceGroup
      label={label}
      flexDirection="row"
      flexWrap="wrap"
      columnGap={room === "wide" ? "sm" : "xs"}
    >
      {options.map((option) => {
        const chosen = option.value === choice.value;
        return (
          <Touchable key={option.testID} flexGrow={1} {...radioProps(option, choice)}>
            <Chip chosen={chosen} paddingHorizontal={room === "cramped" ? "md" : "xs"}>
              <Text size={size} color={chosen ? "ground" : "muted"} bold={chosen}>
                {option.label}
                {Boolean(option.count) && (
                  <Text size={size} color={chosen ? "ground" : "live"} bold>
                    {` ${option.count}`}
                  </Text>
                )}
              </Text>
            </Chip>
          </Touchable>
        );
      })}
    </ChoiceGroup>
  );
}
