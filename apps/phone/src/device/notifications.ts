import { colors } from "@fms/kit/tokens";
import { CHANNEL_IDS } from "@fms/tournament/channels";
import { SECOND } from "@fms/tournament/time";
import * as Notifications from "expo-notifications";
import { Linking, Platform } from "react-native";

import { onForeground } from "./foreground";
import { type Channel, CHANNELS, isPush, type Notifier } from "./notification-types";

/** A date that is past when the system reads it is dropped on Android and refused on iOS. */
const DATE_MARGIN = 2 * SECOND;

/** The first release's channels, which do not vibrate. */
const FIRST_CHANNEL_IDS = { reminders: "reminders", alerts: "alerts" } as const;

const isAndroid = Platform.OS === "android";

// Android would prompt once more after a refusal. The app offers its settings instead.
let prompted = false;

/** Replaces the first release's channel, and keeps it as quiet as the fan had made it. */
async function setChannel(channel: Channel, name: string): Promise<void> {
  const old = await Notifications.getNotificationChannelAsync(FIRST_CHANNEL_IDS[channel]);
  await Notifications.setNotificationChannelAsync(CHANNEL_IDS[channel], {
    name,
    importance: old?.importance ?? Notifications.AndroidImportance.HIGH,
    // The library takes null for no sound, and the default only if the field is left out.
    ...(old?.sound === null && { sound: null }),
    enableVibrate: true,
    lightColor: colors.accent,
  });
  if (old) await Notifications.deleteNotificationChannelAsync(FIRST_CHANNEL_IDS[channel]);
}

export const notifier: Notifier = {
  worksWhileClosed: true,

  async nameChannels(names) {
    if (!isAndroid) return;
    for (const channel of CHANNELS) await setChannel(channel, names[channel]);
  },

  async readPermission(channel) {
    const { granted, status, canAskAgain } = await Notifications.getPermissionsAsync();
    // A fresh Android 13 install reads `denied` before any prompt, so only `canAskAgain` tells.
    if (!granted) return canAskAgain && !prompted ? "askable" : "denied";
    if (status === Notifications.PermissionStatus.DENIED) return "denied";
    const settings = isAndroid
      ? await Notifications.getNotificationChannelAsync(CHANNEL_IDS[channel])
      : null;
    return settings?.importance === Notifications.AndroidImportance.NONE ? "denied" : "granted";
  },

  async requestPermission() {
    await Notifications.requestPermissionsAsync({ ios: { allowAlert: true, allowSound: true } });
    prompted = true;
  },

  onPermissionChange: onForeground,

  openSettings: () => void Linking.openSettings().catch(console.warn),

  async showNow({ id, title, body, matchId }, channel) {
    await Notifications.scheduleNotificationAsync({
      identifier: id,
      content: { title, body, sound: true, data: { matchId } },
      trigger: isAndroid ? { channelId: CHANNEL_IDS[channel] } : null,
    });
  },

  async schedule({ id, title, body, matchId, at, kickoff }) {
    await Notifications.scheduleNotificationAsync({
      identifier: id,
      // iOS reports a date back as an interval, so the times travel in the data.
      content: { title, body, sound: true, data: { matchId, at, kickoff } },
      trigger: {
        type: Notifications.SchedulableTriggerInputTypes.DATE,
        date: Math.max(at, Date.now() + DATE_MARGIN),
        channelId: CHANNEL_IDS.reminders,
      },
    });
  },

  beforeShowing: () => {},

  cancel: (id) => Notifications.cancelScheduledNotificationAsync(id),

  async listScheduled() {
    const requests = await Notifications.getAllScheduledNotificationsAsync();
    return requests.map(({ identifier, content: { title, body, data } }) => ({
      id: identifier,
      title: title ?? "",
      body: body ?? "",
      matchId: String(data?.matchId),
      at: Number(data?.at),
      kickoff: Number(data?.kickoff),
    }));
  },

  listen(onTap, showsPush) {
    Notifications.setNotificationHandler({
      async handleNotification(notification) {
        const shows = !isPush(notification) || showsPush();
        return {
          shouldShowBanner: shows,
          shouldShowList: shows,
          shouldPlaySound: shows,
          shouldSetBadge: false,
        };
      },
    });

    function open(response: Notifications.NotificationResponse | null): void {
      if (!response) return;
      // Until it is cleared, another tap on the same identifier is ignored.
      Notifications.clearLastNotificationResponse();
      onTap(response.notification.request.content.data?.matchId);
    }
    Notifications.addNotificationResponseReceivedListener(open);
    open(Notifications.getLastNotificationResponse());
  },
};
