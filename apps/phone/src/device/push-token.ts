import type { PushPlatform } from "@fms/tournament/alert-prefs";
import { SECOND } from "@fms/tournament/time";
import * as Notifications from "expo-notifications";
import { Platform } from "react-native";

import { isPush } from "./notification-types";

/** The system never answers while the phone is offline. */
const TOKEN_WAIT = 10 * SECOND;

/** Push notifications straight from Apple or Google, with no other service in between. */
export interface RemotePush {
  platform: PushPlatform;
  /** Rejects where the system has no token to give, as in Expo Go on Android. */
  readToken: () => Promise<string>;
  onNewToken: (listener: () => void) => void;
  /** For a message that arrives while the app is open. */
  onMessage: (listener: (content: Notifications.NotificationContent) => void) => void;
}

// Kept, because asking for it fires the token listener, which would ask again without end.
let token: string | undefined;

function askForToken(): Promise<string> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(() => reject(new Error("No push token came in time")), TOKEN_WAIT);
    Notifications.getDevicePushTokenAsync()
      .then(({ data }) => resolve(String(data)), reject)
      .finally(() => clearTimeout(timer));
  });
}

export const remotePush: RemotePush | null = {
  platform: Platform.OS === "ios" ? "ios" : "android",

  readToken: async () => (token ??= await askForToken()),

  onNewToken(listener) {
    try {
      Notifications.addPushTokenListener(({ data }) => {
        token = String(data);
        listener();
      });
    } catch (error) {
      // Expo Go on Android has no push, and throws here. The rest of the app still works.
      console.warn("Could not listen for a push token", error);
    }
  },

  onMessage(listener) {
    Notifications.addNotificationReceivedListener((notification) => {
      if (isPush(notification)) listener(notification.request.content);
    });
  },
};
