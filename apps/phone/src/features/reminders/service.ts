import { DAY, MINUTE, SECOND } from "@fms/tournament/time";
import { replaceEqualDeep } from "@tanstack/react-query";

import { onClockJump } from "~/device/clock-jumps";
import { onForeground } from "~/device/foreground";
import { notifier } from "~/device/notifications";
import { localeStore } from "~/state/locale/store";
import { permissionStore, syncPermission } from "~/state/permission";
import { NOTHING_SET, type Outcome, outcomeStore } from "~/state/reminders/outcome";
import { choices, readReminderPreferences } from "~/state/saved/reminder-choices";
import { settings } from "~/state/saved/settings";
import { scheduleStore } from "~/state/schedule/store";
import { serially } from "~/state/serial";
import { watch } from "~/state/watch";

import { CHECK_AHEAD, checkAhead, checkIfMissed } from "./last-check";
import { reportOutcome, reportTeamChange } from "./notices";
import { createReconciler } from "./reconciler";
import { refreshWhileHidden } from "./refresh-while-hidden";

const RETRY_AFTER = MINUTE;

const reconcile = createReconciler();
let arePreferencesRead = false;

/** Null until there is a schedule to plan from. */
async function run(): Promise<Outcome | null> {
  arePreferencesRead ||= (await Promise.all([settings.sync(), choices.sync()])).every(Boolean);
  const { reminders: permission } = await syncPermission();
  const { schedule, refreshedAt } = scheduleStore.getState();
  if (!schedule) return null;
  // Acting on defaults in place of what could not be read would cancel every reminder.
  if (!arePreferencesRead || permission === null) return { ...NOTHING_SET, needsRetry: true };

  return reconcile({
    schedule,
    fetchedAt: refreshedAt ?? 0,
    preferences: readReminderPreferences(),
    isAllowed: permission === "granted",
    locale: localeStore.getState(),
  });
}

/** Brings the system's notifications in line with what the fan wants. One run at a time. */
export const syncReminders: () => Promise<void> = serially(async () => {
  const outcome = await run();
  if (!outcome) return;
  const last = outcomeStore.getState();
  reportOutcome(outcome, last, () => void syncReminders());
  // A new object restarts the timers. Its unchanged parts keep their identity, so lists stay put.
  outcomeStore.setState({ ...replaceEqualDeep(last, outcome) }, true);
});

let timers: ReturnType<typeof setTimeout>[] = [];

/** Runs the task at the first of the times. Timers overflow at 25 days, so a long wait goes day by day. */
function setTimer(task: () => unknown, times: number[]): void {
  if (times.length === 0) return;
  const wait = Math.min(...times) - Date.now();
  timers.push(wait > DAY ? setTimeout(syncReminders, DAY) : setTimeout(task, wait));
}

function setTimers({ coming, waiting, needsRetry }: Outcome): void {
  for (const timer of timers) clearTimeout(timer);
  timers = [];
  const now = Date.now();
  const ringTimes = Object.values(coming);
  const checkTimes = ringTimes.map((at) => at - CHECK_AHEAD).filter((at) => at > now);
  setTimer(checkAhead, checkTimes);

  // Once a reminder's time has passed its bell turns off, and the system has room for another.
  const waitingTimes = Object.values(waiting).flatMap((wait) => ("at" in wait ? wait.at : []));
  const runTimes = [...ringTimes, ...waitingTimes].map((at) => at + SECOND);
  setTimer(syncReminders, needsRetry ? [...runTimes, now + RETRY_AFTER] : runTimes);
}

export function startReminders(): void {
  outcomeStore.subscribe(setTimers);
  watch(choices.store, (all) => all, syncReminders);
  watch(settings.store, (saved) => [saved.followedTeamId, saved.defaultOffsetMin], syncReminders);
  watch(scheduleStore, ({ schedule }) => [schedule?.matches, schedule?.replay], syncReminders);
  watch(permissionStore, ({ reminders }) => reminders, syncReminders);
  localeStore.subscribe(() => void syncReminders());
  settings.store.subscribe((saved, { followedTeamId }) => {
    if (saved.followedTeamId !== followedTeamId) reportTeamChange(followedTeamId);
  });
  onForeground(() => void syncReminders());
  onClockJump(() => void syncReminders());
  notifier.beforeShowing((dueAt) => checkIfMissed(dueAt).then(syncReminders));
  void syncReminders();
  if (!notifier.worksWhileClosed) refreshWhileHidden();
}
