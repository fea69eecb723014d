import { useStableCallback } from "@fms/kit";
import type { Filter } from "@fms/tournament/sections";
import { MINUTE } from "@fms/tournament/time";
import { useEffect, useState } from "react";
import { useStore } from "zustand";

import { onAppStateChange } from "~/device/foreground";
import { useLocale } from "~/state/locale/store";
import { returnToNow, setFilter, viewStore } from "~/state/schedule-view";
import { useReplay } from "~/state/schedule/store";

import { indexOfPlace, openingIndex, type OpeningOptions, type Place } from "./opening-place";

/** After this long away, the fan wants what is on now and not where they left off. */
const LONG_ABSENCE = 30 * MINUTE;

function useReturnAfterAbsence(): void {
  useEffect(() => {
    let leftAt = Infinity;
    return onAppStateChange((isForeground) => {
      if (isForeground && Date.now() - leftAt >= LONG_ABSENCE) returnToNow();
      leftAt = isForeground ? Infinity : Date.now();
    });
  }, []);
}

interface ListPlace {
  /** Changes whenever the list must open afresh. */
  listKey: string;
  initialIndex: number;
  /** The section at the top of the screen. */
  sectionKey: string | undefined;
  onScrollTo: (index: number) => void;
  jumpTo: (sectionKey: string) => void;
}

/**
 * Chooses where each list opens, and remembers where the fan left it. A jump to a section that the
 * filter has left out shows all matches.
 */
export function usePlace(options: OpeningOptions): ListPlace {
  const { items, grouping, filter, followedTeamId } = options;
  const { language, showsVenueTime, deviceZone } = useLocale();
  const replay = useReplay();
  const returns = useStore(viewStore, (view) => view.returns);
  useReturnAfterAbsence();
  const [places] = useState(() => new Map<string, Place>());
  const [jumps, setJumps] = useState(0);

  // A group or a team is worth keeping across filters. A day is not, since each filter has its own days.
  const placeKeyFor = (shown: Filter): string =>
    [
      replay,
      followedTeamId,
      grouping,
      (grouping === "date" || shown === "live") && [shown, returns],
    ].join();
  const placeKey = placeKeyFor(filter);
  const listKey = [
    placeKey,
    filter,
    items.length > 0,
    language,
    showsVenueTime,
    deviceZone,
    jumps,
  ].join();

  function open(): Pick<ListPlace, "listKey" | "initialIndex" | "sectionKey"> {
    const place = places.get(placeKey);
    const initialIndex = (place && indexOfPlace(items, place)) ?? openingIndex(options);
    return { listKey, initialIndex, sectionKey: items[initialIndex]?.sectionKey };
  }
  const [opened, setOpened] = useState(open);
  if (opened.listKey !== listKey) setOpened(open());

  function onScrollTo(index: number): void {
    const { key: itemKey, sectionKey } = items[index] ?? {};
    if (sectionKey === undefined) return;
    places.set(placeKey, { sectionKey, itemKey });
    setOpened((last) => (last.sectionKey === sectionKey ? last : { ...last, sectionKey }));
  }

  const jumpTo = useStableCallback((sectionKey: string) => {
    const isListed = items.some((item) => item.sectionKey === sectionKey);
    if (!isListed) setFilter("all");
    places.set(isListed ? placeKey : placeKeyFor("all"), { sectionKey });
    setJumps((before) => before + 1);
  });

  return { ...opened, onScrollTo, jumpTo };
}
