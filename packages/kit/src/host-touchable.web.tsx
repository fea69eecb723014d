import type { MouseEvent, ReactElement, ReactNode } from "react";

import type { HostTouchableProps } from "./host-props";
import { useClasses } from "./host.web";
import { pressProps } from "./press";
import { pressed } from "./tokens";

const CLASS = "host-touchable";

// `:where` gives these the lowest priority, so that a row's own style wins.
const CSS = `
:where(.${CLASS}) { position: relative; z-index: 0; padding: 0; border: 0 solid; background: none; cursor: pointer; touch-action: manipulation; user-select: none }
.${CLASS}:active { opacity: ${pressed.opacity}; scale: ${pressed.scale} }`;

/** A plain button. A browser gives it the keys, the focus and the pressed state that `Pressable` builds. */
export function HostTouchable({
  style,
  summary,
  isCurrent,
  testID,
  onPress,
  children,
  ...attributes
}: HostTouchableProps): ReactElement {
  const [className, inline] = useClasses("div", style);
  const press = pressProps({ summary, onPress, children }) as {
    onPress: (event: MouseEvent) => void;
    children: ReactNode;
  };
  return (
    <button
      type="button"
      className={`${CLASS} ${className}`}
      style={inline}
      data-testid={testID}
      aria-current={isCurrent}
      onClick={press.onPress}
      {...attributes}
    >
      {press.children}
    </button>
  );
}

export function PressedStyle(): ReactElement | null {
  return <style>{CSS}</style>;
}
