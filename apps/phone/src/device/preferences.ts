import type { Region } from "@fms/locales/formats";
import { pickLanguage } from "@fms/locales/languages";
import type { Language } from "@fms/tournament/model";
import type { Zone } from "@fms/tournament/time";
import { getCalendars, getLocales } from "expo-localization";

export interface DevicePreferences {
  language: Language;
  region: Region;
  zone: Zone;
  /** The device's name for its zone, so that a change of zone is noticed even while `zone` is null. */
  zoneName: string | null;
}

/** Null if `Intl` does not know the zone. Times then use the device's own offset. */
function usableZone(timeZone: string | null): Zone {
  if (!timeZone) return null;
  try {
    new Intl.DateTimeFormat("en-US", { timeZone }).format();
    return timeZone;
  } catch {
    return null;
  }
}

/** A phone needs no listener: its preferences are read again on each return to the app. */
export function onPreferencesChange(_listener: () => void): void {}

export function readPreferences(): DevicePreferences {
  const locales = getLocales();
  const [{ timeZone, uses24hourClock }] = getCalendars();
  return {
    language: pickLanguage(locales.map((locale) => locale.languageTag)),
    region: {
      code: locales[0].regionCode,
      uses24HourClock: uses24hourClock ?? true,
    },
    zone: usableZone(timeZone),
    zoneName: timeZone,
  };
}
