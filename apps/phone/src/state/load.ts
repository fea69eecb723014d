import { watchHiddenScores } from "./hidden-scores";
import { syncLocale } from "./locale/store";
import { once } from "./once";
import { restoreReplay } from "./replay";
import { favorites } from "./saved/favorites";
import { choices } from "./saved/reminder-choices";
import { settings } from "./saved/settings";
import { restoreSchedule } from "./schedule/cache";

/** Reads what the fan saved and the device's preferences again, since both can change outside the app. */
export async function syncPersonalState(): Promise<void> {
  await Promise.all([settings.sync(), favorites.sync(), choices.sync()]);
  await syncLocale();
}

/** Reads what is on the device. Screens and background work both wait for it. */
export const loadState: () => Promise<void> = once(async () => {
  await Promise.all([syncPersonalState(), restoreSchedule(), restoreReplay()]);
  watchHiddenScores();
});
