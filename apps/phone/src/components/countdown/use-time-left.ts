import { countdownTo } from "@fms/tournament/countdown";
import { MINUTE } from "@fms/tournament/time";

import { useClock } from "~/state/clock";
import type { Locale } from "~/state/locale/create-locale";

const SPOKEN_UNITS = ["days", "hours", "minutes"] as const;

/** A countdown in words. It goes by the minute, so that a screen reader is not interrupted each second. */
export function useTimeLeft(kickoff: number | null, { t }: Locale): string | null {
  const minutes = useClock((now) => kickoff && Math.floor((kickoff - now) / MINUTE));
  if (minutes === null) return null;
  const left = countdownTo(minutes * MINUTE, 0);
  const parts = SPOKEN_UNITS.filter((unit) => left[unit] > 0 || unit === "minutes").map((unit) =>
    t(`a11y.${unit}`, { count: left[unit] }),
  );
  return t("a11y.timeLeft", { left: parts.join(`${t("a11y.separator")} `) });
}
