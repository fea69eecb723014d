import type { Format } from "../format";
import type { Match } from "../model";
import { parseSlot, type Slot, slotText } from "../slots";

// A filled side no longer says where its team came from, so the links are read from the fixtures.

function findByNumber(matches: readonly Match[], number: number): Match | undefined {
  const inPlace = matches[number - 1];
  return inPlace?.number === number ? inPlace : matches.find((match) => match.number === number);
}

/** The slots of a match's fixture, home first. A group match has none. */
export function slotsOf({ number }: Match, { fixtures }: Format): Slot[] {
  const fixture = findByNumber(fixtures, number);
  return [fixture?.homePlaceholder, fixture?.awayPlaceholder].flatMap(
    (placeholder) => (placeholder && parseSlot(placeholder)) || [],
  );
}

/** The matches whose winners, or losers, meet in this one. */
export function feedersOf(match: Match, matches: readonly Match[], format: Format): Match[] {
  return slotsOf(match, format)
    .filter(({ kind }) => kind === "matchWinner" || kind === "matchLoser")
    .flatMap(({ of }) => findByNumber(matches, Number(of)) ?? []);
}

/** The matches whose results decide who plays in this one. A third's side depends on every group. */
export function decidersOf(match: Match, matches: readonly Match[], format: Format): Match[] {
  if (match.group !== null) return [];
  const slots = slotsOf(match, format);
  const decides = (group: string): boolean =>
    slots.some(({ kind, of }) => kind === "thirdPlace" || of === group);
  return [
    ...feedersOf(match, matches, format),
    ...matches.filter(({ group }) => group !== null && decides(group)),
  ];
}

/** Where a match's winner, or its loser, plays next, if anywhere. */
export function nextMatchFor(
  kind: "matchWinner" | "matchLoser",
  { number }: Match,
  matches: readonly Match[],
  { fixtures }: Format,
): Match | undefined {
  const text = slotText({ kind, of: String(number) });
  const fixture = fixtures.find(
    ({ homePlaceholder, awayPlaceholder }) => homePlaceholder === text || awayPlaceholder === text,
  );
  return fixture && findByNumber(matches, fixture.number);
}
