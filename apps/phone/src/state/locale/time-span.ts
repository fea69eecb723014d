import type { Wording } from "@fms/locales/wording";
import { countdownTo } from "@fms/tournament/countdown";

/** A length of time in its largest whole unit, such as "3 hours". */
export function describeTimeSpan(milliseconds: number, t: Wording["t"]): string {
  const span = countdownTo(milliseconds, 0);
  const unit = (["days", "hours", "minutes"] as const).find((name) => span[name] > 0);
  return unit ? t(`timeSpan.${unit}`, { count: span[unit] }) : t("timeSpan.underMinute");
}
