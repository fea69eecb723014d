import {
  Box,
  ChoiceGroup,
  type Glyph,
  Icon,
  SafeEdge,
  Text,
  Touchable,
  useWidthClass,
} from "@fms/kit";
import { Redirect, usePathname } from "expo-router";
import { type BottomTabBarProps, Tabs } from "expo-router/js-tabs";
import CalendarDays from "lucide-react-native/icons/calendar-days";
import Settings from "lucide-react-native/icons/settings";
import Shield from "lucide-react-native/icons/shield";
import Star from "lucide-react-native/icons/star";
import { type ReactElement, useEffect, useState } from "react";
import { Platform } from "react-native";

import { useLocale } from "~/state/locale/store";
import { changeSettings, useSetting } from "~/state/saved/settings";

import { TabScene } from "./scene";

const TABS = [
  { route: "index", name: "schedule", glyph: CalendarDays },
  { route: "team", name: "team", glyph: Shield },
  { route: "favorites", name: "favorites", glyph: Star },
  { route: "settings", name: "settings", glyph: Settings },
] as const satisfies { route: string; name: string; glyph: Glyph }[];

function TabBar({ state, navigation }: BottomTabBarProps): ReactElement {
  const { t } = useLocale();
  // With very large text four labels cannot fit, so only the open tab keeps its own.
  const cramped = useWidthClass() === "cramped";
  return (
    <Box borderTopWidth={1} borderColor="line" backgroundColor="ground">
      <ChoiceGroup
        role="tablist"
        flexDirection="row"
        alignSelf="center"
        width="100%"
        maxWidth="column"
      >
        {TABS.map(({ route, name, glyph }) => {
          const selected = state.routes[state.index]?.name === route;
          const color = selected ? "accent" : "muted";
          return (
            <Touchable
              key={route}
              role="tab"
              aria-selected={selected}
              aria-label={t(`tabs.${name}`)}
              testID={`tab-${name}`}
              flexGrow={1}
              flexBasis={cramped ? "auto" : 0}
              alignItems="center"
              gap="xxs"
              minHeight="bar"
              onPress={() => navigation.navigate(route)}
            >
              <Icon glyph={glyph} color={color} />
              {(selected || !cramped) && (
                <Text size="micro" color={color} bold={selected} align="center">
                  {t(`tabs.${name}`)}
                </Text>
              )}
            </Touchable>
          );
        })}
      </ChoiceGroup>
      <SafeEdge edge="bottom" />
    </Box>
  );
}

export function TabsLayout(): ReactElement {
  // A link opens what it names, on a first launch too, and its way back leads to Schedule.
  const [firstPath] = useState(usePathname());
  const onboarded = useSetting("onboarded");
  const skipsOnboarding = !onboarded && firstPath !== "/" && firstPath !== "/welcome";
  useEffect(() => {
    if (skipsOnboarding) changeSettings({ onboarded: true });
  }, [skipsOnboarding]);
  if (firstPath === "/" && !onboarded) return <Redirect href="/welcome" />;
  return (
    <Tabs
      screenOptions={{ headerShown: false }}
      screenLayout={({ children }) => <TabScene>{children}</TabScene>}
      detachInactiveScreens={Platform.OS !== "web"}
      tabBar={(props) => <TabBar {...props} />}
    />
  );
}
