import type { Filter, Grouping } from "@fms/tournament/sections";
import { createStore, type StoreApi } from "zustand";

interface ScheduleView {
  grouping: Grouping;
  filter: Filter;
  /** How many times Schedule has returned to now. By Date opens afresh each time. */
  returnCount: number;
  /** The match that the last return asked to see, until the fan makes another choice. */
  wantedId: string | null;
}

/** A store and not the screen's own state, so that a switch renders only its control and the list. */
export const viewStore: StoreApi<ScheduleView> = createStore<ScheduleView>(() => ({
  grouping: "date",
  filter: "all",
  returnCount: 0,
  wantedId: null,
}));

export function setGrouping(grouping: Grouping): void {
  viewStore.setState({ grouping, wantedId: null });
}

export function setFilter(filter: Filter): void {
  viewStore.setState({ filter, wantedId: null });
}

/** Shows all matches by date, opened on what is on now. A given match is sure to be in view. */
export function returnToNow(matchId: string | null = null): void {
  viewStore.setState(({ returnCount }) => ({
    grouping: "date",
    filter: "all",
    returnCount: returnCount + 1,
    wantedId: matchId,
  }));
}
