import {
  Box,
  ChoiceGroup,
  type Glyph,
  Icon,
  SafeEdge,
  sizes,
  space,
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
import { memo, type ReactElement, useEffect, useState } from "react";
import { Platform, StyleSheet } from "react-native";

import { useLocale } from "~/state/locale/store";
import { changeSettings, useSetting } from "~/state/saved/settings";

import { TabScene } from "./scene";

const TABS = [
  { route: "index", name: "schedule", glyph: CalendarDays },
  { route: "team", name: "team", glyph: Shield },
  { route: "favorites", name: "favorites", glyph: Star },
  { route: "settings", name: "settings", glyph: Settings },
] as const satisfies { route: string; name: string; glyph: Glyph }[];

interface TabProps extends Pick<BottomTabBarProps, "navigation"> {
  tab: (typeof TABS)[number];
  selected: boolean;
}

const Tab = memo(function Tab({ tab, selected, navigation }: TabProps): ReactElement {
  const label = useLocale().t(`tabs.${tab.name}`);
  // With very large text four labels cannot fit, so only the open tab keeps its own.
  const cramped = useWidthClass() === "cramped";
  const color = selected ? "accent" : "muted";
  return (
    <Touchable
      role="tab"
      aria-selected={selected}
      aria-label={label}
      testID={`tab-${tab.name}`}
      style={[styles.tab, !cramped && styles.even]}
      onPress={() => navigation.navigate(tab.route)}
    >
      <Icon glyph={tab.glyph} color={color} />
      {(selected || !cramped) && (
        <Text size="micro" color={color} bold={selected} align="center">
          {label}
        </Text>
      )}
    </Touchable>
  );
});

function TabBar({ state, navigation }: BottomTabBarProps): ReactElement {
  const open = state.routes[state.index]?.name;
  return (
    <Box borderTopWidth={1} borderColor="line" backgroundColor="ground">
      <ChoiceGroup
        role="tablist"
        flexDirection="row"
        alignSelf="center"
        width="100%"
        maxWidth="column"
      >
        {TABS.map((tab) => (
          <Tab key={tab.route} tab={tab} selected={tab.route === open} navigation={navigation} />
        ))}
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

const styles = StyleSheet.create({
  tab: { flexGrow: 1, alignItems: "center", gap: space.xxs, minHeight: sizes.bar },
  even: { flexBasis: 0 },
});
