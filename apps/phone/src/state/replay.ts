import type * as Replay from "@fms/replay/player";
import type { Schedule } from "@fms/tournament/model";
import { canReplay } from "@fms/tournament/replay";
import { replaceEqualDeep } from "@tanstack/react-query";
import * as z from "zod/mini";
import { createStore, type StoreApi, useStore } from "zustand";

import { cacheKey, readCache, writeCache } from "~/device/cache";
import { subscribeToClock } from "~/device/clock";
import { onStoredElsewhere } from "~/device/other-tabs";

import { useClock } from "./clock";
import { dismissNotice, showNotice } from "./notice";
import { once } from "./once";
import { replayedStore, scheduleStore, servedStore, updateSchedule } from "./schedule/store";

/** The code of `@fms/replay`, once `loadEngine` has fetched it. */
export type ReplayEngine = typeof Replay;

interface OwnReplay extends Replay.Position {
  engine: ReplayEngine;
  player: Replay.Player;
}

const POSITION = "replay";
const positionSchema = z.object({ shift: z.int(), landedAt: z.int() });

/** The fan's own replay, or null. Each skip makes a new one, also in the server's replay. */
export const ownReplayStore: StoreApi<OwnReplay | null> = createStore<OwnReplay | null>(() => null);

/** The player's last list. It gives the same one until the minute turns. */
let lastListed: Schedule | undefined;
let stopTicks: (() => void) | undefined;

export function useOwnReplay(): OwnReplay | null {
  return useStore(ownReplayStore);
}

export function useCanReplay(): boolean {
  const served = useStore(servedStore, ({ schedule }) => schedule);
  return useClock((now) => served !== null && canReplay(served, now));
}

/** Whether the real tournament is over and no replay is running, so that nothing is left to come. */
export function useIsAllOver(): boolean {
  const shown = useStore(scheduleStore, ({ schedule }) => schedule);
  return useClock((now) => shown?.replay === null && canReplay(shown, now));
}

/** The results and the feed reader are large, so they load when a replay first needs them. */
export async function loadEngine(): Promise<ReplayEngine> {
  const engine = await import("@fms/replay/player");
  dismissNotice("replay.failed");
  return engine;
}

export function reportMissingEngine(error: unknown, retry: () => unknown): void {
  console.warn("Could not load the replay", error);
  showNotice({ text: "replay.failed", action: { label: "app.retry", run: () => void retry() } });
}

function stopPlaying(): void {
  if (!ownReplayStore.getState()) return;
  stopTicks?.();
  ownReplayStore.setState(null, true);
  updateSchedule(replayedStore, { schedule: null, refreshedAt: null });
}

/** Goes back to what the backend or the feed says. */
export function leaveReplay(): void {
  stopPlaying();
  void writeCache(POSITION, null);
}

/** Brings the fan's own replay up to the present, if there is one. */
export function advanceReplay(): void {
  const own = ownReplayStore.getState();
  if (!own) return;
  const now = Date.now();
  const served = servedStore.getState().schedule;
  // A wrong clock can make the tournament seem over, and real reminders come first.
  if (served && !canReplay(served, now)) {
    leaveReplay();
    return showNotice({ text: "replay.ended", lasting: true });
  }

  const listed = own.player.scheduleAt(now);
  if (listed === lastListed) return;
  lastListed = listed;
  const schedule = replaceEqualDeep(replayedStore.getState().schedule, listed);
  updateSchedule(replayedStore, { schedule, refreshedAt: now });
}

function play(engine: ReplayEngine, position: Replay.Position): void {
  if (!ownReplayStore.getState()) stopTicks = subscribeToClock(advanceReplay);
  ownReplayStore.setState({ ...position, engine, player: engine.createPlayer(position) }, true);
  advanceReplay();
}

/** Starts the fan's own replay at a moment of the real tournament, or moves it there. */
export function skipTo(engine: ReplayEngine, moment: number): void {
  const position = engine.positionFor(moment, Date.now());
  void writeCache(POSITION, position);
  play(engine, position);
}

// Each tab rings reminders, so all must be at the same moment.
const followOtherTabs = once(() =>
  onStoredElsewhere(cacheKey(POSITION), () => void restoreReplay()),
);

/** Carries on with the stored replay. Like a real tournament, it has run on while the app was closed. */
export async function restoreReplay(): Promise<void> {
  followOtherTabs();
  const stored = await readCache(POSITION);
  const position = stored === null ? null : positionSchema.safeParse(stored).data;
  if (!position) return stopPlaying();
  try {
    play(await loadEngine(), position);
  } catch (error) {
    stopPlaying();
    reportMissingEngine(error, restoreReplay);
  }
}
