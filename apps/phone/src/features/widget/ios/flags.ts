import { Asset } from "expo-asset";
import { File } from "expo-file-system";
import { widgetsDirectory } from "expo-widgets";

import { FLAG_IMAGES } from "~/components/flag/flag-images";

async function shareFlag(code: string): Promise<string> {
  const shared = new File(widgetsDirectory, `${code}.png`);
  if (!shared.exists) {
    const { localUri, uri } = await Asset.fromModule(FLAG_IMAGES[code] as number).downloadAsync();
    await new File(localUri ?? uri).copy(shared);
  }
  return shared.uri;
}

/** Copies flags to the App Group, where the extension can read them. Gives each one's address. */
export async function shareFlags(codes: string[]): Promise<Record<string, string>> {
  const addresses: Record<string, string> = {};
  for (const code of new Set(codes)) {
    try {
      addresses[code] = await shareFlag(code);
    } catch (error) {
      console.warn(`The widget goes without the flag of ${code}`, error);
    }
  }
  return addresses;
}
