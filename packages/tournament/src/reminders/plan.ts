import { kickoffOf } from "../match";
import type { Match, ReminderOffset } from "../model";
import { isoInstant } from "../time";
import { offsetFor, openOffsets, type ReminderPreferences, reminderTime } from "./offset";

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

/** What the rule needs to remember about the matches that have a reminder, by match id. */
export interface ReminderHistory {
  /** The kickoff that each reminder was last planned for. */
  kickoffs: Record<string, number>;
  /** The matches whose reminder a postponement or an early result has stopped. */
  stopped: string[];
  /** The reminders that the system holds. */
  scheduled: Record<string, NotificationTimes>;
  /** The fan's last notification of each match. One of a postponement names no kickoff. */
  notified: Record<string, { kickoff: number | null; at: number }>;
}

export function emptyHistory(): ReminderHistory {
  return { kickoffs: {}, stopped: [], scheduled: {}, notified: {} };
}

/** Something to notify the fan of at once. `missed` is a reminder that fell due while stopped. */
export interface Announcement {
  kind: "moved" | "postponed" | "reinstated" | "missed";
  match: Match;
}

/** `kickoffs` and `stopped` go into the next history. */
export interface ReminderPlan extends Pick<ReminderHistory, "kickoffs" | "stopped"> {
  /** The reminders that should exist, soonest first. */
  reminders: Reminder[];
  /** The matches whose reminder is due, and which the system still holds. It is left to fire. */
  due: string[];
  announcements: Announcement[];
}

export function reminderId(matchId: string): string {
  return `reminder-${matchId}`;
}

/** Only a result, a postponement or the kickoff itself ends the wait. A report of play does not. */
function isAwaited(match: Match, now: number): boolean {
  return match.status !== "finished" && match.status !== "postponed" && kickoffOf(match) > now;
}

/** What the fan must hear now: that their last notification is wrong, or that theirs never came. */
function announcementFor(
  match: Match,
  offsetMin: ReminderOffset,
  history: ReminderHistory,
  now: number,
): Announcement["kind"] | null {
  const notified = history.notified[match.id];
  if (match.status === "postponed") return notified?.kickoff ? "postponed" : null;
  if (!isAwaited(match, now)) return null;

  const kickoff = kickoffOf(match);
  if (notified?.kickoff === null) return "reinstated";
  if (notified && notified.kickoff !== kickoff) return "moved";

  const at = reminderTime(match, offsetMin);
  if (at > now || (notified && notified.at >= at)) return null;
  if (!notified && (history.kickoffs[match.id] ?? kickoff) !== kickoff) return "moved";
  return history.stopped.includes(match.id) ? "missed" : null;
}

export function planReminders(
  matches: readonly Match[],
  preferences: ReminderPreferences,
  history: ReminderHistory,
  now: number,
): ReminderPlan {
  const plan: ReminderPlan = {
    reminders: [],
    due: [],
    announcements: [],
    kickoffs: {},
    stopped: [],
  };

  function addReminder(match: Match, offsetMin: ReminderOffset | undefined): void {
    if (offsetMin === undefined) return;
    const scheduledFor = isoInstant(reminderTime(match, offsetMin));
    const localNotificationId = reminderId(match.id);
    plan.reminders.push({ matchId: match.id, offsetMin, localNotificationId, scheduledFor });
  }

  for (const match of matches) {
    const { id, status } = match;
    const offsetMin = offsetFor(match, preferences);
    const kickoff = kickoffOf(match);
    // A result that comes before its kickoff may be taken back, so that match is remembered.
    if (offsetMin === null || (status === "finished" && kickoff <= now)) continue;

    const kind = announcementFor(match, offsetMin, history, now);
    if (kind) plan.announcements.push({ kind, match });

    const at = reminderTime(match, offsetMin);
    const isStopped = status === "postponed" || status === "finished";
    // With no reminder ahead, the old entries stay until the announcement has been made.
    const keepsHistory = isStopped || (kind !== null && at <= now);
    if (isStopped || (keepsHistory && history.stopped.includes(id))) plan.stopped.push(id);
    plan.kickoffs[id] = (keepsHistory ? history.kickoffs[id] : undefined) ?? kickoff;
    if (!isAwaited(match, now)) continue;

    const notified = history.notified[id];
    const scheduled = history.scheduled[id];
    if (notified?.kickoff === kickoff && notified.at >= at) continue;
    if (at > now) addReminder(match, offsetMin);
    else if (kind) continue;
    else if (scheduled?.kickoff === kickoff && scheduled.at <= now) plan.due.push(id);
    // A default that came too late to ring takes the longest offset that is left.
    else if (!(id in preferences.choices)) addReminder(match, openOffsets(match, now)[0]);
  }

  plan.reminders.sort((a, b) => Date.parse(a.scheduledFor) - Date.parse(b.scheduledFor));
  return plan;
}

/** The history once an announcement is dealt with. `at` is null if the fan could not be notified. */
export function afterAnnouncing(
  history: ReminderHistory,
  { kind, match }: Announcement,
  at: number | null,
): ReminderHistory {
  const kickoff = kind === "postponed" ? null : kickoffOf(match);
  const { [match.id]: _outdated, ...others } = history.notified;
  const notified = at === null ? others : { ...others, [match.id]: { kickoff, at } };
  if (kickoff === null) return { ...history, notified };
  return {
    ...history,
    kickoffs: { ...history.kickoffs, [match.id]: kickoff },
    stopped: history.stopped.filter((id) => id !== match.id),
    notified,
  };
}
