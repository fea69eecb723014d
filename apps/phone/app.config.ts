// Lets this file import other TypeScript files.
import "tsx/cjs";
import type { ExpoConfig } from "expo/config";

import { colors } from "@fms/kit/tokens";
import { APP_ID, APP_NAME, APP_SCHEME } from "@fms/tournament/app-ids";
import { LANGUAGES } from "@fms/tournament/model";
import { version } from "../../package.json";
import { withAndroidTheme } from "./config/android-theme";
import { withCalendar } from "./config/calendar";
import { withNotifications } from "./config/notifications";
import { withWidgets } from "./config/widgets";

const config: ExpoConfig = {
  name: APP_NAME,
  slug: "football-match-schedule",
  scheme: APP_SCHEME,
  version,
  orientation: "portrait",
  icon: "./assets/icon.png",
  userInterfaceStyle: "dark",
  backgroundColor: colors.ground,
  ios: { bundleIdentifier: APP_ID, supportsTablet: true },
  android: {
    package: APP_ID,
    adaptiveIcon: { foregroundImage: "./assets/adaptive-icon.png", backgroundColor: colors.ground },
    blockedPermissions: [
      "android.permission.SYSTEM_ALERT_WINDOW",
      // expo-network wants it only to read the IP address, which the app never does.
      "android.permission.ACCESS_WIFI_STATE",
      "android.permission.READ_EXTERNAL_STORAGE",
      "android.permission.WRITE_EXTERNAL_STORAGE",
    ],
  },
  // A statically rendered page cannot hydrate a screen that reads the clock.
  web: { output: "single" },
  plugins: [
    ["expo-router", { sitemap: false }],
    // The app mirrors itself, so that its own language setting works with no restart.
    ["expo-localization", { supportsRTL: false, supportedLocales: [...LANGUAGES] }],
    [
      "expo-splash-screen",
      { image: "./assets/splash.png", imageWidth: 160, backgroundColor: colors.ground },
    ],
  ],
  experiments: { reactCompiler: true },
};

export default withWidgets(withNotifications(withCalendar(withAndroidTheme(config))));
