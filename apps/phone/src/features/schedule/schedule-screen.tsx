import { IconButton } from "@fms/kit";
import { isTournamentOver } from "@fms/tournament/match";
import Bell from "lucide-react-native/icons/bell";
import Search from "lucide-react-native/icons/search";
import type { ReactElement } from "react";

import { MatchesScreen } from "~/components/page/matches-screen";
import { openReminders, openSearch } from "~/device/navigation";
import { HiddenLine } from "~/features/hidden-scores/hidden-line";
import { useLocale } from "~/state/locale/store";
import { useSlowClock } from "~/state/slow-clock";
import { useMatches } from "~/state/schedule/store";

import { ScheduleControls } from "./schedule-controls";
import { ScheduleList } from "./schedule-list";
import { TeamPill } from "./team-pill";
import { useReturnAfterAbsence } from "./use-return-after-absence";

function HeaderActions(): ReactElement {
  const { t } = useLocale();
  const isOver = isTournamentOver(useMatches() ?? [], useSlowClock().now);
  return (
    <>
      <TeamPill />
      <IconButton
        testID="schedule-search"
        glyph={Search}
        label={t("schedule.search")}
        onPress={openSearch}
      />
      {!isOver && (
        <IconButton
          testID="schedule-reminders"
          glyph={Bell}
          label={t("schedule.reminders")}
          onPress={openReminders}
        />
      )}
    </>
  );
}

export function ScheduleScreen(): ReactElement {
  const { t } = useLocale();
  useReturnAfterAbsence();
  return (
    <MatchesScreen
      title={t("tabs.schedule")}
      action={<HeaderActions />}
      controls={<ScheduleControls />}
    >
      {(matches) => (
        <>
          <HiddenLine matches={matches} />
          <ScheduleList matches={matches} />
        </>
      )}
    </MatchesScreen>
  );
}
