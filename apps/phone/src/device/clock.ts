import { SECOND } from "@fms/tournament/time";

import { isForeground, onAppStateChange } from "./foreground";

const listeners = new Set<() => void>();
let timer: ReturnType<typeof setTimeout> | undefined;
let lastTick: number | undefined;
let stopWatchingAppState: (() => void) | undefined;

/** The time of the last tick, so that everything drawn together agrees. */
export function readClock(): number {
  return lastTick ?? Date.now();
}

function stop(): void {
  clearTimeout(timer);
  lastTick = undefined;
}

function start(): void {
  stop();
  lastTick = Date.now();
  // A floored countdown changes just after the second turns, so that is when the next tick is.
  timer = setTimeout(tick, SECOND - ((lastTick - 1) % SECOND));
}

function tick(): void {
  start();
  for (const listener of listeners) listener();
}

/** Calls the listener each second in the foreground. All listeners share one timer. */
export function subscribeToClock(listener: () => void): () => void {
  if (listeners.size === 0) {
    stopWatchingAppState = onAppStateChange((foreground) => (foreground ? tick() : stop()));
    if (isForeground()) start();
  }
  listeners.add(listener);
  return () => {
    listeners.delete(listener);
    if (listeners.size > 0) return;
    stopWatchingAppState?.();
    stop();
  };
}
