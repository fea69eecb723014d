import { type Context, createContext, use, useSyncExternalStore } from "react";

import { readClock, subscribeToClock } from "~/device/clock";

import { scheduleStore } from "./schedule/store";

/** A refresh counts as a tick, because how old the list is decides whether its scores still stand. */
export function subscribeToTicks(listener: () => void): () => void {
  const stops = [subscribeToClock(listener), scheduleStore.subscribe(listener)];
  return () => stops.forEach((stop) => stop());
}

/** Subscribes to the ticks. Each screen provides its own, which is silent while it is covered. */
export const TicksContext: Context<typeof subscribeToTicks> = createContext(subscribeToTicks);

/** A value derived from the time. It redraws only when the value changes, on the screen in view. */
export function useClock<Value extends string | number | boolean | null | undefined>(
  derive: (now: number) => Value,
): Value {
  return useSyncExternalStore(use(TicksContext), () => derive(readClock()));
}
