import { FAST_POLL, pollDelay } from "@fms/tournament/polling";

import { BACKEND_URL } from "~/device/backend-url";
import { notifier } from "~/device/notifications";
import { remotePush } from "~/device/push-token";
import { localeStore } from "~/state/locale/store";
import { once } from "~/state/once";
import { permissionStore } from "~/state/permission";
import { favorites } from "~/state/saved/favorites";
import { changeSettings, settings } from "~/state/saved/settings";
import { refreshInBackgroundTab } from "~/state/schedule/background-tab";
import { refreshSchedule } from "~/state/schedule/refresh";
import { replayedStore, scheduleStore, servedStore } from "~/state/schedule/store";
import { watch } from "~/state/watch";

import { createLocalPush } from "./local-push";
import { mayAlert } from "./may-alert";
import { readAlertPrefs } from "./prefs";
import type { PushMessage } from "./push-service";
import { createRelayPush } from "./relay-push";

const wantsRelay = process.env.EXPO_PUBLIC_PUSH?.trim().toLowerCase() === "relay";
const relay =
  wantsRelay && BACKEND_URL && remotePush ? { backendUrl: BACKEND_URL, remotePush } : null;

export const alertsReachClosedApp: boolean = relay !== null;

// One or the other, so that no alert comes twice.
const pushService = once(() =>
  relay
    ? createRelayPush(relay.backendUrl, relay.remotePush)
    : createLocalPush({ store: servedStore, memoryName: "alerts" }),
);
// The server does not know the times of the fan's own replay, so its alerts are always raised here.
const replayPush = once(() =>
  createLocalPush({ store: replayedStore, memoryName: "replayAlerts" }),
);

/** Tells the push service what the fan wants now. */
export async function syncAlerts(): Promise<void> {
  const own = replayedStore.getState().schedule;
  const schedule = own ?? servedStore.getState().schedule;
  if (!schedule) return;
  const { goal, result, matchIds } = readAlertPrefs(schedule.matches);
  // The served list is still followed during the fan's own replay, in silence, so leaving is not news.
  await Promise.all([
    pushService().setAlertPrefs(goal, result, own ? [] : matchIds),
    replayPush().setAlertPrefs(goal, result, matchIds),
  ]);
}

/** Asking for a token contacts Apple or Google, so it waits for the fan's permission. */
async function register(): Promise<void> {
  if (permissionStore.getState().alerts !== "granted") return;
  const pushToken = await pushService().register();
  if (pushToken !== settings.store.getState().pushToken) changeSettings({ pushToken });
}

async function receive({ isRemote, ...notification }: PushMessage): Promise<void> {
  // The score on screen should not lag behind the alert over it.
  if (isRemote) await refreshSchedule();
  else if (await mayAlert()) await notifier.showNow(notification, "alerts");
}

/** An alert needs the newest list while one of its matches is on. */
function maxListAge(): number | null {
  const matches = scheduleStore.getState().schedule?.matches ?? [];
  const { goal, result, matchIds } = readAlertPrefs(matches);
  if (permissionStore.getState().alerts !== "granted" || !(goal || result)) return null;
  const alerted = matches.filter(({ id }) => matchIds.includes(id));
  return pollDelay(alerted, Date.now()) === FAST_POLL ? 0 : null;
}

export function startAlerts(): void {
  watch(
    settings.store,
    (saved) => [saved.goalAlerts, saved.resultAlerts, saved.hiding, saved.followedTeamId],
    syncAlerts,
  );
  watch(favorites.store, (all) => all, syncAlerts);
  watch(localeStore, ({ language }) => language, syncAlerts);
  // Every refresh counts, changed or not, since the registration is renewed each day.
  for (const store of [servedStore, replayedStore]) watch(store, (state) => state, syncAlerts);
  watch(
    permissionStore,
    ({ alerts }) => alerts,
    () => Promise.all([register(), syncAlerts()]),
  );
  if (!notifier.worksWhileClosed) refreshInBackgroundTab(maxListAge);
  void register();
  void syncAlerts();
  // Last, so that the preferences are updated from a new list before its alerts are checked.
  for (const push of [pushService(), replayPush()]) {
    push.onMessage((message) => void receive(message).catch(console.warn));
  }
}
