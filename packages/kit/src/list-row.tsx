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
  leading?: ReactNode;
  trailing?: ReactNode;
}

export function ListRow({ label, leading, trailing, ...props }: ListRowProps): ReactElement {
  return (
    <Frame {...targetProps(props)}>
      {leading}
      <Text fill>{label}</Text>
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

interface SwitchRowProps {
  label: string;
  value: boolean;
  onChange: (value: boolean) => void;
  testID: string;
}

/** The whole row is the switch, so that it is easy to hit and has its label as its name. */
export function SwitchRow({ label, value, onChange, testID }: SwitchRowProps): ReactElement {
  return (
    <ListRow
      role="switch"
      aria-checked={value}
      label={label}
      testID={testID}
      onPress={() => onChange(!value)}
      trailing={
        <Track on={value}>
          <Knob backgroundColor={value ? "ground" : "text"} />
        </Track>
      }
    />
  );
}
