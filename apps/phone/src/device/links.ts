import { Linking } from "react-native";

/** Opens a page in the system's browser, or on web in a new tab. */
export function openLink(url: string): void {
  Linking.openURL(url).catch(console.warn);
}
