import type { TextProps } from "@fms/kit";
import { countdownTo, leadingUnits } from "@fms/tournament/countdown";
import { twoDigits } from "@fms/tournament/time";
import type { ReactElement } from "react";
import type { TextStyle } from "react-native";

import type { Locale } from "~/state/locale/create-locale";

import { Ticking } from "./ticking";

interface CountdownLineProps extends TextProps {
  kickoff: number;
  locale: Locale;
  /** How many units to show at most. */
  units?: number;
}

const TABULAR: TextStyle = { fontVariant: ["tabular-nums"] };

/** A countdown as one text, such as `2h 07m 41s`. Its unit letters keep it in order in Arabic. */
export function CountdownLine({
  kickoff,
  locale,
  units = 4,
  ...text
}: CountdownLineProps): ReactElement {
  function read(now: number): string {
    const left = countdownTo(kickoff, now);
    return leadingUnits(left, units)
      .map((unit, index) => {
        const digits = index === 0 ? left[unit] : twoDigits(left[unit]);
        return `${digits}${locale.t(`countdown.short.${unit}`)}`;
      })
      .join("\u00a0");
  }
  return <Ticking read={read} style={TABULAR} {...text} />;
}
