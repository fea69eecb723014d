import { Text, type TextProps } from "@fms/kit";
import type { ReactElement } from "react";

import { useClock } from "~/state/clock";

export interface TickingProps extends TextProps {
  /** The text to show at a time. */
  read: (now: number) => string;
}

/** A text that follows the clock, so that a tick renders this and nothing around it. */
export function Ticking({ read, ...text }: TickingProps): ReactElement {
  return <Text {...text}>{useClock(read)}</Text>;
}
