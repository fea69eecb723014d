import type { Direction } from "@fms/kit";
import { createFormats, type Formats } from "@fms/locales/formats";
import { memoize } from "@fms/locales/memoize";
import type { LanguagePack } from "@fms/locales/pack";
import { createWording, type Wording } from "@fms/locales/wording";

import type { DevicePreferences } from "~/device/preferences";

import { createMatchTimes, type MatchTimes } from "./match-times";
import { sortTeams } from "./team-order";

/** Texts, names, dates and times in the fan's language and zone. A change makes a new object. */
export interface Locale extends Wording, Formats, MatchTimes {
  direction: Direction;
  /** The 48 team ids, in the language's alphabetical order. */
  teamOrder: () => string[];
}

export function createLocale(
  pack: LanguagePack,
  device: DevicePreferences,
  showsVenueTime: boolean,
): Locale {
  const wording = createWording(pack);
  const formats = createFormats(pack, device.region);
  return {
    ...wording,
    ...formats,
    ...createMatchTimes(wording, formats, device.zone, showsVenueTime),
    direction: pack.language === "ar" ? "rtl" : "ltr",
    teamOrder: memoize(() => sortTeams(wording)),
  };
}
