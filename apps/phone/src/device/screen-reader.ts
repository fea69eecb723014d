import { useEffect, useState } from "react";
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
