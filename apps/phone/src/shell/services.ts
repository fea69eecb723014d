import { startBackgroundTask } from "~/device/background";
import { keepAppOffline } from "~/device/offline";
import { startAlerts } from "~/features/alerts/service";
import { startNotifications } from "~/features/notifications/service";
import { startReminders } from "~/features/reminders/service";
import { startWidget } from "~/features/widget/service";
import { once } from "~/state/once";

/** Everything that runs without a screen. */
export const startServices: () => void = once(() => {
  startNotifications();
  startReminders();
  startAlerts();
  startWidget();
  startBackgroundTask();
  keepAppOffline();
});
