import type { NativeTouchEvent } from "react-native";

import { sizes } from "./tokens";

interface Tap {
  nativeEvent: Pick<NativeTouchEvent, "pageX" | "pageY" | "timestamp">;
}

const DOUBLE_TAP_MS = 350;

let lastTap: { at: number; x: number; y: number } | undefined;

/** A double tap counts once. Its second half would undo the first, or press what that had opened. */
export function isSecondTap(event?: Tap): boolean {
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
