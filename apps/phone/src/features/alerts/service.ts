import { BACKEND_URL } from "~/device/backend-url";
import { notifier } from "~/device/notifications";
import { remotePush } from "~/device/push-token";
import { localeStore } from "~/state/locale/store";
import { permissionStore } from "~/state/permission";
import { favorites } from "~/state/saved/favorites";
import { changeSettings, settings } from "~/state/saved/settings";
import { refreshSchedule } from "~/state/schedule/refresh";
import { scheduleStore } from "~/state/schedule/store";
import { watch } from "~/state/watch";

import { createLocalPush } from "./local-push";
import { readAlertPrefs } from "./prefs";
import type { PushMessage, PushService } from "./push-service";
import { createRelayPush } from "./relay-push";

const relayPush: PushService | null =
  process.env.EXPO_PUBLIC_PUSH?.trim().toLowerCase() === "relay" && BACKEND_URL && remotePush
    ? createRelayPush(BACKEND_URL, remotePush)
    : null;

// One or the other, so that no alert comes twice.
const push: PushService = relayPush ?? createLocalPush();

export const alertsReachClosedApp: boolean = relayPush !== null;

/** Tells the push service what the fan wants now. */
export async function syncAlerts(): Promise<void> {
  const { schedule } = scheduleStore.getState();
  if (!schedule) return;
  const { goal, result, matchIds } = readAlertPrefs(schedule.matches);
  await push.setAlertPrefs(goal, result, matchIds);
}

/** Asking for a token contacts Apple or Google, so it waits for the fan's permission. */
async function register(): Promise<void> {
  if (permissionStore.getState().alerts !== "granted") return;
  const pushToken = await push.register();
  if (pushToken !== settings.store.getState().pushToken) changeSettings({ pushToken });
}

function receive({ isRemote, ...notification }: PushMessage): void {
  // The score on screen should not lag behind the alert over it.
  if (isRemote) void refreshSchedule();
  else if (permissionStore.getState().alerts === "granted") {
    notifier.showNow(notification, "alerts").catch(console.warn);
  }
}

export function startAlerts(): void {
  watch(
    settings.store,
    (now) => [now.goalAlerts, now.resultAlerts, now.followedTeamId],
    syncAlerts,
  );
  watch(favorites.store, (all) => all, syncAlerts);
  watch(localeStore, ({ language }) => language, syncAlerts);
  // Every refresh counts, changed or not, since it is also the next try after a failure.
  watch(scheduleStore, (state) => state, syncAlerts);
  watch(
    permissionStore,
    ({ alerts }) => alerts,
    () => Promise.all([register(), syncAlerts()]),
  );
  void register();
  void syncAlerts();
  // Last, so that a list's alerts meet preferences that already follow that list.
  push.onMessage(receive);
}
