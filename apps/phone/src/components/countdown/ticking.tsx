import type { ReactNode } from "react";

import { useClock } from "~/state/clock";

export interface TickingProps {
  /** The digits to show at a time. */
  read: (now: number) => string;
}

/** Bare text, so that a tick redraws nothing but the digits that changed. */
export function Ticking({ read }: TickingProps): ReactNode {
  return useClock(read);
}
