import type { RowProps } from "./row-props";

/** The match's day in a word, such as "Tomorrow", or else its short date. */
export function dayName({ match, locale, nearDay }: RowProps): string {
  return nearDay ? locale.t(`schedule.${nearDay}`) : locale.formatDay(locale.dayOf(match), "short");
}
