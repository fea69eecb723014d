import { Banner, Chips, SegmentedControl, OneLine } from "@fms/kit";
import { championOf } from "@fms/tournament/match";
import { type Filter, filterMatches, FILTERS, type View, VIEWS } from "@fms/tournament/sections";
import Trophy from "lucide-react-native/icons/trophy";
import type { ReactElement } from "react";

import { shownPhase, useClock } from "~/state/clock";
import { useLocale } from "~/state/locale/store";
import { useMatches } from "~/state/schedule/store";

interface ScheduleControlsProps {
  view: View;
  filter: Filter;
  onView: (view: View) => void;
  onFilter: (filter: Filter) => void;
}

export function ScheduleControls({
  view,
  filter,
  onView,
  onFilter,
}: ScheduleControlsProps): ReactElement {
  const { t, teamName } = useLocale();
  const matches = useMatches() ?? [];
  const inPlay = filterMatches(matches, "live");
  const liveCount = useClock(
    (now) => inPlay.filter((match) => shownPhase(match, now) !== "unavailable").length,
  );
  const champion = championOf(matches);
  return (
    <>
      <OneLine>
        <SegmentedControl
          label={t("a11y.views")}
          options={VIEWS.map((value) => ({
            value,
            label: t(`schedule.view.${value}`),
            testID: `schedule-view-${value}`,
          }))}
          value={view}
          onChange={onView}
        />
      </OneLine>
      <OneLine>
        <Chips
          label={t("a11y.filters")}
          options={FILTERS.map((value) => ({
            value,
            label: t(`schedule.filter.${value}`),
            testID: `schedule-filter-${value}`,
            count: value === "live" ? liveCount : 0,
          }))}
          value={filter}
          onChange={onFilter}
        />
      </OneLine>
      {champion && (
        <Banner
          glyph={Trophy}
          tint="accent"
          text={t("schedule.champion", { team: teamName(champion) })}
        />
      )}
    </>
  );
}
