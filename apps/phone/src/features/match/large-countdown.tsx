import { Box, type WidthClass, type TextProps, useWidthClass } from "@fms/kit";
import { countdownTo } from "@fms/tournament/countdown";
import { MINUTE } from "@fms/tournament/time";
import type { ReactElement } from "react";

import { Countdown } from "~/components/countdown/countdown";
import { sentence } from "~/components/match/describe-match";
import { useClock } from "~/state/clock";
import { useLocale } from "~/state/locale/store";

const DIGIT_SIZES: Record<WidthClass, TextProps["size"]> = {
  wide: "display",
  narrow: "large",
  cramped: "heading",
};

export function LargeCountdown({ kickoff }: { kickoff: number }): ReactElement {
  const locale = useLocale();
  const { t } = locale;
  const widthClass = useWidthClass();
  // To the minute, so that a screen reader is not interrupted each second.
  const minutesLeft = useClock((now) => Math.floor((kickoff - now) / MINUTE));
  const left = countdownTo(minutesLeft * MINUTE, 0);
  const parts = (["days", "hours", "minutes"] as const)
    .filter((unit) => left[unit] > 0 || unit === "minutes")
    .map((unit) => t(`a11y.${unit}`, { count: left[unit] }));
  const label = t("a11y.timeLeft", { left: sentence(parts, locale) });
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
