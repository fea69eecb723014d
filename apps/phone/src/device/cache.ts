import AsyncStorage from "@react-native-async-storage/async-storage";

// Everything in the cache can be fetched or worked out again, so a failure here is only logged.

export const cacheKey = (name: string): string => `cache:${name}`;

export async function readCache(name: string): Promise<unknown> {
  try {
    return JSON.parse((await AsyncStorage.getItem(cacheKey(name))) ?? "null");
  } catch (error) {
    console.warn(`Could not read the cached ${name}`, error);
    return null;
  }
}

/** Resolves to whether the value was stored. */
export async function writeCache(name: string, value: unknown): Promise<boolean> {
  try {
    await AsyncStorage.setItem(cacheKey(name), JSON.stringify(value));
    return true;
  } catch (error) {
    console.warn(`Could not cache the ${name}`, error);
    return false;
  }
}
