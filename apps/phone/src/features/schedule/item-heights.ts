import { type WidthClass, sizes } from "@fms/kit";
import type { Grouping } from "@fms/tournament/sections";

import { ROW_GAP } from "~/components/list/list-slot";

import type { ListItem } from "./list-items";

const TABLE_HEAD = 30;

export type ItemHeights = Record<ListItem["kind"], number>;

/** By Team's headers can be tapped, so they are as tall as a thumb needs. */
export function headerHeight(grouping: Grouping, textScale: number): number {
  return Math.max(grouping === "team" ? sizes.touch : 0, Math.round(sizes.control * textScale));
}

/** What the list expects of each kind of item, so that it can choose its place before it is drawn. */
export function itemHeights(
  grouping: Grouping,
  widthClass: WidthClass,
  textScale: number,
): ItemHeights {
  // Large text stacks what would stand side by side.
  const growth = widthClass === "cramped" ? 1.5 * textScale : Math.max(1, textScale);
  const withGap = (height: number): number => Math.round(height * growth) + ROW_GAP;
  return {
    header: headerHeight(grouping, textScale),
    row: withGap(sizes.matchRow),
    card: withGap(sizes.matchCard),
    table: withGap(TABLE_HEAD + 4 * sizes.tableRow + sizes.touch),
    thirds: withGap(14 * sizes.tableRow),
    ending: withGap(3 * sizes.touch),
  };
}
