import { useStableCallback } from "@fms/kit";
import type { Filter } from "@fms/tournament/sections";
import { useState } from "react";
import { useStore } from "zustand";

import { useLocale } from "~/state/locale/store";
import { setFilter, viewStore } from "~/state/schedule-view";
import { scheduleStore, useReplay } from "~/state/schedule/store";

import { indexOfPlace, openingIndex, type OpeningOptions, type Place } from "./opening-place";

interface Opened {
  /** What the list shows. */
  view: string;
  /** What its opening place was chosen from. */
  basis: string;
  /** Changes whenever the list must open afresh. */
  listKey: string;
  initialIndex: number;
  /** The section at the top of the screen. */
  sectionKey: string | undefined;
}

interface ListPlace extends Opened {
  onScrollTo: (index: number) => void;
  jumpTo: (sectionKey: string) => void;
}

/**
 * Chooses where each list opens, and remembers where the fan left it. A jump to a section that the
 * filter has left out shows all matches.
 */
export function usePlace(options: OpeningOptions): ListPlace {
  const { items, grouping, filter, followedTeamId, listHeight } = options;
  const { language, showsVenueTime, deviceZone } = useLocale();
  const replay = useReplay();
  const returnCount = useStore(viewStore, (state) => state.returnCount);
  const isUpdating = useStore(scheduleStore, ({ connection }) => connection === "updating");
  const [places] = useState(() => new Map<string, Place>());
  const [jumps, setJumps] = useState(0);

  // A group or a team is worth keeping across filters. A day is not, since each filter has its own days.
  const placeKeyFor = (shown: Filter): string =>
    [
      replay,
      followedTeamId,
      grouping,
      (grouping === "date" || shown === "live") && [shown, returnCount],
    ].join();
  const placeKey = placeKeyFor(filter);
  const view = [
    placeKey,
    filter,
    items.length > 0,
    language,
    showsVenueTime,
    deviceZone,
    jumps,
  ].join();
  // Until the fan scrolls, the place is chosen again when a bar takes room or an old list is refreshed.
  const basis = [listHeight, isUpdating].join();

  function open(last?: Opened): Opened {
    const place = places.get(placeKey);
    if (place && last?.view === view) return { ...last, basis };
    const initialIndex = (place && indexOfPlace(items, place)) ?? openingIndex(options);
    const { key, sectionKey } = items[initialIndex] ?? {};
    return { view, basis, listKey: `${view} ${key}`, initialIndex, sectionKey };
  }
  const [opened, setOpened] = useState(open);
  if (opened.view !== view || opened.basis !== basis) setOpened(open(opened));

  const onScrollTo = useStableCallback((index: number) => {
    const { key: itemKey, sectionKey } = items[index] ?? {};
    // The scroll to the opening place is the list's own, and not the fan's.
    const hasMoved = index !== opened.initialIndex || places.has(placeKey);
    if (sectionKey === undefined || !hasMoved) return;
    places.set(placeKey, { sectionKey, itemKey });
    if (sectionKey !== opened.sectionKey) setOpened({ ...opened, sectionKey });
  });

  const jumpTo = useStableCallback((sectionKey: string) => {
    const isListed = items.some((item) => item.sectionKey === sectionKey);
    if (!isListed) setFilter("all");
    places.set(isListed ? placeKey : placeKeyFor("all"), { sectionKey });
    setJumps((before) => before + 1);
  });

  return { ...opened, onScrollTo, jumpTo };
}
