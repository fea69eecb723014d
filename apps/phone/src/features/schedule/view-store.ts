import type { Filter, Grouping } from "@fms/tournament/sections";
import { createStore, type StoreApi } from "zustand";

interface ScheduleView {
  grouping: Grouping;
  filter: Filter;
}

/** A store and not the screen's own state, so that a switch renders only its control and the list. */
export const viewStore: StoreApi<ScheduleView> = createStore<ScheduleView>(() => ({
  grouping: "date",
  filter: "all",
}));

export function setGrouping(grouping: Grouping): void {
  viewStore.setState({ grouping });
}

export function setFilter(filter: Filter): void {
  viewStore.setState({ filter });
}
