import { space, Text } from "@fms/kit";
import type { ReactElement } from "react";

import { useLocale } from "~/state/locale/store";

import { FreshnessBanner } from "./freshness-banner";

const NOTE = { paddingBottom: space.xs };

/** Says so when the matches below are stale or in venue time. */
export function ScheduleNotes(): ReactElement {
  const { t, showsVenueTime } = useLocale();
  return (
    <>
      <FreshnessBanner />
      {showsVenueTime && (
        <Text size="caption" color="muted" style={NOTE}>
          {t("schedule.venueTimes")}
        </Text>
      )}
    </>
  );
}
