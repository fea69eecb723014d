import { sizes, type WidthClass } from "@fms/kit";
import { isInPlay } from "@fms/tournament/match";
import type { Grouping } from "@fms/tournament/sections";

import { ROW_GAP } from "~/components/list/list-slot";

import type { ListItem } from "./list-items";

const TABLE_HEAD = 30;

/** By Team's headers can be tapped, so they are as tall as a thumb needs. */
export function headerHeight(grouping: Grouping, textScale: number): number {
  return Math.max(grouping === "team" ? sizes.touch : 0, Math.round(sizes.control * textScale));
}

interface ListLook {
  grouping: Grouping;
  widthClass: WidthClass;
  textScale: number;
  showsVenueTime: boolean;
}

function usualHeight(item: Exclude<ListItem, { kind: "header" }>, look: ListLook): number {
  switch (item.kind) {
    case "row":
      return sizes.matchRow + (look.showsVenueTime ? sizes.rowFootnote : 0);
    case "card": {
      const showsMinute = isInPlay(item.match) && !item.match.penalties;
      return (showsMinute ? sizes.liveCard : sizes.matchCard) + item.alsoOn.length * sizes.touch;
    }
    case "table":
      return TABLE_HEAD + 4 * sizes.tableRow + sizes.touch;
    case "thirds":
      return 14 * sizes.tableRow;
    case "ending":
      // Without the top scorers, which load later. Counting on them would leave the list too short to scroll.
      return 3 * sizes.touch;
  }
}

/** What the list expects of an item, so that it can choose its place before it is drawn. */
export function itemHeight(item: ListItem, look: ListLook): number {
  const { grouping, widthClass, textScale } = look;
  if (item.kind === "header") return headerHeight(grouping, textScale);
  // Large text stacks what would stand side by side.
  const growth = widthClass === "cramped" ? 1.5 * textScale : Math.max(1, textScale);
  return Math.round(usualHeight(item, look) * growth) + ROW_GAP;
}
