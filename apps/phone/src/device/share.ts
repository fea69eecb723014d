import { setStringAsync } from "expo-clipboard";
import { Platform, Share } from "react-native";

export async function copyText(text: string): Promise<void> {
  if (!(await setStringAsync(text))) throw new Error("The clipboard refused the text");
}

/** Opens the system's share sheet, or copies the text in a browser that has none. */
export async function shareText(message: string): Promise<"offered" | "copied"> {
  try {
    await Share.share({ message });
  } catch (error) {
    if (Platform.OS !== "web") throw error;
    // A browser rejects with this when the fan closes the sheet.
    if ((error as Error).name === "AbortError") return "offered";
    await copyText(message);
    return "copied";
  }
  return "offered";
}
