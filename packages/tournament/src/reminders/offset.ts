import { involves, kickoffOf } from "../match";
import { type Match, REMINDER_OFFSETS, type ReminderOffset } from "../model";
import { MINUTE } from "../time";

/** What the fan chose for one match. Null is "None", and undefined follows the default. */
export type ReminderChoice = ReminderOffset | null | undefined;

/** By match id. */
export type ReminderChoices = Record<string, ReminderOffset | null>;

/** What the fan has said about whole teams. */
export interface TeamPreferences {
  followedTeamId: string | null;
  defaultOffsetMin: ReminderOffset | null;
  /** The teams whose reminders stay on whichever team is followed. */
  reminderTeamIds: readonly string[];
}

/** Everything that the fan has said about reminders. */
export interface ReminderPreferences extends TeamPreferences {
  choices: ReminderChoices;
}

/** The offset that a bell or a team's switch sets: the default, or 30 minutes without one. */
export function usualOffset({ defaultOffsetMin }: TeamPreferences): ReminderOffset {
  return defaultOffsetMin ?? 30;
}

/** The teams that get a reminder for every match. The followed team comes first. */
export function teamsWithReminders(preferences: TeamPreferences): string[] {
  const { followedTeamId, defaultOffsetMin, reminderTeamIds } = preferences;
  const followed = followedTeamId && defaultOffsetMin !== null ? [followedTeamId] : [];
  return [...new Set([...followed, ...reminderTeamIds])];
}

/** The team for whose sake the match has a default reminder. A hidden result must not cost one. */
export function reminderTeamOf(match: Match, preferences: TeamPreferences): string | undefined {
  return teamsWithReminders(preferences).find(
    (teamId) => involves(match, teamId) || match.possibleTeamIds?.includes(teamId),
  );
}

export function defaultOffsetFor(
  match: Match,
  preferences: TeamPreferences,
): ReminderOffset | null {
  return reminderTeamOf(match, preferences) ? usualOffset(preferences) : null;
}

/** The match's own choice, or else the default. */
export function offsetFor(match: Match, preferences: ReminderPreferences): ReminderOffset | null {
  const choice = preferences.choices[match.id];
  return choice === undefined ? defaultOffsetFor(match, preferences) : choice;
}

export function reminderTime(match: Match, offsetMin: ReminderOffset): number {
  return kickoffOf(match) - offsetMin * MINUTE;
}

/**
 * The offsets that are still ahead, longest first. A postponed match has no time yet, so it keeps
 * them all. A report of play closes none, since before the kickoff it is likely to be a mistake.
 */
export function openOffsets(match: Match, now: number): ReminderOffset[] {
  if (match.status === "finished") return [];
  return REMINDER_OFFSETS.filter(
    (offsetMin) => match.status === "postponed" || reminderTime(match, offsetMin) > now,
  );
}

/** "None" is stored only to overrule a default. Otherwise it would cancel one that applies later. */
export function choiceForNone(match: Match, preferences: TeamPreferences): ReminderChoice {
  return defaultOffsetFor(match, preferences) === null ? undefined : null;
}

/** What a tap on an idle bell saves, or null when it is too late for any reminder. */
export function choiceForBell(
  match: Match,
  preferences: TeamPreferences,
  now: number,
): ReminderChoice {
  const open = openOffsets(match, now);
  const offsetMin = open.find((offset) => offset === usualOffset(preferences)) ?? open[0] ?? null;
  return offsetMin !== null && offsetMin === defaultOffsetFor(match, preferences)
    ? undefined
    : offsetMin;
}
