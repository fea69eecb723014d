import type { ReactNode } from "react";
import type { GestureResponderEvent } from "react-native";

import { sizes } from "./tokens";

export interface PressOptions {
  onPress: () => void;
  /** For a scoreboard and the like: one sentence that a screen reader says in place of its parts. */
  summary?: string;
  children?: ReactNode;
}

const DOUBLE_TAP_MS = 350;

let lastTap: { at: number; x: number; y: number } | undefined;

/** A double tap counts once. Its second half would undo the first, or press what that had opened. */
function isSecondTap(event?: GestureResponderEvent): boolean {
  if (!event?.nativeEvent) return false;
  // The touch's own time, because the second one waits while the app draws what the first opened.
  const { pageX: x, pageY: y, timestamp: at } = event.nativeEvent;
  const isSecond =
    lastTap !== undefined &&
    at - lastTap.at < DOUBLE_TAP_MS &&
    Math.hypot(x - lastTap.x, y - lastTap.y) < sizes.touch / 2;
  if (!isSecond) lastTap = { at, x, y };
  return isSecond;
}

/** The props that make a control answer and read properly on this platform. */
export function pressProps({ onPress, summary }: PressOptions): object {
  return {
    accessible: true,
    // On Android a keyboard or a switch can press only a focusable view, and Tamagui makes one so
    // only when it has a `tabIndex`. Phones have no arrow keys for a group, so none is left out.
    tabIndex: 0,
    onPress: (event?: GestureResponderEvent) => isSecondTap(event) || onPress(),
    ...(summary && { "aria-label": summary }),
  };
}
