import type { Match, Schedule } from "@fms/tournament/model";
import { createStore, type StoreApi, useStore } from "zustand";
import { shallow } from "zustand/shallow";

import { maskSchedule } from "./mask";

export interface ScheduleState {
  /** Null only on a first launch, until a source answers or fails. */
  schedule: Schedule | null;
  /** When a source last answered, in this launch or an earlier one. */
  refreshedAt: number | null;
  /** `updating` is the short wait for an answer while the list on screen is old. */
  connection: "working" | "updating" | "failing";
}

const createScheduleStore = (): StoreApi<ScheduleState> =>
  createStore<ScheduleState>(() => ({ schedule: null, refreshedAt: null, connection: "working" }));

/** What the backend or the feed says. It is kept up to date during the fan's own replay too. */
export const servedStore: StoreApi<ScheduleState> = createScheduleStore();

/** The list of the fan's own replay, which is null while there is none. */
export const replayedStore: StoreApi<ScheduleState> = createScheduleStore();

/**
 * What the app shows and acts on: the fan's own replay if there is one, and else the served list,
 * without the scores that the fan hides. A match keeps its object identity until it changes, and
 * so does the whole list.
 */
export const scheduleStore: StoreApi<ScheduleState> = createScheduleStore();

export function updateShownSchedule(): void {
  const source = (replayedStore.getState().schedule ? replayedStore : servedStore).getState();
  const shown = { ...source, schedule: source.schedule && maskSchedule(source.schedule) };
  if (!shallow(shown, scheduleStore.getState())) scheduleStore.setState(shown, true);
}

/** Changes the served list or the fan's own replay, and keeps `scheduleStore` in step. */
export function updateSchedule(
  store: StoreApi<ScheduleState>,
  change: Partial<ScheduleState>,
): void {
  store.setState(change);
  updateShownSchedule();
}

/** How many ms the device's clock is ahead of the backend's. Null unless it is known to be wrong. */
export const clockErrorStore: StoreApi<number | null> = createStore<number | null>(() => null);

let isClockErrorDismissed = false;

export function setClockError(error: number | null): void {
  if (!isClockErrorDismissed) clockErrorStore.setState(error);
}

/** Hides the banner until the next launch. */
export function dismissClockError(): void {
  setClockError(null);
  isClockErrorDismissed = true;
}

/** When the list was last known to be right. Null while it is only the bundled fixtures. */
export function lastUpdatedAt({ schedule, refreshedAt }: ScheduleState): number | null {
  if (!schedule?.hasFeedData || refreshedAt === null) return null;
  const { scheduleStaleSince } = schedule;
  return scheduleStaleSince ? Math.min(refreshedAt, Date.parse(scheduleStaleSince)) : refreshedAt;
}

/** Whether the list may be out of date, because the backend or its feed is not answering. */
export function isOutdated({ schedule, connection }: ScheduleState): boolean {
  if (!schedule) return false;
  return connection === "failing" || schedule.scheduleStaleSince !== null || !schedule.hasFeedData;
}

export function useMatches(): Match[] | undefined {
  return useStore(scheduleStore, (state) => state.schedule?.matches);
}

/** Null on real sources. It changes whenever a replay is started, skipped or left. */
export function useReplay(): string | null {
  return useStore(scheduleStore, (state) => state.schedule?.replay ?? null);
}
