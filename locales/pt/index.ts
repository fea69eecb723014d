import { ptBR } from "date-fns/locale/pt-BR";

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

// date-fns leaves the accent off Saturday's short name.
const day: typeof ptBR.localize.day = (...args) =>
  ptBR.localize.day(...args).replace(/^sab$/, "sáb");

export const pack: LanguagePack = {
  language: "pt",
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
  calendar: { ...ptBR, localize: { ...ptBR.localize, day } },
  dayPatterns: {
    long: "EEEE, d 'de' MMMM",
    short: "EEEEEE, d MMM",
    date: "d MMM",
    longDate: "d 'de' MMMM",
    weekday: "EEEEEE",
    month: "MMM",
    year: " 'de' yyyy",
  },
};
