import { DAY, MINUTE, SECOND } from "@fms/tournament/time";

import { onForeground } from "~/device/foreground";
import { openMatch } from "~/device/navigation";
import { notifier } from "~/device/notifications";
import { localeStore } from "~/state/locale/store";
import { dismissNotice, showNotice } from "~/state/notice";
import { permissionStore, syncPermission } from "~/state/permission";
import { NOTHING_SET, type Outcome, outcomeStore } from "~/state/reminders/outcome";
import { choices } from "~/state/saved/reminder-choices";
import { settings } from "~/state/saved/settings";
import { scheduleStore } from "~/state/schedule/store";
import { serially } from "~/state/serial";
import { watch } from "~/state/watch";

import { createReconciler } from "./reconciler";
import { refreshWhileHidden } from "./refresh-while-hidden";

const RETRY_AFTER = MINUTE;

const reconcile = createReconciler();
let wishesRead = false;

async function run(): Promise<Outcome> {
  wishesRead ||= (await Promise.all([settings.sync(), choices.sync()])).every(Boolean);
  const { reminders: permission } = await syncPermission();
  const { schedule, refreshedAt } = scheduleStore.getState();
  if (!schedule) return NOTHING_SET;
  // Acting on defaults in place of what could not be read would cancel every reminder.
  if (!wishesRead || permission === null) return { ...NOTHING_SET, unfinished: true };

  const { followedTeamId, defaultOffsetMin } = settings.store.getState();
  return reconcile({
    schedule,
    listedAt: refreshedAt ?? 0,
    wishes: { choices: choices.store.getState(), followedTeamId, defaultOffsetMin },
    allowed: permission === "granted",
    locale: localeStore.getState(),
  });
}

function report({ refused, unannounced }: Outcome, last: Outcome): void {
  if (refused.length === 0) {
    if (last.refused.length > 0) dismissNotice("reminders.failed");
  } else if (refused.some((matchId) => !last.refused.includes(matchId))) {
    const action = { label: "app.retry", run: () => void syncReminders() } as const;
    showNotice({ text: "reminders.failed", action, lasting: true });
  }
  for (const matchId of unannounced) {
    const action = { label: "reminders.seeMatch", run: () => openMatch(matchId) } as const;
    showNotice({ text: "reminders.movedNotice", action, lasting: true });
  }
}

/** Brings the system's notifications in line with what the fan wants. One run at a time. */
export const syncReminders: () => Promise<void> = serially(async () => {
  const outcome = await run();
  report(outcome, outcomeStore.getState());
  outcomeStore.setState({ ...outcome }, true);
});

let timer: ReturnType<typeof setTimeout> | undefined;

/** When a reminder fires its bell goes out, and there is room for one that was waiting. */
function planNextRun({ coming, unfinished }: Outcome): void {
  clearTimeout(timer);
  const waits = Object.values(coming).map((at) => at - Date.now() + SECOND);
  if (unfinished) waits.push(RETRY_AFTER);
  // A timer overflows at 25 days.
  if (waits.length > 0) timer = setTimeout(syncReminders, Math.min(DAY, ...waits));
}

export function startReminders(): void {
  outcomeStore.subscribe(planNextRun);
  watch(choices.store, (all) => all, syncReminders);
  watch(settings.store, (now) => [now.followedTeamId, now.defaultOffsetMin], syncReminders);
  watch(scheduleStore, ({ schedule }) => [schedule?.matches, schedule?.replay], syncReminders);
  watch(permissionStore, ({ reminders }) => reminders, syncReminders);
  localeStore.subscribe(() => void syncReminders());
  onForeground(() => void choices.sync().then(syncReminders));
  void syncReminders();
  if (!notifier.worksWhileClosed) refreshWhileHidden();
}
