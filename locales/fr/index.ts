import { fr } from "date-fns/locale/fr";

import type { LanguagePack } from "../pack";
import a11y from "./a11y.json";
import alerts from "./alerts.json";
import app from "./app.json";
import calendar from "./calendar.json";
import hidden from "./hidden.json";
import match from "./match.json";
import names from "./names.json";
import reminders from "./reminders.json";
import replay from "./replay.json";
import schedule from "./schedule.json";
import search from "./search.json";
import status from "./status.json";
import team from "./team.json";
import welcome from "./welcome.json";
import widget from "./widget.json";

export const pack: LanguagePack = {
  language: "fr",
  texts: {
    ...app,
    ...names,
    ...status,
    a11y,
    alerts,
    calendar,
    hidden,
    match,
    reminders,
    replay,
    schedule,
    search,
    team,
    welcome,
    widget,
  },
  calendar: fr,
  dayPatterns: {
    long: "EEEE d MMMM",
    short: "EEE d MMM",
    date: "d MMM",
    longDate: "d MMMM",
    weekday: "EEE",
    month: "MMM",
    year: " yyyy",
  },
};
