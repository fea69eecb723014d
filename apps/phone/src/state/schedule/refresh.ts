import { queryClient } from "@fms/client/query-client";
import { BUNDLED_SCHEDULE } from "@fms/client/read-schedule";
import type { Schedule } from "@fms/tournament/model";
import { SILENCE_LIMIT } from "@fms/tournament/phase";
import { FAST_POLL, pollDelay, SLOW_POLL } from "@fms/tournament/polling";
import { SECOND } from "@fms/tournament/time";
import {
  focusManager,
  onlineManager,
  QueryObserver,
  type QueryObserverOptions,
  type QueryObserverResult,
  replaceEqualDeep,
} from "@tanstack/react-query";

import { BACKEND_URL } from "~/device/backend-url";
import { onAppStateChange } from "~/device/foreground";
import { watchNetwork } from "~/device/network";

import { once } from "../once";
import { advanceReplay } from "../replay";
import { cacheSchedule } from "./cache";
import { source } from "./source";
import { clockErrorStore, isOutdated, servedStore, setClockError, updateSchedule } from "./store";

/** How long an old list waits for an answer before the banner gives its age. */
const UPDATING_WAIT = 2 * SECOND;

async function fetchSchedule(): Promise<Schedule> {
  const { schedule, refreshedAt } = servedStore.getState();
  return replaceEqualDeep(schedule, await source(schedule ?? undefined, refreshedAt ?? undefined));
}

const QUERY: QueryObserverOptions<Schedule> = {
  queryKey: ["schedule"],
  queryFn: fetchSchedule,
  // `fetchSchedule` keeps unchanged matches itself, because the list may have come from the cache.
  structuralSharing: false,
  notifyOnChangeProps: ["fetchStatus"],
};

let updatingTimer: ReturnType<typeof setTimeout> | undefined;

function showFailure(): void {
  const { schedule, connection } = servedStore.getState();
  if (connection === "failing") return;
  updateSchedule(servedStore, { schedule: schedule ?? BUNDLED_SCHEDULE, connection: "failing" });
  // Offline, the app cannot tell when the clock is put right, so it stops warning.
  setClockError(null);
}

function showFetching(): void {
  const { connection, refreshedAt } = servedStore.getState();
  if (connection !== "working" || Date.now() - (refreshedAt ?? 0) <= SILENCE_LIMIT) return;
  updateSchedule(servedStore, { connection: "updating" });
  updatingTimer = setTimeout(showFailure, UPDATING_WAIT);
}

function showResult(result: QueryObserverResult<Schedule>): void {
  if (result.isFetching) return showFetching();
  clearTimeout(updatingTimer);
  if (result.isError) return showFailure();
  if (!result.isSuccess) return undefined;
  const { data: schedule, dataUpdatedAt: refreshedAt } = result;
  updateSchedule(servedStore, { schedule, refreshedAt, connection: "working" });
  return void cacheSchedule();
}

/** It fetches only when asked, until `startPolling`, because background work needs no timer. */
const getObserver: () => QueryObserver<Schedule> = once(() => {
  const observer = new QueryObserver<Schedule>(queryClient, { ...QUERY, enabled: false });
  observer.subscribe(showResult);
  return observer;
});

/** Call it after `loadState`. Never rejects: a failure shows in the store. */
export async function refreshSchedule(): Promise<void> {
  // Background work has no ticks to move a replay on, and the answer may end it.
  advanceReplay();
  await getObserver().refetch({ cancelRefetch: false });
  advanceReplay();
  await cacheSchedule();
}

/** Polls are quick while a banner shows, so that it goes soon after its cause does. */
function backendPollDelay(): number {
  const state = servedStore.getState();
  if (isOutdated(state) || clockErrorStore.getState() !== null) return FAST_POLL;
  return pollDelay(state.schedule?.matches ?? [], Date.now());
}

/** Refreshes now, when the fan or the network comes back, and on a timer in the foreground. */
export function startPolling(): void {
  onAppStateChange((foreground) => focusManager.setFocused(foreground));
  watchNetwork((isOnline) => onlineManager.setOnline(isOnline));
  queryClient.mount();

  const pace =
    BACKEND_URL === null
      ? // openfootball has no live scores, and GitHub limits how often it may be asked.
        { refetchInterval: SLOW_POLL, staleTime: SLOW_POLL }
      : { refetchInterval: backendPollDelay, refetchOnWindowFocus: "always" as const };
  getObserver().setOptions({ ...QUERY, ...pace });
  void refreshSchedule();
}
