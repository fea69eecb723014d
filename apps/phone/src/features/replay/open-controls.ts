import { createStore, type StoreApi } from "zustand";

import { loadEngine, reportMissingEngine, type ReplayEngine } from "~/state/replay";
import { scheduleStore } from "~/state/schedule/store";

import type * as ControlsModule from "./controls";
import { showSchedule, skip } from "./skip";

type OpenControls = typeof ControlsModule & { engine: ReplayEngine };

/** The controls while they are open. `ReplayFrame` draws them. */
export const controlsStore: StoreApi<OpenControls | null> = createStore<OpenControls | null>(
  () => null,
);

export function closeControls(): void {
  controlsStore.setState(null, true);
}

function open({ Controls }: typeof ControlsModule, engine: ReplayEngine): void {
  if (scheduleStore.getState().schedule?.replay === null) {
    skip(engine, engine.DEFAULT_MOMENT);
    showSchedule();
  }
  controlsStore.setState({ Controls, engine }, true);
}

/** Opens the controls, and first starts a replay if none is running. */
export function openControls(): void {
  // Expo moves what two lazy scripts share into the first load, so the controls get the replay's
  // engine as a prop, and never import it.
  Promise.all([import("./controls"), loadEngine()]).then(
    (modules) => open(...modules),
    (error) => reportMissingEngine(error, openControls),
  );
}
