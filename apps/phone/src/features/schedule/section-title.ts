import { type Grouping, UNDECIDED } from "@fms/tournament/sections";

import type { Locale } from "~/state/locale/create-locale";

import type { HeaderItem } from "./list-items";

/** A section's full name: its date, its group or round, or its team. */
export function sectionTitle(
  { key, matches: [match] }: HeaderItem,
  grouping: Grouping,
  locale: Locale,
): string {
  if (grouping === "date") return locale.formatDay(key, "long");
  if (grouping === "group") return match ? locale.stageName(match) : locale.t("team.table.thirds");
  return key === UNDECIDED ? locale.t("schedule.undecided") : locale.teamName(key);
}
