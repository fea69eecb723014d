import { fold } from "./fold";
import type { Match, Side } from "./model";

/** A side whose team is not known yet. `of` is a group, groups, a match number or a path. */
export interface Slot {
  kind:
    | "groupWinner"
    | "runnerUp"
    | "thirdPlace"
    | "matchWinner"
    | "matchLoser"
    | "uefaPlayoff"
    | "worldPlayoff";
  of: string;
}

/** Each kind's English text, and a pattern for the ways to write it, after `fold`. */
const FORMS: Record<Slot["kind"], { text: string; pattern: RegExp }> = {
  groupWinner: { text: "Winner Group #", pattern: /^(?:1|winners?group)([a-l])$/ },
  runnerUp: { text: "Runner-up Group #", pattern: /^(?:2|runners?upgroup)([a-l])$/ },
  thirdPlace: {
    text: "Third Place Group #",
    pattern: /^(?:3|(?:third|3rd)(?:place)?group)([a-l]{1,12})$/,
  },
  matchWinner: { text: "Winner Match #", pattern: /^(?:w|winners?match)(\d{1,3})$/ },
  matchLoser: { text: "Loser Match #", pattern: /^(?:l|losers?match)(\d{1,3})$/ },
  uefaPlayoff: { text: "UEFA Path # winner", pattern: /^uefapath([a-d])winner$/ },
  worldPlayoff: { text: "IC Path # winner", pattern: /^icpath([12])winner$/ },
};

const KINDS = Object.keys(FORMS) as Slot["kind"][];

/** Reads a code (`1A`, `3C/E/F`, `W73`) or a phrase ("Winner Group A"). */
export function parseSlot(text: string): Slot | null {
  const folded = fold(text);
  for (const kind of KINDS) {
    const of = FORMS[kind].pattern.exec(folded)?.[1]?.toUpperCase();
    if (of) return { kind, of: kind === "thirdPlace" ? [...new Set(of)].sort().join("/") : of };
  }
  return null;
}

// Every merge asks about each open side, and a tournament has few placeholders.
const slots = new Map<string, Slot | null>();

/** The slot that one side of a match is waiting for, or null once it has a team. */
export function slotOf(match: Match, side: Side): Slot | null {
  const placeholder = match[`${side}Placeholder`];
  if (placeholder === null) return null;
  let slot = slots.get(placeholder);
  if (slot === undefined) slots.set(placeholder, (slot = parseSlot(placeholder)));
  return slot;
}

/** The English placeholder that a match record carries. `parseSlot` reads it back. */
export function slotText({ kind, of }: Slot): string {
  return FORMS[kind].text.replace("#", of);
}
