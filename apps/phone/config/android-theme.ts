import type { ExpoConfig } from "expo/config";
import { AndroidConfig, withAndroidStyles } from "expo/config-plugins";

const { assignStylesValue, getAppThemeGroup } = AndroidConfig.Styles;

const THEME = getAppThemeGroup();
const TEXT_VIEW = { name: "AppTextView", parent: "Widget.AppCompat.TextView" };

const ITEMS = [
  // Android 15 breaks lines by the letters' ink, while React Native measures by their advances. Our
  // fonts overhang, so a label that hugs its text would lose its last word.
  { parent: THEME, name: "android:textViewStyle", value: `@style/${TEXT_VIEW.name}` },
  { parent: TEXT_VIEW, name: "android:useBoundsForWidth", value: "false", targetApi: "35" },
  // React Native styles the navigation bar before the app forces dark mode, so on a phone in light
  // mode the bar would be pale.
  { parent: THEME, name: "android:enforceNavigationBarContrast", value: "false", targetApi: "29" },
  { parent: THEME, name: "android:windowLightNavigationBar", value: "false", targetApi: "27" },
];

export function withAndroidTheme(config: ExpoConfig): ExpoConfig {
  return withAndroidStyles(config, (mod) => {
    for (const item of ITEMS) {
      mod.modResults = assignStylesValue(mod.modResults, { add: true, ...item });
    }
    return mod;
  });
}
