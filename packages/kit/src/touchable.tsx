import { createStyledHOC, type GetProps, styled, View } from "@tamagui/core";
import type { ReactElement } from "react";
import {
  Platform,
  Pressable,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from "react-native";

import { type PressOptions, pressProps } from "./press";

const PRESSED_OPACITY = 0.8;
const PRESSED_SCALE = 0.98;

const Target = styled(View, {
  render: "button",
  minWidth: "touch",
  minHeight: "touch",
  justifyContent: "center",
  padding: "zero",
  borderWidth: 0,
  backgroundColor: "transparent",
  cursor: "pointer",
  opacity: `1 press:${PRESSED_OPACITY}`,
  scale: `1 press:${PRESSED_SCALE}`,
});

/** Whatever can be tapped. It is large enough for a thumb, and shrinks a little while pressed. */
export const Touchable = createStyledHOC(
  Target,
  ({ summary, ...props }: Omit<GetProps<typeof Target>, "onPress"> & PressOptions, ref) => (
    <Target
      ref={ref}
      role="button"
      aria-disabled={props.disabled}
      {...props}
      {...pressProps({ summary, onPress: props.onPress, children: props.children })}
    />
  ),
);

export type TouchableProps = GetProps<typeof Touchable>;

interface HostTouchableProps
  extends PressOptions, Pick<PressableProps, "testID" | "aria-label" | "tabIndex" | "onLayout"> {
  style?: StyleProp<ViewStyle>;
  /** Tells a screen reader that this is the place being shown. */
  isCurrent?: boolean;
}

const CURRENT = Platform.OS === "web" ? { "aria-current": true } : { "aria-selected": true };
const PRESSED: ViewStyle = { opacity: PRESSED_OPACITY, transform: [{ scale: PRESSED_SCALE }] };

/** The same as a bare view, for list rows. Its style must give it its size. */
export function HostTouchable({
  style,
  summary,
  isCurrent,
  ...props
}: HostTouchableProps): ReactElement {
  return (
    <Pressable
      role="button"
      {...(isCurrent && CURRENT)}
      style={({ pressed }) => [style, pressed && PRESSED]}
      {...props}
      {...pressProps({ summary, ...props })}
    />
  );
}
