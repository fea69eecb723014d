import type { Match } from "@fms/tournament/model";
import { type Phase, phaseOf } from "@fms/tournament/phase";
import { type Context, createContext, use, useSyncExternalStore } from "react";
import { useStore } from "zustand";

import { readClock, subscribeToClock } from "~/device/clock";

import { scheduleStore } from "./schedule/store";

/** Subscribes to the clock. Each screen provides its own, which is silent while it is covered. */
export const TicksContext: Context<typeof subscribeToClock> = createContext(subscribeToClock);

/** A value derived from the time. It redraws only when the value changes, on the screen in view. */
export function useClock<Value extends string | number | boolean | null | undefined>(
  derive: (now: number) => Value,
): Value {
  return useSyncExternalStore(use(TicksContext), () => derive(readClock()));
}

export function shownPhase(match: Match, now: number): Phase {
  return phaseOf(match, now, scheduleStore.getState().refreshedAt);
}

export function usePhase(match: Match): Phase {
  // A refresh can change the phase too, but most do not, and those must not redraw the row.
  useStore(scheduleStore, () => shownPhase(match, readClock()));
  return useClock((now) => shownPhase(match, now));
}
