import { Button, EmptyState } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import { type Filter, filterMatches, type View } from "@fms/tournament/sections";
import CalendarDays from "lucide-react-native/icons/calendar-days";
import { type ReactElement, useEffect, useState } from "react";

import { PullToRefresh } from "~/components/list/pull-to-refresh";
import { MatchesScreen } from "~/components/page/matches-screen";
import { onForeground } from "~/device/foreground";
import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";
import { useReplay } from "~/state/schedule/store";

import { arrange } from "./list-items";
import { NextMatchPill } from "./next-match-pill";
import { ScheduleControls } from "./schedule-controls";
import { ScheduleList } from "./schedule-list";

/** The day on which the fan last opened the app, or came back to it. */
function useVisitDay(): string {
  const { today } = useLocale();
  const [visitedAt, setVisitedAt] = useState(Date.now);
  useEffect(() => onForeground(() => setVisitedAt(Date.now())), []);
  return today(visitedAt);
}

export function ScheduleScreen(): ReactElement {
  const locale = useLocale();
  const { t } = locale;
  const followedTeamId = useSetting("followedTeamId");
  const replay = useReplay();
  const visitDay = useVisitDay();
  const [view, setView] = useState<View>("date");
  const [filter, setFilter] = useState<Filter>("all");

  function renderMatches(matches: Match[]): ReactElement {
    const sections = arrange(filterMatches(matches, filter), view, followedTeamId, locale);
    if (sections.length === 0 && filter !== "all") {
      return (
        <EmptyState
          refreshControl={<PullToRefresh />}
          glyph={CalendarDays}
          title={t(`schedule.empty.${filter}.title`)}
          hint={t(`schedule.empty.${filter}.hint`)}
        >
          <Button label={t("schedule.showAll")} onPress={() => setFilter("all")} />
        </EmptyState>
      );
    }
    // Each of these makes a different list, which opens at its own starting place.
    const key = [
      view,
      filter,
      replay,
      view === "date" && [locale.showsVenueTime, visitDay],
      view === "team" && followedTeamId,
    ].join();
    return <ScheduleList key={key} sections={sections} view={view} />;
  }

  return (
    <MatchesScreen
      title={t("tabs.schedule")}
      action={<NextMatchPill />}
      controls={
        <ScheduleControls view={view} filter={filter} onView={setView} onFilter={setFilter} />
      }
    >
      {renderMatches}
    </MatchesScreen>
  );
}
