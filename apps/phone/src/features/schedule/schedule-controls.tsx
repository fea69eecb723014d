import { Box, Chips, OneLine, Row, SegmentedControl } from "@fms/kit";
import { phaseOf } from "@fms/tournament/phase";
import {
  type Filter,
  filterMatches,
  FILTERS,
  type Grouping,
  GROUPINGS,
} from "@fms/tournament/sections";
import type { ReactElement } from "react";

import { RefreshButton } from "~/components/page/refresh-button";
import { useLocale } from "~/state/locale/store";
import { useMoment } from "~/state/moment";
import { useMatches } from "~/state/schedule/store";

interface ScheduleControlsProps {
  grouping: Grouping;
  filter: Filter;
  onGrouping: (grouping: Grouping) => void;
  onFilter: (filter: Filter) => void;
}

export function ScheduleControls({
  grouping,
  filter,
  onGrouping,
  onFilter,
}: ScheduleControlsProps): ReactElement {
  const { t } = useLocale();
  const { now, refreshedAt } = useMoment();
  const liveCount = filterMatches(useMatches() ?? [], "live").filter(
    (match) => phaseOf(match, now, refreshedAt) !== "unavailable",
  ).length;
  return (
    <Box>
      <Row>
        <Box flex={1}>
          <OneLine>
            <SegmentedControl
              label={t("a11y.views")}
              options={GROUPINGS.map((value) => ({
                value,
                label: t(`schedule.view.${value}`),
                testID: `schedule-view-${value}`,
              }))}
              value={grouping}
              onChange={onGrouping}
            />
          </OneLine>
        </Box>
        <RefreshButton />
      </Row>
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
    </Box>
  );
}
