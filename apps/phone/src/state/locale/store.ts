import { pack as english } from "@fms/locales/en";
import { loadPack } from "@fms/locales/languages";
import { createStore, type StoreApi, useStore } from "zustand";

import { readPreferences } from "~/device/preferences";

import { settings } from "../saved/settings";
import { serially } from "../serial";
import { createLocale, type Locale } from "./create-locale";

// `loadState` fills it before anything draws or runs.
export const localeStore: StoreApi<Locale> = createStore<Locale>(() => ({}) as Locale);

let lastInputs: string | undefined;

/** Rebuilds the locale if the settings or the device's preferences have changed. */
export const syncLocale: () => Promise<void> = serially(async () => {
  const { languageOverride, timeZoneMode } = settings.store.getState();
  const device = readPreferences();
  // A browser that is offline may lack a language's file; the next sync asks for it again.
  const pack = await loadPack(
    languageOverride === "device" ? device.language : languageOverride,
  ).catch(() => english);
  const inputs = JSON.stringify([pack.language, device, timeZoneMode]);
  if (inputs === lastInputs) return;
  lastInputs = inputs;
  localeStore.setState(createLocale(pack, device, timeZoneMode === "venue"), true);
});

export function useLocale(): Locale {
  return useStore(localeStore);
}
