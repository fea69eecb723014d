import { BUNDLED_SCHEDULE } from "@fms/client/read-schedule";
import { kickoffOf } from "@fms/tournament/match";
import { type Match, SIDES } from "@fms/tournament/model";
import { type WidgetEntry, type WidgetTimeline, widgetTimeline } from "@fms/tournament/widget";
import { createURL } from "expo-linking";

import { describeKickoff, describeNextMatch, sentence } from "~/components/match/describe-match";
import type { Locale } from "~/state/locale/create-locale";
import { localeStore } from "~/state/locale/store";
import { settings } from "~/state/saved/settings";
import { scheduleStore } from "~/state/schedule/store";

export interface CardSide {
  /** The team's name, or its placeholder in words. */
  name: string;
  /** Absent while the team is not known. */
  code?: string;
}

export interface CardMatch {
  /** From left to right, since neither system mirrors a widget for the app's own language. */
  sides: CardSide[];
  kickoff: number;
  time: string;
  dayAndTime: string;
  venue: string;
  /** For a screen reader. */
  summary: string;
}

/** An entry in the fan's words. iOS stores it as a property list, so it holds no null. */
export interface Card {
  stage: WidgetEntry["stage"];
  link: string;
  match?: CardMatch;
  /** Stands in place of the countdown. */
  status?: string;
  replay?: string;
}

function describeMatch(match: Match, locale: Locale): CardMatch {
  const names = locale.sideNames(match);
  const sides = SIDES.map((side) => {
    const code = match[`${side}TeamId`];
    return { name: names[side], ...(code && { code }) };
  });
  return {
    sides: locale.direction === "rtl" ? sides.reverse() : sides,
    kickoff: kickoffOf(match),
    time: locale.withZoneNote(locale.kickoffTime(match), match),
    dayAndTime: describeKickoff(match, locale),
    venue: sentence([locale.stadiumName(match.venueId), locale.cityName(match.venueId)], locale),
    summary: describeNextMatch(match, locale),
  };
}

export function readTimeline(now: number): WidgetTimeline {
  // Android can ask for the widget before the app has ever been opened.
  const { matches } = scheduleStore.getState().schedule ?? BUNDLED_SCHEDULE;
  return widgetTimeline(matches, settings.store.getState().followedTeamId, now);
}

export function cardOf({ stage, match }: WidgetEntry): Card {
  const locale = localeStore.getState();
  const { t } = locale;
  return {
    stage,
    link: createURL(match ? `match/${match.id}` : ""),
    ...(match ? { match: describeMatch(match, locale) } : { status: t("widget.empty") }),
    ...(stage === "kickoff" && { status: t("status.kickoff") }),
    ...(scheduleStore.getState().schedule?.replay && { replay: t("app.replay") }),
  };
}

/** For the end of a timeline that was cut short. */
export function openAppCard(): Card {
  const empty = cardOf({ from: 0, stage: "empty", match: null });
  return { ...empty, status: localeStore.getState().t("widget.openApp") };
}
