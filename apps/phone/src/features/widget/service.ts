import { requireOptionalNativeModule } from "expo";
import { Platform, TurboModuleRegistry } from "react-native";

import { onForeground } from "~/device/foreground";
import { loadState, syncPersonalState } from "~/state/load";
import { localeStore } from "~/state/locale/store";
import { settings } from "~/state/saved/settings";
import { scheduleStore } from "~/state/schedule/store";
import { serially } from "~/state/serial";
import { watch } from "~/state/watch";

interface HomeScreen {
  /** Gives the system what the widget shows from now on. */
  update: () => Promise<void>;
  /** For a system that starts the app to have the widget drawn. */
  onDrawRequest?: (draw: () => Promise<void>) => void;
}

/** Null in Expo Go, which lacks the native modules: there, loading either library can throw. */
function homeScreen(): HomeScreen | null {
  return Platform.OS === "ios"
    ? requireOptionalNativeModule("ExpoWidgets") && require("./ios/home-screen")
    : TurboModuleRegistry.get("AndroidWidget") && require("./android/home-screen");
}

/** Needs `loadState` first. Never rejects: the next change, or return to the app, tries again. */
export const syncWidget: () => Promise<void> = serially(async () => {
  try {
    await homeScreen()?.update();
  } catch (error) {
    console.warn("Could not update the widget", error);
  }
});

export function startWidget(): void {
  watch(scheduleStore, ({ schedule }) => [schedule?.matches, schedule?.replay], syncWidget);
  watch(settings.store, ({ followedTeamId }) => followedTeamId, syncWidget);
  localeStore.subscribe(syncWidget);
  onForeground(syncWidget);
  void syncWidget();
}

export function registerWidgetTask(): void {
  if (Platform.OS !== "android") return;
  homeScreen()?.onDrawRequest?.(async () => {
    await loadState();
    // The process may have outlived a change of the device's language or zone.
    await syncPersonalState();
    await syncWidget();
  });
}
