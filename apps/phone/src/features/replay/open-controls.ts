import { createStore, type StoreApi } from "zustand";

import { loadScript, reportMissingScript, type Script } from "~/state/replay";
import { scheduleStore } from "~/state/schedule/store";

import type * as ControlsScript from "./controls";
import { showSchedule, skip } from "./skip";

type OpenControls = typeof ControlsScript & { script: Script };

/** The controls while they are open. `ReplayFrame` draws them. */
export const controlsStore: StoreApi<OpenControls | null> = createStore<OpenControls | null>(
  () => null,
);

export function closeControls(): void {
  controlsStore.setState(null, true);
}

function open({ Controls }: typeof ControlsScript, script: Script): void {
  if (scheduleStore.getState().schedule?.replay === null) {
    skip(script, script.DEFAULT_MOMENT);
    showSchedule();
  }
  controlsStore.setState({ Controls, script }, true);
}

/** Opens the controls, and first starts a replay if none is running. */
export function openControls(): void {
  // Expo moves what two lazy scripts share into the first load, so the controls get the replay's
  // script as a prop, and never import it.
  Promise.all([import("./controls"), loadScript()]).then(
    (scripts) => open(...scripts),
    (error) => reportMissingScript(error, openControls),
  );
}
