import {
  matchesDueSoon,
  type Moment,
  nextMatch,
  openingMatches,
  presentRoundMatch,
} from "@fms/tournament/focus";
import type { Match } from "@fms/tournament/model";
import type { Filter, Grouping } from "@fms/tournament/sections";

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
  heightOf: (item: ListItem) => number;
  listHeight: number;
  /** A match that must be in view, even if those that are on now then do not fit. */
  wantedId?: string | null;
}

/** The first item under the first header. */
const START = 1;

const startOfSection = (items: ListItem[], sectionKey: string | undefined): number =>
  items.findIndex((item) => item.sectionKey === sectionKey && item.kind !== "header");

/** From the first of some matches to the last, as indexes of the list. */
function spanOf(matches: (Match | undefined)[], items: ListItem[]): [first: number, last: number] {
  const isOne = items.map((item) => "match" in item && matches.includes(item.match));
  return [Math.max(START, isOne.indexOf(true)), Math.max(START, isOne.lastIndexOf(true))];
}

/** By Date opens on as much as fits of what matters, and gives up what matters least first. */
function openingDayIndex(options: OpeningOptions): number {
  const { items, matches, followedTeamId, moment, heightOf, listHeight, wantedId } = options;
  const wanted = matches.filter(({ id }) => id === wantedId);
  const onNow = [...wanted, ...openingMatches(matches, followedTeamId, moment)];
  const withNext = [...onNow, nextMatch(matches, followedTeamId, moment.now)];
  const withLarge = [...withNext, items.find((item) => item.kind === "card")?.match];
  const [first, last] = spanOf([...withLarge, ...matchesDueSoon(matches, moment.now)], items);
  const fromDayStart: [number, number] = [startOfSection(items, items[first]?.sectionKey), last];

  // A header stays above the first item in view. The gap under the last leaves room for a name to wrap.
  const header = items[0] ? heightOf(items[0]) : 0;
  const fits = ([from, to]: [number, number]): boolean =>
    items.slice(from, to + 1).reduce((sum, item) => sum + heightOf(item), header) <= listHeight;
  const spans = [fromDayStart, ...[withLarge, withNext, onNow].map((some) => spanOf(some, items))];
  const [index] = spans.find(fits) ?? spanOf(wanted.length > 0 ? wanted : onNow, items);
  return index;
}

/** The index of the item that a list opens on: what matters now. */
export function openingIndex(options: OpeningOptions): number {
  const { items, grouping, filter, matches, followedTeamId, moment } = options;
  if (grouping === "team" || items.length === 0) return START;
  if (grouping === "group") {
    const match = presentRoundMatch(matches, followedTeamId, moment);
    return match ? startOfSection(items, match.group ?? match.stage) : START;
  }

  const index = openingDayIndex(options);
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
