import { FAST_POLL, pollDelay, SLOW_POLL } from "@fms/tournament/polling";
import { SECOND } from "@fms/tournament/time";

import { cacheKey } from "~/device/cache";
import { isForeground } from "~/device/foreground";
import { onStoredElsewhere } from "~/device/other-tabs";
import { readAlertPrefs } from "~/features/alerts/prefs";
import { permissionStore } from "~/state/permission";
import { outcomeStore } from "~/state/reminders/outcome";
import { refreshSchedule } from "~/state/schedule/refresh";
import { scheduleStore } from "~/state/schedule/store";

const CHECK_EVERY = 15 * SECOND;

function isAlertPossible(now: number): boolean {
  const matches = scheduleStore.getState().schedule?.matches ?? [];
  const { goal, result, matchIds } = readAlertPrefs(matches);
  if (permissionStore.getState().alerts !== "granted" || !(goal || result)) return false;
  const alerted = matches.filter(({ id }) => matchIds.includes(id));
  return pollDelay(alerted, now) === FAST_POLL;
}

/** A hidden tab stops polling but still notifies, so it refreshes while a notification depends on it. */
export function refreshWhileHidden(): void {
  function refreshIfNeeded(hasNews = false): void {
    if (isForeground()) return;
    const now = Date.now();
    const isOld = hasNews || now - (scheduleStore.getState().refreshedAt ?? 0) >= SLOW_POLL;
    const hasReminders = Object.keys(outcomeStore.getState().coming).length > 0;
    if ((isOld && hasReminders) || isAlertPossible(now)) void refreshSchedule();
  }
  setInterval(refreshIfNeeded, CHECK_EVERY);
  // Another tab stores the list only when it has changed, so this one is then out of date.
  onStoredElsewhere(cacheKey("schedule"), () => refreshIfNeeded(true));
}
