import { type Context, createContext, use, useSyncExternalStore } from "react";

import { readClock, subscribeToClock } from "~/device/clock";

/** Subscribes to the clock. Each screen provides its own, which is silent while it is covered. */
export const TicksContext: Context<typeof subscribeToClock> = createContext(subscribeToClock);

/** A value derived from the time. It redraws only when the value changes, on the screen in view. */
export function useClock<Value extends string | number | boolean | null | undefined>(
  derive: (now: number) => Value,
): Value {
  return useSyncExternalStore(use(TicksContext), () => derive(readClock()));
}
