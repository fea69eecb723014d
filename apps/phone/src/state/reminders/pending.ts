import { type NotificationTimes, reminderId } from "@fms/tournament/reminders/plan";
import { SECOND } from "@fms/tournament/time";
import { shallow } from "zustand/shallow";

import type { TimedNotification } from "~/device/notification-types";
import { notifier } from "~/device/notifications";

/** This close to its time a reminder may fire while it is being replaced, and so fire twice. */
const ABOUT_TO_FIRE = 5 * SECOND;

/** The reminders that the system holds, by match id. */
export type Pending = Map<string, TimedNotification>;

export function timesOf(pending: Pending): Record<string, NotificationTimes> {
  return Object.fromEntries(
    [...pending].map(([matchId, { kickoff, at }]) => [matchId, { kickoff, at }]),
  );
}

export async function succeeds(call: Promise<void>): Promise<boolean> {
  try {
    await call;
    return true;
  } catch (error) {
    console.warn("The system refused a reminder", error);
    return false;
  }
}

/** If the system will not say, what the last run left there is the best guess. */
export async function readPending(
  lastScheduled: Record<string, NotificationTimes>,
): Promise<{ pending: Pending; isGuess: boolean }> {
  const listed = await notifier.listScheduled().catch(() => null);
  const all =
    listed?.filter(({ id, matchId }) => id === reminderId(matchId)) ??
    Object.entries(lastScheduled)
      .filter(([, { at }]) => at > Date.now())
      .map(([matchId, times]) => ({
        ...times,
        id: reminderId(matchId),
        matchId,
        title: "",
        body: "",
      }));
  return { pending: new Map(all.map((one) => [one.matchId, one])), isGuess: listed === null };
}

/** Whether two notifications announce the same kickoff at the same time, in whatever words. */
function sameTimes(a: NotificationTimes | undefined, b: NotificationTimes): boolean {
  return a?.at === b.at && a.kickoff === b.kickoff;
}

/**
 * Makes the system hold `wanted`, and keeps `pending` in step. Gives the ids of the matches for
 * which a call failed. Only the matches in `scheduledHere`, which this process scheduled, are
 * trusted to fire: Android goes on listing alarms that it cancelled when the app was stopped.
 */
export async function updatePending(
  wanted: readonly TimedNotification[],
  pending: Pending,
  scheduledHere: Set<string>,
): Promise<string[]> {
  const failed = new Set<string>();

  // Cancelling comes first, so that there is room under iOS's limit and nothing stale survives.
  for (const held of pending.values()) {
    if (wanted.some((one) => one.id === held.id && sameTimes(one, held))) continue;
    if (await succeeds(notifier.cancel(held.id))) pending.delete(held.matchId);
    else failed.add(held.matchId);
  }

  for (const notification of wanted) {
    const { matchId, at } = notification;
    const held = pending.get(matchId);
    if (scheduledHere.has(matchId) && shallow(held, notification)) continue;
    // The clock is read again, as the app may have been suspended since the plan was made.
    if (at - Date.now() <= (sameTimes(held, notification) ? ABOUT_TO_FIRE : 0)) continue;

    if (await succeeds(notifier.schedule(notification))) {
      pending.set(matchId, notification);
      scheduledHere.add(matchId);
      failed.delete(matchId);
    } else {
      failed.add(matchId);
    }
  }
  return [...failed];
}
