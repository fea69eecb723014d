import { colors, KitProvider } from "@fms/kit";
import { DarkTheme, LocaleProvider, SplashScreen, Stack, ThemeProvider } from "expo-router";
import { StatusBar } from "expo-status-bar";
import { type ReactElement, useEffect, useState } from "react";
import { Platform } from "react-native";

import { PermissionPrompt } from "~/features/notifications/permission-prompt";
import { useOpenTappedNotification } from "~/features/notifications/tap";
import { ReplayFrame } from "~/features/replay/frame";
import { useLocale } from "~/state/locale/store";

import { Notices } from "./notices";
import { Scene } from "./scene";
import { startServices } from "./services";
import { prepareFirstScreen } from "./start-up";

const NAVIGATION_THEME = {
  ...DarkTheme,
  colors: {
    ...DarkTheme.colors,
    background: colors.ground,
    card: colors.ground,
    border: colors.line,
    primary: colors.accent,
    text: colors.text,
  },
};

const SCREEN_OPTIONS = {
  headerShown: false,
  // In a browser this keeps the screen below laid out, so that its list keeps its place.
  presentation: Platform.OS === "web" ? "transparentModal" : "card",
} as const;

function App(): ReactElement {
  const { language, direction } = useLocale();
  useOpenTappedNotification();

  useEffect(() => {
    SplashScreen.hide();
    startServices();
  }, []);

  useEffect(() => {
    if (Platform.OS === "web")
      Object.assign(document.documentElement, { lang: language, dir: direction });
  }, [language, direction]);

  return (
    <KitProvider direction={direction}>
      <LocaleProvider direction={direction}>
        <ThemeProvider value={NAVIGATION_THEME}>
          <StatusBar style="light" />
          <ReplayFrame>
            <Stack
              screenOptions={SCREEN_OPTIONS}
              screenLayout={({ children }) => <Scene>{children}</Scene>}
            />
          </ReplayFrame>
          <Notices />
          <PermissionPrompt />
        </ThemeProvider>
      </LocaleProvider>
    </KitProvider>
  );
}

/** The splash stays up until what the fan saved has been read, so no screen flashes a default. */
export function RootLayout(): ReactElement | null {
  const [ready, setReady] = useState(false);
  useEffect(() => void prepareFirstScreen().then(() => setReady(true)), []);
  return ready ? <App /> : null;
}
