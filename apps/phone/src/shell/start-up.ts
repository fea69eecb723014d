import { loadFonts } from "~/device/fonts";
import { onForeground } from "~/device/foreground";
import { watchNetwork } from "~/device/network";
import { onPreferencesChange } from "~/device/preferences";
import { loadState, syncPersonalState } from "~/state/load";
import { syncLocale } from "~/state/locale/store";
import { once } from "~/state/once";
import { previewReminders } from "~/state/reminders/sync";
import { settings } from "~/state/saved/settings";
import { startPolling } from "~/state/schedule/refresh";
import { watch } from "~/state/watch";

/** Runs under the splash screen, and only once: Android may mount the app twice in one process. */
export const prepareFirstScreen: () => Promise<void> = once(async () => {
  // If the fonts fail to load, the system's font is used.
  await Promise.all([loadState().then(previewReminders), loadFonts().catch(console.warn)]);
  startPolling();
  onForeground(() => void syncPersonalState());
  onPreferencesChange(() => void syncLocale());
  // A language that could not be fetched is asked for again when the network comes back.
  watchNetwork((isOnline) => isOnline && void syncLocale());
  watch(settings.store, (saved) => [saved.languageOverride, saved.timeZoneMode], syncLocale);
});
