import { alertText } from "@fms/locales/alert-text";
import { alertMemorySchema } from "@fms/tournament/alert-memory";
import { type AlertPrefs, isWanted } from "@fms/tournament/alert-prefs";
import { type Alert, findAlerts, SETTLING_TIME } from "@fms/tournament/alerts";
import type { Schedule } from "@fms/tournament/model";
import { SLOW_POLL } from "@fms/tournament/polling";
import { MINUTE } from "@fms/tournament/time";
import type { StoreApi } from "zustand";

import { readCache, writeCache } from "~/device/cache";
import { localeStore } from "~/state/locale/store";
import type { ScheduleState } from "~/state/schedule/store";

import type { PushService } from "./push-service";

interface AlertedList {
  store: StoreApi<ScheduleState>;
  /** The name that its alert memory is cached under. */
  memoryName: string;
}

/** After a longer gap, what changed is old news. The memory's time is rounded down to a minute. */
const LONGEST_ABSENCE = 2 * SLOW_POLL + MINUTE;

/** Calls the listener with each alert that a refresh brings, carrying on from the last launch. */
async function watchForAlerts(
  { store, memoryName }: AlertedList,
  listener: (alert: Alert) => void,
): Promise<void> {
  let memory = alertMemorySchema.safeParse(await readCache(memoryName)).data ?? null;
  /** The last list checked, if none of its alerts is still waiting for a score to settle. */
  let settled: Schedule | undefined;

  function check({ schedule, refreshedAt }: ScheduleState): void {
    // Until a source has answered, the list is the bundled one, which has no scores.
    if (!schedule || refreshedAt === null) return;
    // Most polls bring nothing new. The memory's time is then renewed once a minute.
    const isSameMinute = memory?.checkedAt === refreshedAt - (refreshedAt % MINUTE);
    if (schedule === settled && isSameMinute) return;

    const wasAway = memory === null || Date.now() - memory.checkedAt > LONGEST_ABSENCE;
    const found = findAlerts(memory, schedule, refreshedAt);
    const hasChanged = JSON.stringify(found.memory) !== JSON.stringify(memory);
    memory = found.memory;
    const isSettled = Object.values(memory.matches).every(
      ({ stateSince }) => refreshedAt - stateSince >= SETTLING_TIME,
    );
    settled = isSettled ? schedule : undefined;
    if (hasChanged) void writeCache(memoryName, memory);
    if (!wasAway) found.alerts.forEach(listener);
  }

  check(store.getState());
  store.subscribe(check);
}

/** Raises alerts from the refreshed list while the app is open, and sends nothing anywhere. */
export function createLocalPush(list: AlertedList): PushService {
  let prefs: AlertPrefs = { goal: false, result: false, matchIds: [] };

  return {
    register: async () => null,
    onMessage(handler) {
      void watchForAlerts(list, (alert) => {
        if (!isWanted(alert, prefs)) return;
        const text = alertText(alert, localeStore.getState());
        handler({ ...text, id: alert.id, matchId: alert.match.id, isRemote: false });
      });
    },
    async setAlertPrefs(goal, result, matchIds) {
      prefs = { goal, result, matchIds };
    },
  };
}
