import { pack as english } from "@fms/locales/en";
import { LANGUAGE_NAMES, loadPack } from "@fms/locales/languages";
import type { Language } from "@fms/tournament/model";
import { createStore, type StoreApi, useStore } from "zustand";

import { readPreferences } from "~/device/preferences";

import { dismissNotice, showNotice } from "../notice";
import { settings } from "../saved/settings";
import { serially } from "../serial";
import { createLocale, type Locale } from "./create-locale";

// `loadState` fills it before anything draws or runs.
export const localeStore: StoreApi<Locale> = createStore<Locale>(() => ({}) as Locale);

let pack = english;
let lastInputs: string | undefined;

/** A browser that is offline may lack a language's file. The present language then stays. */
async function switchPack(language: Language): Promise<void> {
  const text = "app.languageFailed";
  try {
    pack = await loadPack(language);
    dismissNotice(text);
  } catch {
    const action = { label: "app.retry", run: () => void syncLocale() } as const;
    showNotice({ text, values: { language: LANGUAGE_NAMES[language] }, action });
  }
}

/** Rebuilds the locale if the settings or the device's preferences have changed. */
export const syncLocale: () => Promise<void> = serially(async () => {
  const { languageOverride, timeZoneMode } = settings.store.getState();
  const device = readPreferences();
  await switchPack(languageOverride === "device" ? device.language : languageOverride);
  const inputs = JSON.stringify([pack.language, device, timeZoneMode]);
  if (inputs === lastInputs) return;
  lastInputs = inputs;
  localeStore.setState(createLocale(pack, device, timeZoneMode === "venue"), true);
});

export function useLocale(): Locale {
  return useStore(localeStore);
}
