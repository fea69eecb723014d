import { TEAMS, VENUES } from "../facts";
import type { Language } from "../model";
import { wordsOf } from "./words";

/** What a name stands for. A filler is a word such as "v" or "match", which narrows nothing. */
export type Kind = "team" | "venue" | "stage" | "group" | "number" | "filler";

/** A kind and an id, such as `team:BRA`. */
export type Subject = `${Kind}:${string}`;

type NamesById = Record<string, string | string[]>;

/** One list of names. A stage's name with `{{group}}` in it stands for each group's. */
export interface Names {
  /** The language whose screens show these names. Everyday names, which none shows, have none. */
  shownIn?: Language;
  nations?: NamesById;
  cities?: NamesById;
  stadiums?: NamesById;
  stages?: NamesById;
  groups?: NamesById;
  fillers?: string[];
}

/** A name, or the end of one from one of its words on. */
export interface Entry {
  subject: Subject;
  shownIn: Language | "all" | undefined;
  words: string[];
  /** The words run together. */
  letters: string;
  isWholeName: boolean;
}

/** The entries, by their first letter. */
export type Dictionary = ReadonlyMap<string, readonly Entry[]>;

export const isKind = (subject: Subject, kind: Kind): boolean => subject.startsWith(`${kind}:`);

// Every letter, so that "group z" reads as a group with no matches and not as New Zealand's.
const GROUP_LETTERS = "ABCDEFGHIJKLMNOPQRSTUVWXYZ".split("");

const ARABIC_ARTICLE = /^ال(?=..)/;

const LISTS = [
  ["team", "nations"],
  ["venue", "cities"],
  ["venue", "stadiums"],
  ["stage", "stages"],
  ["group", "groups"],
] as const;

type Index = Map<string, Entry[]>;

/** Adds a name, and each way to start inside it: at a later word, or after the Arabic article. */
function addName(index: Index, subject: Subject, name: string[], shownIn: Entry["shownIn"]): void {
  const startsInside = !isKind(subject, "group") && !isKind(subject, "filler");
  function add(words: string[], isWholeName: boolean): void {
    const letters = words.join("");
    const entry = { subject, shownIn, words, letters, isWholeName };
    const alike = index.get(letters.charAt(0));
    if (alike) alike.push(entry);
    else index.set(letters.charAt(0), [entry]);
  }
  name.forEach((word, start) => {
    if (start > 0 && !startsInside) return;
    add(name.slice(start), start === 0);
    if (ARABIC_ARTICLE.test(word))
      add([word.replace(ARABIC_ARTICLE, ""), ...name.slice(start + 1)], start === 0);
  });
}

function addNames(index: Index, names: Names): void {
  const { shownIn, fillers = [] } = names;
  for (const [kind, list] of LISTS) {
    for (const [id, spellings] of Object.entries(names[list] ?? {})) {
      for (const name of [spellings].flat()) {
        const [before = [], after] = name.split("{{group}}").map(wordsOf);
        if (!after) addName(index, `${kind}:${id}`, before, shownIn);
        else
          for (const letter of GROUP_LETTERS) {
            addName(index, `group:${letter}`, [...before, letter.toLowerCase(), ...after], shownIn);
          }
      }
    }
  }
  for (const filler of fillers) addName(index, "filler:word", wordsOf(filler), shownIn);
}

/** Indexes the given names, with the teams' codes and the spellings that the feeds use. */
export function createDictionary(lists: readonly Names[]): Dictionary {
  const spellings: Names = {
    nations: Object.fromEntries(TEAMS.map((team) => [team.id, team.spellings])),
    cities: Object.fromEntries(VENUES.map((venue) => [venue.id, venue.spellings])),
  };
  const index: Index = new Map();
  for (const { id } of TEAMS) addName(index, `team:${id}`, wordsOf(id), "all");
  for (const names of [spellings, ...lists]) addNames(index, names);
  return index;
}
