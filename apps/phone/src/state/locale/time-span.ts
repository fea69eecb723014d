import type { Wording } from "@fms/locales/wording";
import { countdownTo } from "@fms/tournament/countdown";
import { DAY, HOUR, MINUTE } from "@fms/tournament/time";

/** A length of time in its largest whole unit, such as "3 hours". */
export function describeTimeSpan(milliseconds: number, t: Wording["t"]): string {
  const span = countdownTo(milliseconds, 0);
  const unit = (["days", "hours", "minutes"] as const).find((name) => span[name] > 0);
  return unit ? t(`timeSpan.${unit}`, { count: span[unit] }) : t("timeSpan.underMinute");
}

/** The same to the nearest unit, for a text that says "about". */
export function describeRoughTimeSpan(milliseconds: number, t: Wording["t"]): string {
  const unit = [DAY, HOUR].find((length) => milliseconds >= length) ?? MINUTE;
  return describeTimeSpan(Math.round(milliseconds / unit) * unit, t);
}
