import { Text, Touchable } from "@fms/kit";
import { nextMatch } from "@fms/tournament/focus";
import { isTournamentOver, kickoffOf } from "@fms/tournament/match";
import type { ReactElement } from "react";

import { CountdownLine } from "~/components/countdown/countdown-line";
import { describeKickoff, sentence } from "~/components/match/describe-match";
import { useLocale } from "~/state/locale/store";
import { useSlowClock } from "~/state/slow-clock";
import { returnToNow } from "~/state/schedule-view";
import { useMatches } from "~/state/schedule/store";

/** By Date's first cell: the time to the next kickoff, and the way back to what is on now. */
export function NowButton(): ReactElement | null {
  const locale = useLocale();
  const { t } = locale;
  const { now } = useSlowClock();
  const matches = useMatches() ?? [];
  if (isTournamentOver(matches, now)) return null;

  const next = nextMatch(matches, null, now);
  const when = next && t("schedule.strip.nextAt", { when: describeKickoff(next, locale) });
  return (
    <Touchable
      testID="schedule-now"
      summary={sentence([t("schedule.strip.back"), when ?? null], locale)}
      alignItems="center"
      paddingHorizontal="md"
      borderRadius="control"
      backgroundColor="control"
      onPress={() => returnToNow()}
    >
      <Text size={next ? "micro" : "label"} color={next ? "muted" : "text"} bold={!next}>
        {t(next ? "schedule.strip.next" : "schedule.strip.now")}
      </Text>
      {next && (
        <CountdownLine kickoff={kickoffOf(next)} locale={locale} units={2} size="label" bold />
      )}
    </Touchable>
  );
}
