import { byKickoff, involves } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { type ReminderPreferences, reminderTeamOf } from "@fms/tournament/reminders/offset";

/** Whose matches a calendar holds. The reminders' own rule gives each its alarm. */
export interface Selection extends ReminderPreferences {
  starredIds: readonly string[];
}

/** Whether the fan has picked nothing, so that the calendar holds every match. */
export function isEverything(selection: Selection): boolean {
  const { followedTeamId, reminderTeamIds, starredIds, choices } = selection;
  return ![followedTeamId, ...reminderTeamIds, ...starredIds, ...Object.values(choices)].some(
    Boolean,
  );
}

/** The matches of the fan's teams, the starred and those with a reminder, by kickoff. */
export function selectMatches(matches: readonly Match[], selection: Selection): Match[] {
  const isPicked = (match: Match): boolean =>
    involves(match, selection.followedTeamId) ||
    selection.starredIds.includes(match.id) ||
    Boolean(selection.choices[match.id] || reminderTeamOf(match, selection));
  return (isEverything(selection) ? [...matches] : matches.filter(isPicked)).sort(byKickoff);
}
