import { Text, type TextProps } from "@fms/kit";
import { countdownTo, type CountdownUnit } from "@fms/tournament/countdown";
import { twoDigits } from "@fms/tournament/time";
import type { ReactElement } from "react";

import { Ticking } from "./ticking";

interface DigitsProps extends TextProps {
  kickoff: number;
  unit: CountdownUnit;
}

/** One unit of a countdown. Each is its own view, so that a right-to-left row puts days first. */
export function Digits({ kickoff, unit, ...text }: DigitsProps): ReactElement {
  return (
    <Text bold numeric align="center" {...text}>
      <Ticking read={(now) => twoDigits(countdownTo(kickoff, now)[unit])} />
    </Text>
  );
}
