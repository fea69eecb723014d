import { Platform } from "react-native";

/** Loads the newest release. Null on a phone, which gets releases from its store. */
export const reloadApp: (() => void) | null =
  Platform.OS === "web" ? () => location.reload() : null;
