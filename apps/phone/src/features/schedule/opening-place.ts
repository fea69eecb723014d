import { type Moment, openingMatches, presentRoundMatch } from "@fms/tournament/focus";
import type { Match } from "@fms/tournament/model";
import type { Filter, Grouping } from "@fms/tournament/sections";

import type { ItemHeights } from "./item-heights";
import type { ListItem } from "./list-items";

/** Where the fan left a list. With no item, it is the section's start. */
export interface Place {
  sectionKey: string;
  itemKey?: string;
}

export interface OpeningOptions {
  items: ListItem[];
  grouping: Grouping;
  filter: Filter;
  /** The matches that the filter lets through. */
  matches: readonly Match[];
  followedTeamId: string | null;
  moment: Moment;
  heights: ItemHeights;
  listHeight: number;
  /** A match that must be in view, in place of those that are on now. */
  wantedId?: string | null;
}

/** The first item under the first header. */
const START = 1;

const startOfSection = (items: ListItem[], sectionKey: string): number =>
  items.findIndex((item) => item.sectionKey === sectionKey && item.kind !== "header");

/** The start of the matches' day, if they all fit on screen from there, or else the first of them. */
function indexShowing(wanted: Match[], { items, heights, listHeight }: OpeningOptions): number {
  const indexes = items.flatMap((item, index) =>
    "match" in item && wanted.includes(item.match) ? index : [],
  );
  const first = indexes[0] ?? START;
  const dayStart = startOfSection(items, items[first]?.sectionKey ?? "");
  const needed = items
    .slice(dayStart, (indexes.at(-1) ?? first) + 1)
    .reduce((sum, { kind }) => sum + heights[kind], heights.header);
  return needed <= listHeight ? dayStart : first;
}

/** The index of the item that a list opens on: what matters now. */
export function openingIndex(options: OpeningOptions): number {
  const { items, grouping, filter, matches, followedTeamId, moment } = options;
  if (grouping === "team") return START;
  if (grouping === "group") {
    const match = presentRoundMatch(matches, followedTeamId, moment);
    return match ? startOfSection(items, match.group ?? match.stage) : START;
  }

  const wanted = matches.filter(({ id }) => id === options.wantedId);
  if (wanted.length > 0) return indexShowing(wanted, options);
  const index = indexShowing(openingMatches(matches, followedTeamId, moment), options);
  if (filter !== "upcoming") return index;
  // A postponed match is listed under its old day, where nobody would scroll back to find it.
  const postponed = items.findIndex((item) => "match" in item && item.match.status === "postponed");
  return postponed === -1 ? index : Math.min(index, postponed);
}

/** The index of a place, or undefined when the list no longer has its section. */
export function indexOfPlace(
  items: ListItem[],
  { sectionKey, itemKey }: Place,
): number | undefined {
  const indexes = [
    items.findIndex(({ key }) => key === itemKey),
    startOfSection(items, sectionKey),
  ];
  return indexes.find((index) => index !== -1);
}
