import { startHiding } from "@fms/tournament/hidden-scores";
import type { Match } from "@fms/tournament/model";

import { subscribeToClock } from "~/device/clock";

import { changeSettings, settings, useSetting } from "./saved/settings";
import { hidingFor } from "./schedule/mask";
import { scheduleStore, updateShownSchedule } from "./schedule/store";
import { watch } from "./watch";

export function useHidesScores(): boolean {
  return useSetting("hiding") !== null;
}

export function setHidesScores(isOn: boolean): void {
  changeSettings({ hiding: isOn ? startHiding(Date.now()) : null, replayHiding: null });
  saveReplayHiding();
}

export function showScores(matches: readonly Match[]): void {
  const replay = scheduleStore.getState().schedule?.replay ?? null;
  const before = hidingFor(replay);
  if (!before) return;
  const hiding = { ...before, shownIds: [...before.shownIds, ...matches.map(({ id }) => id)] };
  changeSettings(replay === null ? { hiding } : { replayHiding: { ...hiding, replay } });
}

/** A skip hides from 12 hours before it. Unless that time is saved, it moves on with the clock. */
function saveReplayHiding(): void {
  const replay = scheduleStore.getState().schedule?.replay;
  if (!replay || replay === settings.store.getState().replayHiding?.replay) return;
  const hiding = hidingFor(replay);
  if (hiding) changeSettings({ replayHiding: { ...hiding, replay } });
}

/** Keeps the shown list in step with the fan's choices and the clock. Call it once both are loaded. */
export function watchHiddenScores(): void {
  let stopTicks: (() => void) | undefined;
  function update(): void {
    stopTicks?.();
    stopTicks = settings.store.getState().hiding
      ? subscribeToClock(updateShownSchedule)
      : undefined;
    updateShownSchedule();
  }
  watch(settings.store, ({ hiding, replayHiding }) => [hiding, replayHiding], update);
  watch(scheduleStore, ({ schedule }) => schedule?.replay, saveReplayHiding);
  update();
  saveReplayHiding();
}
