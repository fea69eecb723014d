import type { MouseEvent } from "react";

import type { PressOptions } from "./press";

const NO_BOX = { display: "contents" };

let lastClicked: WeakRef<EventTarget> | undefined;

export function pressProps({ summary, onPress, children }: PressOptions): object {
  return {
    // The first click can put a new control under the pointer, and the second was not meant for it.
    onPress: ({ detail, currentTarget }: MouseEvent): void => {
      if (detail > 1 && lastClicked?.deref() !== currentTarget) return;
      lastClicked = new WeakRef(currentTarget);
      onPress();
    },
    // WCAG wants a button's `aria-label` to repeat all its text, ticking seconds included. An image
    // has no such rule, so the sentence goes on one inside the button.
    children: summary ? (
      <span role="img" aria-label={summary} style={NO_BOX}>
        {children}
      </span>
    ) : (
      children
    ),
  };
}
