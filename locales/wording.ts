import type { Language, Match, Side, Stage } from "@fms/tournament/model";
import { parseSlot } from "@fms/tournament/slots";
import { createInstance, type ParseKeys, type TFunction } from "i18next";

import type { LanguagePack } from "./pack";
import { memoize } from "./memoize";

export type TextKey = ParseKeys;

/** The tournament in one language, for screens, notifications and the relay alike. */
export interface Wording {
  language: Language;
  t: TFunction;
  /** What `t` does to each value. For a value such as `45+2′` that is shown without `t`. */
  isolate: (value: string) => string;
  teamName: (teamId: string) => string;
  /** The team's name, or its placeholder in words. */
  sideName: (match: Match, side: Side) => string;
  /** Both sides' names, ready to interpolate. */
  sideNames: (match: Match) => Record<Side, string>;
  stageName: (match: Pick<Match, "stage" | "group">) => string;
  cityName: (venueId: string) => string;
  stadiumName: (venueId: string) => string;
  /** A title for use outside the app, where a replay's must not pass for a real one. */
  markReplay: (title: string, isReplay: boolean) => string;
}

/**
 * Arabic needs no isolating, and nor does a whole number once its Latin neighbours have it. That
 * keeps the invisible marks out of alerts, which a watch or a car may draw as boxes.
 */
const IN_ORDER_ALREADY = /[\u0600-\u06ff]|^\d*$/;

/** In a right-to-left line, "C · 4" would be read as one Latin run, and "-3" would turn around. */
function isolateLeftToRight(value: string): string {
  return IN_ORDER_ALREADY.test(value) ? value : `\u2066${value}\u2069`;
}

export function createWording({ language, texts }: LanguagePack): Wording {
  const isolate = language === "ar" ? isolateLeftToRight : (value: string): string => value;
  const i18n = createInstance();
  void i18n.init({
    lng: language,
    resources: { [language]: { translation: texts } },
    initAsync: false,
    // Nothing here becomes HTML, so isolating takes the place of escaping. Values stay text.
    interpolation: { escape: isolate, skipOnVariables: true },
  });
  const translate = i18n.getFixedT(language) as (key: string, values?: object) => string;
  // A look-up costs more than drawing its text, and a list asks for the same few again and again.
  const plainText = memoize((key: string) => translate(key));
  const pluralText = memoize((key: string, count: number) =>
    translate(key, { count, skipInterpolation: true }),
  );
  const { interpolator } = i18n.services;
  const t = ((key: string, values?: object) => {
    if (!values) return plainText(key);
    // Only a count can change which text a key stands for.
    const text = "count" in values ? pluralText(key, Number(values.count)) : plainText(key);
    return interpolator.interpolate(text, values, language, {});
  }) as TFunction;
  const stageName = memoize((stage: Stage, group: string | null) =>
    t(`stages.${stage}`, { group }),
  );

  const nameIn =
    (names: Record<string, string>) =>
    (id: string): string =>
      names[id] ?? id;
  const teamName = nameIn(texts.nations);

  function sideName(match: Match, side: Side): string {
    const teamId = match[`${side}TeamId`];
    if (teamId) return teamName(teamId);
    const slot = parseSlot(match[`${side}Placeholder`] ?? "");
    return slot ? t(`slots.${slot.kind}`, { of: slot.of }) : t("slots.unknown");
  }

  return {
    language,
    t,
    isolate,
    teamName,
    sideName,
    sideNames: (match) => ({ home: sideName(match, "home"), away: sideName(match, "away") }),
    stageName: ({ stage, group }) => stageName(stage, group),
    cityName: nameIn(texts.cities),
    stadiumName: nameIn(texts.stadiums),
    markReplay: (title, isReplay) => (isReplay ? `${t("app.replay")} · ${title}` : title),
  };
}
