import { useEffect, useRef, useState } from "react";
import { AccessibilityInfo, Platform } from "react-native";

/** Whether VoiceOver or TalkBack is on. A browser cannot tell, so there it is always false. */
export function useScreenReader(): boolean {
  const [isOn, setIsOn] = useState(false);
  useEffect(() => {
    if (Platform.OS === "web") return undefined;
    void AccessibilityInfo.isScreenReaderEnabled().then(setIsOn);
    const subscription = AccessibilityInfo.addEventListener("screenReaderChanged", setIsOn);
    return () => subscription.remove();
  }, []);
  return isOn;
}

/** Speaks the text each time it changes. A browser ignores this, and needs `aria-live` on the text. */
export function useAnnouncement(text: string): void {
  const last = useRef(text);
  useEffect(() => {
    if (text && text !== last.current) AccessibilityInfo.announceForAccessibility(text);
    last.current = text;
  }, [text]);
}
