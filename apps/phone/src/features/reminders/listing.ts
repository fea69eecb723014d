import { byKickoff } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import {
  openOffsets,
  type ReminderPreferences,
  reminderTeamOf,
} from "@fms/tournament/reminders/offset";

import type { Outcome, Wait } from "~/state/reminders/outcome";

export type Entry = { match: Match } & (Wait | { reason: "off" } | { reason: null; at: number });

const timeOf = (entry: Entry): number => ("at" in entry ? entry.at : Number.MAX_SAFE_INTEGER);

/** The Reminders screen's rows, by the time that each rings. A `reason` says why one cannot yet. */
export function listReminders(
  matches: readonly Match[],
  { coming, waiting }: Outcome,
): { coming: Entry[]; waiting: Entry[] } {
  const entries = matches
    .flatMap((match): Entry[] => {
      const at = coming[match.id];
      const state = at === undefined ? waiting[match.id] : { reason: null, at };
      return state ? [{ match, ...state }] : [];
    })
    .sort((a, b) => timeOf(a) - timeOf(b) || byKickoff(a.match, b.match));
  return {
    coming: entries.filter(({ reason }) => reason === null),
    waiting: entries.filter(({ reason }) => reason !== null),
  };
}

/** The matches that would have a default reminder, but for a None that the fan may have forgotten. */
export function listSwitchedOff(
  matches: readonly Match[],
  preferences: ReminderPreferences,
  now: number,
): Entry[] {
  return matches
    .filter((match) => preferences.choices[match.id] === null && reminderTeamOf(match, preferences))
    .filter((match) => openOffsets(match, now).length > 0)
    .sort(byKickoff)
    .map((match) => ({ match, reason: "off" }));
}
