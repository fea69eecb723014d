import { SplashScreen } from "expo-router";

import { defineBackgroundTask } from "~/device/background";
import { syncAlerts } from "~/features/alerts/service";
import { registerWidgetTask, syncWidget } from "~/features/widget/service";
import { loadState, syncPersonalState } from "~/state/load";
import { syncReminders } from "~/state/reminders/sync";
import { refreshSchedule } from "~/state/schedule/refresh";

async function refreshInBackground(): Promise<void> {
  await loadState();
  await Promise.all([syncPersonalState(), refreshSchedule()]);
  await Promise.allSettled([syncReminders(), syncAlerts(), syncWidget()]);
}

/** Runs as the bundle loads, because the system may start the app for a task and draw no screen. */
export function boot(): void {
  void SplashScreen.preventAutoHideAsync();
  registerWidgetTask();
  defineBackgroundTask(refreshInBackground);
}
