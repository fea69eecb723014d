import type { ReactElement } from "react";

import type { HostTouchableProps } from "./host-props";
import { useClasses } from "./host.web";
import { isSecondTap } from "./second-tap.web";
import { pressed } from "./tokens";

const CLASS = "host-touchable";
const NO_BOX = { display: "contents" };

// `:where` gives these the lowest priority, so that a row's own style wins.
const CSS = `
:where(.${CLASS}) { position: relative; z-index: 0; padding: 0; border: 0 solid; background: none; cursor: pointer; touch-action: manipulation; user-select: none }
.${CLASS}:enabled:active { opacity: ${pressed.opacity}; scale: ${pressed.scale} }`;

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
  return (
    <button
      type="button"
      className={`${CLASS} ${className}`}
      style={inline}
      data-testid={testID}
      aria-current={isCurrent}
      aria-disabled={attributes.disabled}
      onClick={(event) => isSecondTap(event) || onPress()}
      {...attributes}
    >
      {summary ? (
        // WCAG wants a button's `aria-label` to repeat all its text, ticking seconds included. An
        // image has no such rule, so the sentence goes on one inside the button.
        <span role="img" aria-label={summary} style={NO_BOX}>
          {children}
        </span>
      ) : (
        children
      )}
    </button>
  );
}

export function PressedStyle(): ReactElement | null {
  return <style>{CSS}</style>;
}
