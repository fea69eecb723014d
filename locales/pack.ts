import type { Language } from "@fms/tournament/model";
import type { Locale } from "date-fns";

import type { texts as english } from "./en/texts";

/** English is the model: it types the keys, and every other language must have them all. */
export type Texts = typeof english;

/** A `date` has no weekday. Nor has a `longDate`, which spells out its month. */
export type DayLength = "long" | "short" | "date" | "longDate" | "weekday" | "month";

/** `year` is added to the end of a day that is not in this year. */
type DayPatterns = Record<DayLength | "year", string>;

export interface LanguagePack {
  language: Language;
  texts: Texts;
  /** Month and weekday names. */
  calendar: Locale;
  dayPatterns: DayPatterns;
  /** For the regions that write this language with the month before the day. */
  monthFirstDayPatterns?: DayPatterns;
}

declare module "i18next" {
  interface CustomTypeOptions {
    resources: { translation: Texts };
  }
}
