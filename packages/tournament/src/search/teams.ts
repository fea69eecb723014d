import type { Language } from "../model";
import { type Dictionary, isKind } from "./dictionary";
import type { Phrase } from "./look-up";
import { readQuery } from "./query";
import { wordsOf } from "./words";

export interface TeamSearchOptions {
  dictionary: Dictionary;
  language: Language;
  /** Every team, in the order that equally good results keep. */
  teamIds: readonly string[];
}

/** The teams that the phrases may stand for: phrase by phrase, and the nearest first. */
export function teamsIn(phrases: readonly Phrase[], teamIds: readonly string[]): string[] {
  const named = phrases.flatMap(({ distances }) => {
    const distanceOf = (id: string): number => distances.get(`team:${id}`) ?? Infinity;
    return teamIds
      .filter((id) => distanceOf(id) < Infinity)
      .sort((a, b) => distanceOf(a) - distanceOf(b));
  });
  return [...new Set(named)];
}

/** So that a city cannot hide a nation whose name starts the same way. */
function teamsOnly(dictionary: Dictionary): Dictionary {
  return new Map(
    [...dictionary].map(([initial, entries]) => [
      initial,
      entries.filter(({ subject }) => isKind(subject, "team") || isKind(subject, "filler")),
    ]),
  );
}

/**
 * The nations for a picker: those that the query names, then those whose shown name merely holds
 * its letters. A blank query keeps them all.
 */
export function searchTeams(
  query: string,
  { dictionary, language, teamIds }: TeamSearchOptions,
  shownName: (teamId: string) => string,
): string[] {
  if (query.trim() === "") return [...teamIds];
  const phrases = readQuery(query, teamsOnly(dictionary), language) ?? [];
  const letters = wordsOf(query).join("");
  const holding = teamIds.filter(
    (id) => letters && wordsOf(shownName(id)).join("").includes(letters),
  );
  return [...new Set([...teamsIn(phrases, teamIds), ...holding])];
}
