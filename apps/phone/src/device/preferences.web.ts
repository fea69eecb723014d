import { pickLanguage } from "@fms/locales/languages";

import { subscribeToClock } from "./clock";
import type { DevicePreferences } from "./preferences";

/** Browsers have no event for a new time zone, so this watches the offset from UTC. */
export function onPreferencesChange(listener: () => void): void {
  addEventListener("languagechange", listener);
  let offset = new Date().getTimezoneOffset();
  subscribeToClock(() => {
    const before = offset;
    offset = new Date().getTimezoneOffset();
    if (offset !== before) listener();
  });
}

/** Some browsers pass on a system's own name, such as `fr_FR.UTF-8` or `C`, which `Intl` rejects. */
function parseLocale(tag: string): Intl.Locale | undefined {
  try {
    return new Intl.Locale(tag.replace(/[.@].*/, "").replaceAll("_", "-"));
  } catch {
    return undefined;
  }
}

export function readPreferences(): DevicePreferences {
  const { language, languages } = navigator;
  const locale = parseLocale(language);
  const { hourCycle, timeZone } = new Intl.DateTimeFormat(locale, {
    hour: "numeric",
  }).resolvedOptions();
  return {
    language: pickLanguage([...languages, language]),
    region: {
      code: locale?.region ?? null,
      // A browser has no 24-hour switch, so the region's habit decides.
      uses24HourClock: hourCycle === "h23" || hourCycle === "h24",
    },
    // A browser's dates are always in its current zone, so none is named.
    zone: null,
    zoneName: timeZone,
  };
}
