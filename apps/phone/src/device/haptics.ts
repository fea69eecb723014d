import { impactAsync, ImpactFeedbackStyle } from "expo-haptics";

/** A light tap. On a device that cannot vibrate it does nothing. */
export function tapFeedback(): void {
  impactAsync(ImpactFeedbackStyle.Light).catch(() => {});
}
