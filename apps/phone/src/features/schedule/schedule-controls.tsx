import { Box, Chips, OneLine, Row, SegmentedControl } from "@fms/kit";
import { phaseOf } from "@fms/tournament/phase";
import { filterMatches, FILTERS, GROUPINGS } from "@fms/tournament/sections";
import type { ReactElement } from "react";
import { useStore } from "zustand";

import { RefreshButton } from "~/components/page/refresh-button";
import { useLocale } from "~/state/locale/store";
import { useSlowClock } from "~/state/slow-clock";
import { useMatches } from "~/state/schedule/store";
import { setFilter, setGrouping, viewStore } from "~/state/schedule-view";

function GroupingControl(): ReactElement {
  const { t } = useLocale();
  return (
    <SegmentedControl
      label={t("a11y.views")}
      options={GROUPINGS.map((value) => ({
        value,
        label: t(`schedule.view.${value}`),
        testID: `schedule-view-${value}`,
      }))}
      value={useStore(viewStore, ({ grouping }) => grouping)}
      onChange={setGrouping}
    />
  );
}

function FilterChips(): ReactElement {
  const { t } = useLocale();
  const { now, refreshedAt } = useSlowClock();
  const liveCount = filterMatches(useMatches() ?? [], "live").filter(
    (match) => phaseOf(match, now, refreshedAt) !== "unavailable",
  ).length;
  return (
    <Chips
      label={t("a11y.filters")}
      options={FILTERS.map((value) => ({
        value,
        label: t(`schedule.filter.${value}`),
        testID: `schedule-filter-${value}`,
        count: value === "live" ? liveCount : 0,
      }))}
      value={useStore(viewStore, ({ filter }) => filter)}
      onChange={setFilter}
    />
  );
}

export function ScheduleControls(): ReactElement {
  return (
    <Box>
      <Row>
        <Box flex={1}>
          <OneLine>
            <GroupingControl />
          </OneLine>
        </Box>
        <RefreshButton />
      </Row>
      <OneLine>
        <FilterChips />
      </OneLine>
    </Box>
  );
}
