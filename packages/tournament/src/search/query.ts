import type { Language } from "../model";
import { type Dictionary, isKind, type Subject } from "./dictionary";
import { DISTANCE, lookUp, type Phrase } from "./look-up";
import { wordsOf } from "./words";

/** In characters. A longer query finds nothing. */
export const MAX_QUERY_LENGTH = 100;

const MOST_WORDS_IN_A_NAME = 7;

/** Arabic joins its "and" to the next word. */
const ARABIC_AND = /^و(?=.)/;

function readWord(word: string, dictionary: Dictionary, language: Language): Phrase | null {
  if (/^\d/.test(word)) {
    const subject: Subject = `number:${Number(word)}`;
    return { distances: new Map([[subject, DISTANCE.shownName]]), filler: null };
  }
  return (
    lookUp([word], dictionary, language) ??
    lookUp([word.replace(ARABIC_AND, "")], dictionary, language)
  );
}

/** Cuts words into phrases, each as long as it can be. Null if a word means nothing. */
function phrasesOf(words: string[], dictionary: Dictionary, language: Language): Phrase[] | null {
  const [first] = words;
  if (first === undefined) return [];
  for (let count = Math.min(words.length, MOST_WORDS_IN_A_NAME); count > 0; count--) {
    const phrase =
      count > 1
        ? lookUp(words.slice(0, count), dictionary, language)
        : readWord(first, dictionary, language);
    if (!phrase) continue;
    const rest = phrasesOf(words.slice(count), dictionary, language);
    return rest && [phrase, ...rest];
  }
  return null;
}

const isWholeName = ({ distances }: Phrase): boolean =>
  Math.min(...distances.values()) <= DISTANCE.otherName;

/**
 * Beside other words a whole name means only itself: "Mexico Colombia" is no match in Mexico City.
 * A nation still stands for those that it starts, since "Argentina Aus" is on its way to Austria.
 */
function narrowed(phrase: Phrase): Phrase {
  if (!isWholeName(phrase)) return phrase;
  const all = [...phrase.distances];
  const least = Math.min(...phrase.distances.values());
  const isTeam = all.some(([subject, distance]) => distance === least && isKind(subject, "team"));
  const kept = all.filter(([subject, distance]) =>
    isTeam ? isKind(subject, "team") : distance <= DISTANCE.otherName,
  );
  return { ...phrase, distances: new Map(kept) };
}

/** A match has only one of each of these. */
const SINGLE_KINDS = ["venue", "stage", "group", "number"] as const;

/** "Dallas Houston" asks for either. "Seattle Field" does not, since one venue fits both words. */
function joinAlternatives(phrases: Phrase[]): Phrase[] {
  return SINGLE_KINDS.reduce((all, kind) => {
    const alike = all.filter(
      ({ distances, filler }) =>
        !filler && [...distances.keys()].every((subject) => isKind(subject, kind)),
    );
    const subjects = alike.flatMap((phrase) => [...phrase.distances.keys()]);
    const fitsAll = (subject: Subject): boolean =>
      alike.every(({ distances }) => distances.has(subject));
    if (alike.length < 2 || subjects.some(fitsAll)) return all;
    const distances = new Map(subjects.map((subject) => [subject, DISTANCE.shownName]));
    return [{ distances, filler: null }, ...all.filter((phrase) => !alike.includes(phrase))];
  }, phrases);
}

/**
 * The phrases of a query that narrow the search, or null if it has no word or an unknown one.
 * A filler is left out, unless it is all there is ("v", on the way to "Vancouver") or it ends the
 * query and is also a name ("USA in LA").
 */
export function readQuery(
  query: string,
  dictionary: Dictionary,
  language: Language,
): Phrase[] | null {
  const words = query.length > MAX_QUERY_LENGTH ? [] : wordsOf(query);
  if (words.length === 0) return null;
  const phrases = phrasesOf(words, dictionary, language);
  if (!phrases || phrases.length === 1) return phrases;
  const narrowing = phrases.filter(
    (phrase) => phrase.filler !== "whole" || (phrase === phrases.at(-1) && isWholeName(phrase)),
  );
  return joinAlternatives(narrowing.map(narrowed));
}
