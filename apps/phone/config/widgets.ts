import { AndroidConfig, withStringsXml } from "expo/config-plugins";
import type { ExpoConfig } from "expo/config";
import type { WithAndroidWidgetsParams } from "react-native-android-widget";

import { pack as ar } from "@fms/locales/ar";
import { pack as en } from "@fms/locales/en";
import { pack as es } from "@fms/locales/es";
import { pack as fr } from "@fms/locales/fr";
import { pack as pt } from "@fms/locales/pt";
import { MINUTE } from "@fms/tournament/time";
import { WIDGET_NAME } from "../src/features/widget/name";
import { withWidgetPrivacy } from "./widget-privacy";

const LABEL = "widget_label";
const english = en.texts.widget;

const ANDROID: WithAndroidWidgetsParams = {
  fonts: ["./assets/fonts/Montserrat-Medium.ttf", "./assets/fonts/Montserrat-Bold.ttf"],
  widgets: [
    {
      name: WIDGET_NAME,
      label: `@string/${LABEL}`,
      minWidth: "110dp",
      minHeight: "110dp",
      targetCellWidth: 2,
      targetCellHeight: 2,
      resizeMode: "horizontal|vertical",
      // In case the alarm for a redraw is lost. Android allows nothing shorter.
      updatePeriodMillis: 30 * MINUTE,
    },
  ],
};

/** Names the widget in Android's picker, in each language. */
function withAndroidLabel(config: ExpoConfig): ExpoConfig {
  const locales = [en, fr, es, ar, pt].map(({ language, texts }) => [
    language,
    { android: { [LABEL]: texts.widget.name } },
  ]);
  return withStringsXml({ ...config, locales: Object.fromEntries(locales) }, (mod) => {
    AndroidConfig.Strings.setStringItem([{ $: { name: LABEL }, _: english.name }], mod.modResults);
    return mod;
  });
}

export function withWidgets(config: ExpoConfig): ExpoConfig {
  const appId = config.ios?.bundleIdentifier;
  const ios = {
    bundleIdentifier: `${appId}.widget`,
    groupIdentifier: `group.${appId}`,
    widgets: [
      {
        name: WIDGET_NAME,
        displayName: english.name,
        description: english.description,
        ios: { supportedFamilies: ["systemSmall", "systemMedium"], contentMarginsDisabled: true },
      },
    ],
  };
  return withAndroidLabel({
    // Expo runs its changes in reverse order, so this one finds the target that expo-widgets adds.
    ...withWidgetPrivacy(config),
    plugins: [
      ...(config.plugins ?? []),
      ["expo-widgets", ios],
      ["react-native-android-widget", ANDROID],
    ],
  });
}
