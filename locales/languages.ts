import { type Language, LANGUAGES } from "@fms/tournament/model";

import { pack as english } from "./en";
import type { LanguagePack } from "./pack";

/** Each language under its own name, so that a fan can find it from any other. */
export const LANGUAGE_NAMES: Record<Language, string> = {
  en: "English",
  fr: "Français",
  es: "Español",
  ar: "العربية",
  pt: "Português",
};

/** The first supported language in a preference list of tags such as `fr-CA`. */
export function pickLanguage(tags: readonly string[]): Language {
  const spoken = tags.map((tag) => tag.toLowerCase().split(/[^a-z]/)[0]);
  return spoken.find((code): code is Language => LANGUAGES.includes(code as Language)) ?? "en";
}

// English ships with the first screen; the others are fetched by those who read them.
const PACKS: Record<Language, () => Promise<{ pack: LanguagePack }>> = {
  en: () => Promise.resolve({ pack: english }),
  fr: () => import("./fr"),
  es: () => import("./es"),
  ar: () => import("./ar"),
  pt: () => import("./pt"),
};

export async function loadPack(language: Language): Promise<LanguagePack> {
  return (await PACKS[language]()).pack;
}
