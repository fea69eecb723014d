import { involves, kickoffOf } from "../match";
import { type Match, REMINDER_OFFSETS, type ReminderOffset } from "../model";
import { MINUTE } from "../time";

/** What the fan chose for one match. Null is "None", and undefined follows the default. */
export type ReminderChoice = ReminderOffset | null | undefined;

/** By match id. */
export type ReminderChoices = Record<string, ReminderOffset | null>;

/** Everything that the fan has said about reminders. */
export interface ReminderPreferences {
  choices: ReminderChoices;
  followedTeamId: string | null;
  defaultOffsetMin: ReminderOffset | null;
}

/** What the bell sets when the fan has no default. */
const USUAL_OFFSET = 30;

/** The default covers the followed team's matches only. */
export function defaultOffsetFor(
  match: Match,
  { followedTeamId, defaultOffsetMin }: ReminderPreferences,
): ReminderOffset | null {
  return involves(match, followedTeamId) ? defaultOffsetMin : null;
}

/** The match's own choice, or else the default. */
export function offsetFor(match: Match, preferences: ReminderPreferences): ReminderOffset | null {
  const choice = preferences.choices[match.id];
  return choice === undefined ? defaultOffsetFor(match, preferences) : choice;
}

export function reminderTime(match: Match, offsetMin: ReminderOffset): number {
  return kickoffOf(match) - offsetMin * MINUTE;
}

/** A postponed match has no time yet, so every offset stays open for its new date. */
export function isOffsetOpen(match: Match, offsetMin: ReminderOffset, now: number): boolean {
  if (match.status === "postponed") return true;
  return match.status === "scheduled" && reminderTime(match, offsetMin) > now;
}

/** "None" is stored only to overrule a default. Otherwise it would cancel one that applies later. */
export function choiceForNone(match: Match, preferences: ReminderPreferences): ReminderChoice {
  return defaultOffsetFor(match, preferences) === null ? undefined : null;
}

/** What a tap on the bell does, or null when it is too late for any reminder. */
export function tapBell(
  match: Match,
  preferences: ReminderPreferences,
  now: number,
): { offsetMin: ReminderOffset | null; choice: ReminderChoice } | null {
  const open = REMINDER_OFFSETS.filter((offset) => isOffsetOpen(match, offset, now));
  const current = offsetFor(match, preferences);
  if (current !== null && open.includes(current)) {
    return { offsetMin: null, choice: choiceForNone(match, preferences) };
  }
  const usual = preferences.defaultOffsetMin ?? USUAL_OFFSET;
  const offsetMin = open.includes(usual) ? usual : open[0];
  if (offsetMin === undefined) return null;
  const followsDefault = offsetMin === defaultOffsetFor(match, preferences);
  return { offsetMin, choice: followsDefault ? undefined : offsetMin };
}
