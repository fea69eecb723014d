import { syncLocale } from "./locale/store";
import { once } from "./once";
import { favorites } from "./saved/favorites";
import { settings } from "./saved/settings";
import { restoreSchedule } from "./schedule/cache";

/** Reads the settings, favorites and device preferences again, since they can change outside the app. */
export async function syncPersonalState(): Promise<void> {
  await Promise.all([settings.sync(), favorites.sync()]);
  await syncLocale();
}

/** Reads what is on the device. Screens and background work both wait for it. */
export const loadState: () => Promise<unknown> = once(() =>
  Promise.all([syncPersonalState(), restoreSchedule()]),
);
