import { SLOW_POLL } from "@fms/tournament/polling";

import { onClockJump } from "~/device/clock-jumps";
import { onForeground } from "~/device/foreground";
import { notifier } from "~/device/notifications";
import { localeStore } from "~/state/locale/store";
import { permissionStore } from "~/state/permission";
import { outcomeStore } from "~/state/reminders/outcome";
import { syncReminders } from "~/state/reminders/sync";
import { choices } from "~/state/saved/reminder-choices";
import { settings } from "~/state/saved/settings";
import { refreshInBackgroundTab } from "~/state/schedule/background-tab";
import { scheduleStore } from "~/state/schedule/store";
import { watch } from "~/state/watch";

import { checkIfMissed } from "./last-check";
import { setTimers } from "./timers";

function maxListAge(): number | null {
  const { coming, waiting } = outcomeStore.getState();
  return Object.keys({ ...coming, ...waiting }).length > 0 ? SLOW_POLL : null;
}

/** Runs the reconciler whenever anything that it reads has changed. */
export function startReminders(): void {
  outcomeStore.subscribe(setTimers);
  watch(choices.store, (all) => all, syncReminders);
  watch(
    settings.store,
    (saved) => [saved.followedTeamId, saved.defaultOffsetMin, saved.reminderTeamIds],
    syncReminders,
  );
  watch(scheduleStore, ({ schedule }) => [schedule?.matches, schedule?.replay], syncReminders);
  watch(permissionStore, ({ reminders }) => reminders, syncReminders);
  localeStore.subscribe(() => void syncReminders());
  onForeground(() => void syncReminders());
  onClockJump(() => void syncReminders());
  notifier.beforeShowing((dueAt) => checkIfMissed(dueAt).then(syncReminders));
  void syncReminders();
  if (!notifier.worksWhileClosed) refreshInBackgroundTab(maxListAge);
}
