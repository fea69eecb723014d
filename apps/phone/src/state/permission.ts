import { createStore, type StoreApi, useStore } from "zustand";

import type { Channel, Permission } from "~/device/notification-types";
import { notifier } from "~/device/notifications";

import { localeStore } from "./locale/store";
import { once } from "./once";
import { serially } from "./serial";

/** Null until the system has answered. */
export type Permissions = Record<Channel, Permission | null>;

export const permissionStore: StoreApi<Permissions> = createStore<Permissions>(() => ({
  reminders: null,
  alerts: null,
}));

// Background work needs the channels too: without one, Android files a notification under "Miscellaneous".
const createChannels = once(nameChannels);

/** Asks the system again. Never rejects: if the system does not answer, the last answer stands. */
export const syncPermission: () => Promise<Permissions> = serially(async () => {
  await createChannels();
  try {
    const [reminders, alerts] = await Promise.all([
      notifier.readPermission("reminders"),
      notifier.readPermission("alerts"),
    ]);
    permissionStore.setState({ reminders, alerts });
  } catch (error) {
    console.warn("Could not read the notification permission", error);
  }
  return permissionStore.getState();
});

export function nameChannels(): Promise<void> {
  const { t } = localeStore.getState();
  return notifier
    .nameChannels({
      reminders: t("reminders.channel.reminders"),
      alerts: t("reminders.channel.alerts"),
    })
    .catch(console.warn);
}

/** Shows the system's prompt. Call it from a press, after an explanation. */
export async function askPermission(): Promise<void> {
  // Android 13 prompts only once a channel exists.
  await nameChannels();
  await notifier.requestPermission().catch(console.warn);
  await syncPermission();
}

export function usePermission(channel: Channel): Permission | null {
  return useStore(permissionStore, (permissions) => permissions[channel]);
}
