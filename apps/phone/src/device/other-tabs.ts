import { Platform } from "react-native";

export const CAN_HAVE_OTHER_TABS: boolean = Platform.OS === "web";

/** Calls the listener when another browser tab of the app changes a stored key. */
export function onStoredElsewhere(key: string, listener: () => void): void {
  if (!CAN_HAVE_OTHER_TABS) return;
  window.addEventListener("storage", (event) => event.key === key && listener());
}
