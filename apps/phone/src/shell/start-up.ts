import { startBackgroundTask } from "~/device/background";
import { loadFonts } from "~/device/fonts";
import { onForeground } from "~/device/foreground";
import { keepAppOffline } from "~/device/offline";
import { onPreferencesChange } from "~/device/preferences";
import { startAlerts } from "~/features/alerts/service";
import { startNotifications } from "~/features/notifications/service";
import { startReminders } from "~/features/reminders/service";
import { startWidget } from "~/features/widget/service";
import { loadState, syncPersonalState } from "~/state/load";
import { syncLocale } from "~/state/locale/store";
import { once } from "~/state/once";
import { settings } from "~/state/saved/settings";
import { startPolling } from "~/state/schedule/refresh";
import { watch } from "~/state/watch";

// Start-up has two steps, and the root layout calls them in this order. Each runs once, because
// Android may mount the app twice in one process.

/** Step one, under the splash screen. */
export const prepareFirstScreen: () => Promise<void> = once(async () => {
  // If the fonts fail to load, the system's font is used.
  await Promise.all([loadState(), loadFonts().catch(console.warn)]);
  startPolling();
  onForeground(() => void syncPersonalState());
  onPreferencesChange(() => void syncLocale());
  watch(settings.store, (saved) => [saved.languageOverride, saved.timeZoneMode], syncLocale);
});

/** Step two, after the first paint, which needs none of these. */
export const startServices: () => void = once(() => {
  startNotifications();
  startReminders();
  startAlerts();
  startWidget();
  startBackgroundTask();
  keepAppOffline();
});
