import type { ExpoConfig } from "expo/config";

// Expo applies expo-calendar's plugin whenever the library is installed, and by default it asks for
// full access to calendars and reminders. The event editor needs none, except on iOS 16.
export function withCalendar(config: ExpoConfig): ExpoConfig {
  const { android, plugins = [] } = config;
  return {
    ...config,
    android: {
      ...android,
      blockedPermissions: [
        ...(android?.blockedPermissions ?? []),
        "android.permission.READ_CALENDAR",
        "android.permission.WRITE_CALENDAR",
      ],
    },
    plugins: [
      ...plugins,
      [
        "expo-calendar",
        {
          calendarPermission: "To add the match that you chose to your calendar.",
          // Together, these two leave out both of iOS 17's kinds of access.
          writeOnlyAccess: true,
          writeOnlyCalendarPermission: false,
          remindersPermission: false,
        },
      ],
    ],
  };
}
