import { styled } from "@tamagui/core";
import type { ReactElement, ReactNode } from "react";
import { StyleSheet } from "react-native";

import { HostView } from "./host";
import type { HostTouchableProps } from "./host-props";
import { Box, Row } from "./layout";
import { Text } from "./text";
import { radii, space } from "./tokens";
import { Touchable } from "./touchable";

interface ListRowProps extends Omit<HostTouchableProps, "children" | "style"> {
  label: string;
  /** A second line, under a label that is then bold. */
  hint?: string;
  leading?: ReactNode;
  trailing?: ReactNode;
  gap?: keyof typeof space;
  paddingVertical?: keyof typeof space;
}

export function ListRow({
  label,
  hint,
  leading,
  trailing,
  gap = "md",
  paddingVertical = "sm",
  ...props
}: ListRowProps): ReactElement {
  const spacing = { gap: space[gap], paddingVertical: space[paddingVertical] };
  return (
    <Touchable style={[styles.row, spacing]} {...props}>
      {leading}
      {hint ? (
        <HostView style={styles.lines}>
          <Text size="label" bold>
            {label}
          </Text>
          <Text size="caption" color="muted">
            {hint}
          </Text>
        </HostView>
      ) : (
        <Text fill>{label}</Text>
      )}
      {trailing}
    </Touchable>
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

const styles = StyleSheet.create({
  row: { flexDirection: "row", alignItems: "center", borderRadius: radii.small },
  lines: { flex: 1, gap: space.xxs },
});
