import type { MouseEvent } from "react";

import type { PressOptions } from "./press";

const NO_BOX = { display: "contents" };

export function pressProps({ summary, onPress, children }: PressOptions): object {
  return {
    // A double click counts once. Its second half would undo the first, or press what that had opened.
    onPress: ({ detail }: MouseEvent): void => {
      if (!(detail > 1)) onPress();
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
