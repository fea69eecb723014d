import { SECOND } from "@fms/tournament/time";

import { cacheKey } from "~/device/cache";
import { isForeground } from "~/device/foreground";
import { onStoredElsewhere } from "~/device/other-tabs";

import { refreshSchedule } from "./refresh";
import { scheduleStore } from "./store";

const CHECK_EVERY = 15 * SECOND;

/**
 * A background tab stops polling but still notifies, so it refreshes whenever its list is too old
 * for a notification. `maxAge` gives that age, or null while nothing depends on the list.
 */
export function refreshInBackgroundTab(maxAge: () => number | null): void {
  function refreshIfOlder(age: number): void {
    const limit = isForeground() ? null : maxAge();
    if (limit !== null && age >= limit) void refreshSchedule();
  }
  const age = (): number => Date.now() - (scheduleStore.getState().refreshedAt ?? 0);
  setInterval(() => refreshIfOlder(age()), CHECK_EVERY);
  // Another tab stores the list only when it has changed, so this one is then out of date.
  onStoredElsewhere(cacheKey("schedule"), () => refreshIfOlder(Infinity));
}
