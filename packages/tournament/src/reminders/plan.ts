import { kickoffOf } from "../match";
import type { Match, ReminderOffset } from "../model";
import { isoInstant } from "../time";
import { offsetFor, type ReminderPreferences, reminderTime } from "./offset";

export interface Reminder {
  matchId: string;
  offsetMin: ReminderOffset;
  localNotificationId: string;
  scheduledFor: string;
}

/** When a notification comes, and the kickoff that it names. */
export interface NotificationTimes {
  kickoff: number;
  at: number;
}

/** What the rule needs to remember about the matches that have a reminder. */
export interface ReminderHistory {
  /** The kickoff that each reminder was last planned for, by match id. */
  kickoffs: Record<string, number>;
  /** The ids of the matches that were postponed at the last look. */
  postponed: string[];
  /** The last kickoff that the fan was notified of, by match id. */
  told: Record<string, NotificationTimes>;
}

/** A change that no coming reminder will tell the fan of, so they must be told at once. */
export interface News {
  kind: "moved" | "postponed" | "reinstated";
  match: Match;
}

/** `kickoffs` and `postponed` go into the next history. A match with news keeps its old entries. */
export interface ReminderPlan extends Omit<ReminderHistory, "told"> {
  /** The reminders that should exist, soonest first. */
  reminders: Reminder[];
  /** Their time has come. One that the system still holds may fire, but none is set again. */
  overdue: Reminder[];
  news: News[];
}

export function reminderId(matchId: string): string {
  return `reminder-${matchId}`;
}

/** What one match with a reminder calls for now. */
function stepFor(
  match: Match,
  offsetMin: ReminderOffset,
  history: ReminderHistory,
  now: number,
): "reminders" | "overdue" | News["kind"] | null {
  const told = history.told[match.id];
  if (match.status === "postponed") return told ? "postponed" : null;

  const kickoff = kickoffOf(match);
  const at = reminderTime(match, offsetMin);
  if (match.status !== "scheduled" || kickoff <= now) return null;
  if (told?.kickoff === kickoff && at <= told.at) return null;
  if (at > now) return "reminders";
  if (told?.kickoff === kickoff) return "overdue";
  if (history.postponed.includes(match.id)) return "reinstated";
  return (history.kickoffs[match.id] ?? kickoff) === kickoff ? "overdue" : "moved";
}

export function planReminders(
  matches: readonly Match[],
  preferences: ReminderPreferences,
  history: ReminderHistory,
  now: number,
): ReminderPlan {
  const plan: ReminderPlan = { reminders: [], overdue: [], news: [], kickoffs: {}, postponed: [] };

  for (const match of matches) {
    const { id, status } = match;
    const offsetMin = offsetFor(match, preferences);
    if (offsetMin === null || status === "finished") continue;
    const step = stepFor(match, offsetMin, history, now);

    const keepsOldKickoff = status !== "scheduled" || step === "moved" || step === "reinstated";
    plan.kickoffs[id] = (keepsOldKickoff ? history.kickoffs[id] : undefined) ?? kickoffOf(match);
    if (status === "postponed" || step === "reinstated") plan.postponed.push(id);

    if (step === "reminders" || step === "overdue") {
      const scheduledFor = isoInstant(reminderTime(match, offsetMin));
      plan[step].push({
        matchId: id,
        offsetMin,
        localNotificationId: reminderId(id),
        scheduledFor,
      });
    } else if (step) {
      plan.news.push({ kind: step, match });
    }
  }

  plan.reminders.sort((a, b) => Date.parse(a.scheduledFor) - Date.parse(b.scheduledFor));
  return plan;
}

/** The history once the news is dealt with. `toldAt` is null if the fan could not be notified. */
export function afterNews(
  { kickoffs, postponed, told }: ReminderHistory,
  { kind, match }: News,
  toldAt: number | null,
): ReminderHistory {
  const { [match.id]: _outdated, ...toldOfOthers } = told;
  if (kind === "postponed") return { kickoffs, postponed, told: toldOfOthers };

  const kickoff = kickoffOf(match);
  return {
    kickoffs: { ...kickoffs, [match.id]: kickoff },
    postponed: postponed.filter((id) => id !== match.id),
    told: toldAt === null ? told : { ...told, [match.id]: { kickoff, at: toldAt } },
  };
}
