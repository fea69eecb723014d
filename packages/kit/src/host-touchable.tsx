import type { ReactElement } from "react";
import { Pressable, type ViewStyle } from "react-native";

import type { HostTouchableProps } from "./host-props";
import { pressProps } from "./press";
import { pressed } from "./tokens";

const PRESSED: ViewStyle = { opacity: pressed.opacity, transform: [{ scale: pressed.scale }] };

/** A bare view that can be tapped, for list rows. Its style must give it its size. */
export function HostTouchable({
  style,
  summary,
  isCurrent,
  ...props
}: HostTouchableProps): ReactElement {
  return (
    <Pressable
      role="button"
      aria-selected={isCurrent}
      style={(state) => [style, state.pressed && PRESSED]}
      {...props}
      {...pressProps({ summary, ...props })}
    />
  );
}

/** Phones need no style sheet for a press. */
export function PressedStyle(): ReactElement | null {
  return null;
}
