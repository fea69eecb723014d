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

/** A name, and each way to start inside it: at a later word, or after the Arabic article. */
function entriesOf(subject: Subject, name: string, shownIn: Entry["shownIn"]): Entry[] {
  const allWords = wordsOf(name);
  const startsInside = !isKind(subject, "group") && !isKind(subject, "filler");
  return allWords.slice(0, startsInside ? undefined : 1).flatMap((word, index) =>
    [...new Set([word, word.replace(ARABIC_ARTICLE, "")])].map((first) => {
      const words = [first, ...allWords.slice(index + 1)];
      return { subject, shownIn, words, letters: words.join(""), isWholeName: index === 0 };
    }),
  );
}

function entriesIn({ shownIn, fillers = [], ...names }: Names): Entry[] {
  const read = (kind: Kind, byId: NamesById = {}): Entry[] =>
    Object.entries(byId).flatMap(([id, list]) =>
      [list]
        .flat()
        .flatMap((name) =>
          name.includes("{{group}}")
            ? GROUP_LETTERS.flatMap((letter) =>
                entriesOf(`group:${letter}`, name.replace("{{group}}", letter), shownIn),
              )
            : entriesOf(`${kind}:${id}`, name, shownIn),
        ),
    );
  return [
    read("team", names.nations),
    read("venue", names.cities),
    read("venue", names.stadiums),
    read("stage", names.stages),
    read("group", names.groups),
    read("filler", { word: fillers }),
  ].flat();
}

/** Indexes the given names, with the teams' codes and the spellings that the feeds use. */
export function createDictionary(lists: readonly Names[]): Dictionary {
  const spellings: Names = {
    nations: Object.fromEntries(TEAMS.map((team) => [team.id, team.spellings])),
    cities: Object.fromEntries(VENUES.map((venue) => [venue.id, venue.spellings])),
  };
  const codes = TEAMS.flatMap(({ id }) => entriesOf(`team:${id}`, id, "all"));
  const dictionary = new Map<string, Entry[]>();
  for (const entry of [...codes, ...[spellings, ...lists].flatMap(entriesIn)]) {
    const initial = entry.letters.charAt(0);
    if (!dictionary.has(initial)) dictionary.set(initial, []);
    dictionary.get(initial)?.push(entry);
  }
  return dictionary;
}
