import { colors } from "@fms/kit/tokens";
import { CHANNEL_IDS } from "@fms/tournament/channels";
import type { ExpoConfig } from "expo/config";

// Without one of these, Android 12 and later deliver a reminder up to an hour late. The first is
// granted at install from Android 13; the second covers Android 12.
const EXACT_ALARMS = [
  "android.permission.USE_EXACT_ALARM",
  "android.permission.SCHEDULE_EXACT_ALARM",
];

// expo-notifications brings in ShortcutBadger, which asks for these. The app sets no badge.
const LAUNCHER_BADGES = [
  "android.permission.READ_APP_BADGE",
  "com.anddoes.launcher.permission.UPDATE_COUNT",
  "com.htc.launcher.permission.READ_SETTINGS",
  "com.htc.launcher.permission.UPDATE_SHORTCUT",
  "com.huawei.android.launcher.permission.CHANGE_BADGE",
  "com.huawei.android.launcher.permission.READ_SETTINGS",
  "com.huawei.android.launcher.permission.WRITE_SETTINGS",
  "com.majeur.launcher.permission.UPDATE_BADGE",
  "com.oppo.launcher.permission.READ_SETTINGS",
  "com.oppo.launcher.permission.WRITE_SETTINGS",
  "com.sec.android.provider.badge.permission.READ",
  "com.sec.android.provider.badge.permission.WRITE",
  "com.sonyericsson.home.permission.BROADCAST_BADGE",
  "com.sonymobile.home.permission.PROVIDER_INSERT_BADGE",
  "me.everything.badger.permission.BADGE_COUNT_READ",
  "me.everything.badger.permission.BADGE_COUNT_WRITE",
];

export function withNotifications(config: ExpoConfig): ExpoConfig {
  const { android, plugins = [] } = config;
  return {
    ...config,
    android: {
      ...android,
      permissions: [...(android?.permissions ?? []), ...EXACT_ALARMS],
      blockedPermissions: [...(android?.blockedPermissions ?? []), ...LAUNCHER_BADGES],
    },
    plugins: [
      ...plugins,
      [
        "expo-notifications",
        // The default channel is where a pushed goal or result lands.
        {
          icon: "./assets/notification-icon.png",
          color: colors.accent,
          defaultChannel: CHANNEL_IDS.alerts,
        },
      ],
      "expo-background-task",
    ],
  };
}
