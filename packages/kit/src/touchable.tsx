import { type GetProps, styled, View } from "@tamagui/core";
import type { ReactElement } from "react";

import { type PressOptions, pressProps } from "./press";
import { pressed } from "./tokens";

/** The look of whatever can be tapped: large enough for a thumb, and a little smaller while pressed. */
export const Target = styled(View, {
  render: "button",
  minWidth: "touch",
  minHeight: "touch",
  justifyContent: "center",
  padding: "zero",
  borderWidth: 0,
  backgroundColor: "transparent",
  cursor: "pointer",
  opacity: `1 press:${pressed.opacity}`,
  scale: `1 press:${pressed.scale}`,
});

export type TouchableProps = Omit<GetProps<typeof Target>, "onPress"> & PressOptions;

/** The props that make a `Target`, or a styled one, behave as a button. */
export function targetProps({ summary, ...props }: TouchableProps): GetProps<typeof Target> {
  const { onPress, children, disabled } = props;
  return {
    role: "button",
    "aria-disabled": disabled,
    ...props,
    ...pressProps({ summary, onPress, children }),
  };
}

export function Touchable(props: TouchableProps): ReactElement {
  return <Target {...targetProps(props)} />;
}
