import { enUS } from "date-fns/locale/en-US";

import type { LanguagePack } from "../pack";
import { texts } from "./texts";

export const pack: LanguagePack = {
  language: "en",
  texts,
  calendar: enUS,
  dayPatterns: {
    long: "EEEE d MMMM",
    short: "EEE d MMM",
    date: "d MMM",
    longDate: "d MMMM",
    weekday: "EEE",
    month: "MMM",
    year: " yyyy",
  },
  monthFirstDayPatterns: {
    long: "EEEE, MMMM d",
    short: "EEE, MMM d",
    date: "MMM d",
    longDate: "MMMM d",
    weekday: "EEE",
    month: "MMM",
    year: ", yyyy",
  },
};
