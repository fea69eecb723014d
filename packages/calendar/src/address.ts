import { FIXTURES, TEAMS } from "@fms/tournament/facts";
import type { Language } from "@fms/tournament/model";

import type { Selection } from "./selection";

// Google Calendar refuses a long address, so the lists in one are packed. Calendars keep their
// addresses for good: the letters and the order of the teams must never change.

/** A match's own reminder. Undefined follows the default, and null is "None". */
const CHOICES = [undefined, null, 15, 30, 60] as const;
/** A letter for each of those, and then for each with a star. */
const LETTERS = "abcdefghij";

const TEAM_IDS = TEAMS.map(({ id }) => id).sort();

/** A letter for each match by number. A run of `a` is written as its length, so `6d14e` is two picks. */
function packPicks({ choices, starredIds }: Selection): string {
  const letterOf = (id: string): string =>
    LETTERS.charAt(CHOICES.indexOf(choices[id]) + (starredIds.includes(id) ? CHOICES.length : 0));
  return FIXTURES.map(({ id }) => letterOf(id))
    .join("")
    .replace(/a+$/, "")
    .replace(/a+/g, (run) => String(run.length));
}

/** Null if the text is no list of picks. */
export function unpackPicks(text: string): Pick<Selection, "choices" | "starredIds"> | null {
  if (text.length > FIXTURES.length || !/^(\d{0,3}[a-j])*$/.test(text)) return null;
  const letters = text.replace(/\d+/g, (length) => "a".repeat(Number(length)));
  if (letters.length > FIXTURES.length) return null;
  const picks = { choices: {} as Selection["choices"], starredIds: [] as string[] };
  for (const [index, { id }] of FIXTURES.entries()) {
    const place = LETTERS.indexOf(letters[index] ?? "a");
    const choice = CHOICES[place % CHOICES.length];
    if (choice !== undefined) picks.choices[id] = choice;
    if (place >= CHOICES.length) picks.starredIds.push(id);
  }
  return picks;
}

/** A bit for each team in the order of their codes, as a number in base 36. */
function packTeams(teamIds: readonly string[]): string {
  const bits = TEAM_IDS.reduce(
    (sum, id, index) => sum + (teamIds.includes(id) ? 2 ** index : 0),
    0,
  );
  return bits === 0 ? "" : bits.toString(36);
}

/** Null if the text is no set of teams. */
export function unpackTeams(text: string): string[] | null {
  const bits = Number.parseInt(text, 36);
  if (!/^[\da-z]+$/.test(text) || bits >= 2 ** TEAM_IDS.length) return null;
  return TEAM_IDS.filter((_, index) => Math.floor(bits / 2 ** index) % 2 === 1);
}

/** The path and query of the subscription that holds what the saved file holds. */
export function subscriptionPath(selection: Selection, language: Language): string {
  const query = Object.entries({
    team: selection.followedTeamId,
    lang: language,
    default: selection.defaultOffsetMin,
    reminded: packTeams(selection.reminderTeamIds),
    picks: packPicks(selection),
  }).flatMap(([name, value]) => (value ? `${name}=${value}` : []));
  return `/calendar.ics?${query.join("&")}`;
}
