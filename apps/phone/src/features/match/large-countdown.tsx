import { Box, type WidthClass, type TextProps, useWidthClass } from "@fms/kit";
import type { ReactElement } from "react";

import { Countdown } from "~/components/countdown/countdown";
import { useTimeLeft } from "~/components/countdown/use-time-left";
import { useLocale } from "~/state/locale/store";

const DIGIT_SIZES: Record<WidthClass, TextProps["size"]> = {
  wide: "display",
  narrow: "large",
  cramped: "heading",
};

export function LargeCountdown({ kickoff }: { kickoff: number }): ReactElement {
  const widthClass = useWidthClass();
  const label = useTimeLeft(kickoff, useLocale()) ?? undefined;
  return (
    <Box role="timer" accessible aria-label={label}>
      <Countdown
        kickoff={kickoff}
        size={DIGIT_SIZES[widthClass]}
        labels={widthClass === "cramped" ? "short" : "long"}
        testID="match-countdown"
      />
    </Box>
  );
}
