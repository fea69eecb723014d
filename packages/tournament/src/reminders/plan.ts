import { kickoffOf, matchesAhead } from "../match";
import type { Match, ReminderOffset } from "../model";
import { isoInstant } from "../time";
import { offsetFor, reminderTime, type ReminderPreferences } from "./offset";

export interface Reminder {
  matchId: string;
  offsetMin: ReminderOffset;
  localNotificationId: string;
  scheduledFor: string;
}

/** A notification, at a time, of a kickoff. */
export interface Telling {
  kickoff: number;
  at: number;
}

/** What the rule needs to remember, by match id. */
export interface ReminderHistory {
  /** The kickoff that each wanted reminder last went by. */
  kickoffs: Record<string, number>;
  /** The last thing that the fan was told. */
  told: Record<string, Telling>;
}

export interface ReminderPlan {
  /** The reminders that should exist, soonest first. */
  reminders: Reminder[];
  /** Their time has come. One that the system still holds may fire, but none is set again. */
  overdue: Reminder[];
  /** Matches whose move put the reminder in the past: the fan must hear of them at once. */
  moved: Match[];
  /** The next `history.kickoffs`. A moved match keeps its old one until the fan has been told. */
  kickoffs: Record<string, number>;
}

export function reminderId(matchId: string): string {
  return `reminder-${matchId}`;
}

export function planReminders(
  matches: readonly Match[],
  wishes: ReminderPreferences,
  history: ReminderHistory,
  now: number,
): ReminderPlan {
  const plan: ReminderPlan = { reminders: [], overdue: [], moved: [], kickoffs: {} };

  for (const match of matches) {
    if (match.status === "finished" || offsetFor(match, wishes) === null) continue;
    const known = match.status === "scheduled" ? undefined : history.kickoffs[match.id];
    plan.kickoffs[match.id] = known ?? kickoffOf(match);
  }

  for (const match of matchesAhead(matches, now)) {
    const offsetMin = offsetFor(match, wishes);
    if (offsetMin === null) continue;
    const kickoff = kickoffOf(match);
    const at = reminderTime(match, offsetMin);
    const told = history.told[match.id];
    if (told?.kickoff === kickoff && at <= told.at) continue;

    const known = history.kickoffs[match.id] ?? kickoff;
    const reminder = {
      matchId: match.id,
      offsetMin,
      localNotificationId: reminderId(match.id),
      scheduledFor: isoInstant(at),
    };
    if (at > now) {
      plan.reminders.push(reminder);
    } else if (known === kickoff || told?.kickoff === kickoff) {
      plan.overdue.push(reminder);
    } else {
      plan.moved.push(match);
      plan.kickoffs[match.id] = known;
    }
  }

  plan.reminders.sort((a, b) => Date.parse(a.scheduledFor) - Date.parse(b.scheduledFor));
  return plan;
}
