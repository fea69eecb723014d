import { Banner } from "@fms/kit";
import { countdownTo } from "@fms/tournament/countdown";
import CloudOff from "lucide-react-native/icons/cloud-off";
import type { ReactElement } from "react";
import { useStore } from "zustand";

import { useClock } from "~/state/clock";
import { useLocale } from "~/state/locale/store";
import { type ScheduleState, scheduleStore } from "~/state/schedule/store";

/** When the data on screen was last known to be right, or null while it is fresh. */
function staleSince({ schedule, refreshedAt, connection }: ScheduleState): number | "never" | null {
  if (!schedule) return null;
  if (refreshedAt === null) return "never";
  if (schedule.scheduleStaleSince)
    return Math.min(refreshedAt, Date.parse(schedule.scheduleStaleSince));
  return connection === "failing" ? refreshedAt : null;
}

function Age({ since }: { since: number | "never" }): ReactElement {
  const { t } = useLocale();
  const text = useClock((now) => {
    if (since === "never") return t("freshness.never");
    const age = countdownTo(now, since);
    const unit = (["days", "hours", "minutes"] as const).find((name) => age[name] > 0);
    return unit ? t(`freshness.${unit}`, { count: age[unit] }) : t("freshness.moments");
  });
  return <Banner glyph={CloudOff} tint="warning" text={text} testID="freshness-banner" />;
}

export function FreshnessBanner(): ReactElement | null {
  const since = useStore(scheduleStore, staleSince);
  return since === null ? null : <Age since={since} />;
}
