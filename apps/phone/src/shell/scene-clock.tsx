import { type ReactElement, type ReactNode, useLayoutEffect, useState } from "react";

import { subscribeToTicks, TicksContext } from "~/state/clock";

interface SceneClockProps {
  inView: boolean;
  children: ReactNode;
}

/** Passes the clock's ticks to a screen only while it is in view, without rendering it again. */
export function SceneClock({ inView, children }: SceneClockProps): ReactElement {
  const [listeners] = useState(() => new Set<() => void>());
  const [subscribe] = useState(() => (listener: () => void) => {
    listeners.add(listener);
    return () => void listeners.delete(listener);
  });

  useLayoutEffect(() => {
    if (!inView) return undefined;
    const tick = (): void => listeners.forEach((listener) => listener());
    const unsubscribe = subscribeToTicks(tick);
    tick();
    return unsubscribe;
  }, [inView, listeners]);

  return <TicksContext value={subscribe}>{children}</TicksContext>;
}
