import type { Language } from "../model";
import { type Dictionary, type Entry, isKind, type Subject } from "./dictionary";

/** How far typed words are from a name. Results are listed nearest first. */
export const DISTANCE = {
  shownName: 0,
  otherName: 1,
  startOfShownName: 2,
  insideShownName: 3,
  startOfOtherName: 4,
  insideOtherName: 5,
} as const;

/** What a word, or a few words together, may stand for. */
export interface Phrase {
  distances: Map<Subject, number>;
  /** Whether the words are a filler, or only the start of one. */
  filler: "whole" | "start" | null;
}

interface Hit {
  entry: Entry;
  distance: number;
}

function distanceTo(
  entry: Entry,
  words: string[],
  letters: string,
  isShown: boolean,
): number | null {
  if (entry.isWholeName && entry.letters === letters)
    return isShown ? DISTANCE.shownName : DISTANCE.otherName;
  // "At LA" must not read as the start of "Atlanta".
  if (words.length > 1 && words[0] !== entry.words[0]) return null;
  if (entry.isWholeName) return isShown ? DISTANCE.startOfShownName : DISTANCE.startOfOtherName;
  return isShown ? DISTANCE.insideShownName : DISTANCE.insideOtherName;
}

/** Drops the hits that would only be noise beside better ones. */
function bestHits(hits: Hit[], words: string[]): Hit[] {
  const spelledOut = hits.filter(
    ({ entry }) => entry.isWholeName && entry.words.join() === words.join(),
  );
  if (words.length > 1 && spelledOut.length > 0) return spelledOut;
  // In English, "mar" means Morocco and not "Costa de Marfil".
  const likely = hits.filter(({ distance }) => distance < DISTANCE.startOfOtherName);
  return likely.length > 0 ? likely : hits;
}

/** Null when the words start no name and no filler. */
export function lookUp(words: string[], dictionary: Dictionary, language: Language): Phrase | null {
  const letters = words.join("");
  const hits: Hit[] = [];
  let filler: Phrase["filler"] = null;
  for (const entry of dictionary.get(letters.charAt(0)) ?? []) {
    if (!entry.letters.startsWith(letters)) continue;
    const isShown = entry.shownIn === language || entry.shownIn === "all";
    const distance = distanceTo(entry, words, letters, isShown);
    if (distance === null) continue;
    if (!isKind(entry.subject, "filler")) hits.push({ entry, distance });
    else if (distance === DISTANCE.otherName) filler = "whole";
    else filler ??= "start";
  }
  if (hits.length === 0 && !filler) return null;
  // A map keeps the last value that it is given for a key, so the nearest goes last.
  const farthestFirst = bestHits(hits, words).sort((a, b) => b.distance - a.distance);
  const distances = new Map(farthestFirst.map((hit) => [hit.entry.subject, hit.distance]));
  return { distances, filler };
}
