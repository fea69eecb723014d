import { type ReactElement, useState } from "react";
import type { ViewStyle } from "react-native";

import type { HostTouchableProps } from "./host-props";
import { NativeView, usePressability } from "./native";
import { isSecondTap } from "./second-tap";
import { pressed } from "./tokens";

const PRESSED: ViewStyle = { opacity: pressed.opacity, transform: [{ scale: pressed.scale }] };

/** A bare view that can be tapped. Its style must give it its size. */
export function HostTouchable(props: HostTouchableProps): ReactElement {
  // Its props are nearly always new, so the compiler's cache would only cost time.
  "use no memo";
  const { style, disabled, onPress } = props;
  const [isPressed, setPressed] = useState(false);
  const handlers = usePressability({
    disabled,
    onPress: (event) => isSecondTap(event) || onPress(),
    onPressIn: () => setPressed(true),
    onPressOut: () => setPressed(false),
  });
  return (
    <NativeView
      {...handlers}
      accessible
      // On Android a keyboard or a switch can press only a focusable view. Phones have no arrow keys
      // for a group, so none is left out.
      focusable
      collapsable={false}
      role={props.role ?? "button"}
      accessibilityLabel={props.summary ?? props["aria-label"]}
      accessibilityState={{
        busy: props["aria-busy"],
        checked: props["aria-checked"],
        disabled,
        expanded: props["aria-expanded"],
        selected: props["aria-selected"] ?? props.isCurrent,
      }}
      testID={props.testID}
      style={isPressed ? [style, PRESSED] : style}
    >
      {props.children}
    </NativeView>
  );
}

/** Phones need no style sheet for a press. */
export function PressedStyle(): ReactElement | null {
  return null;
}
