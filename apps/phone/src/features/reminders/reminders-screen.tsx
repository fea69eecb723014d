import { Box, Button, Heading, SafeEdge, ScrollPage, Text } from "@fms/kit";
import { championOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import BellRing from "lucide-react-native/icons/bell-ring";
import type { ReactElement } from "react";
import { useStore } from "zustand";

import { MatchesScreen } from "~/components/page/matches-screen";
import { goToSchedule } from "~/device/navigation";
import { CalendarPanel } from "~/features/calendar/calendar-panel";
import { ReplayInvitation } from "~/features/replay/invitation";
import { useLocale } from "~/state/locale/store";
import { outcomeStore, useIsOutcomeKnown } from "~/state/reminders/outcome";
import { useIsAllOver } from "~/state/replay";
import { useReminderPreferences } from "~/state/saved/reminder-choices";
import { useSetting } from "~/state/saved/settings";
import { useSlowClock } from "~/state/slow-clock";

import { TeamDefaultPanel } from "./default-reminder-panel";
import { listReminders, listSwitchedOff } from "./listing";
import { OtherTeamsPanel } from "./other-teams-panel";
import { type ListItem, ReminderList, section } from "./reminder-list";
import { sendTestReminder } from "./test-reminder";

function NoReminders({ isOver }: { isOver: boolean }): ReactElement {
  const hasDefault = useSetting("defaultOffsetMin") !== null;
  const { t } = useLocale();
  return (
    <Box alignItems="center" gap="sm" padding="lg" marginTop="xs">
      <Heading level={2} size="heading" align="center">
        {t(isOver ? "reminders.list.overTitle" : "reminders.list.emptyTitle")}
      </Heading>
      {!isOver && (
        <Text size="label" color="muted" align="center">
          {t(hasDefault ? "reminders.list.emptyHintBell" : "reminders.list.emptyHint")}
        </Text>
      )}
      <Button variant="plain" label={t("app.toSchedule")} onPress={goToSchedule} />
    </Box>
  );
}

function CalendarAndTest({ matches }: { matches: Match[] }): ReactElement {
  const { t } = useLocale();
  return (
    <Box gap="md" paddingTop="xs" paddingBottom="lg">
      <CalendarPanel matches={matches} />
      <Button
        testID="reminders-test"
        variant="secondary"
        alignSelf="flex-start"
        glyph={BellRing}
        label={t("reminders.test.send")}
        onPress={() => void sendTestReminder()}
      />
      <SafeEdge edge="bottom" />
    </Box>
  );
}

function Reminders({ matches }: { matches: Match[] }): ReactElement {
  const { coming, waiting } = listReminders(matches, useStore(outcomeStore));
  const switchedOff = listSwitchedOff(matches, useReminderPreferences(), useSlowClock().now);
  const isAnyWanted = coming.length + waiting.length > 0;
  const isKnown = useIsOutcomeKnown();

  if (useIsAllOver()) {
    return (
      <ScrollPage reachesBottom>
        <ReplayInvitation />
        <CalendarPanel matches={matches} />
      </ScrollPage>
    );
  }
  const panel = (key: string, content: ReactElement): ListItem => ({ kind: "panel", key, content });
  const items = [
    panel(
      "teams",
      <Box gap="md">
        <TeamDefaultPanel isAnyWanted={isAnyWanted} />
        <OtherTeamsPanel />
      </Box>,
    ),
    ...section("coming", coming),
    ...section("waiting", waiting),
    ...(isKnown && !isAnyWanted
      ? [panel("empty", <NoReminders isOver={championOf(matches) !== null} />)]
      : []),
    ...section("offTitle", switchedOff),
    panel("calendar", <CalendarAndTest matches={matches} />),
  ];
  return <ReminderList items={items} />;
}

export function RemindersScreen(): ReactElement {
  const { t } = useLocale();
  return (
    <MatchesScreen title={t("reminders.list.title")} showsBack>
      {(matches) => <Reminders matches={matches} />}
    </MatchesScreen>
  );
}
