import {
  colors,
  HostTouchable,
  HostView,
  radii,
  sizes,
  space,
  Text,
  useWidthClass,
} from "@fms/kit";
import { nextMatch } from "@fms/tournament/focus";
import { isTournamentOver, kickoffOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { CountdownLine } from "~/components/countdown/countdown-line";
import { useTimeLeft } from "~/components/countdown/use-time-left";
import { describeNextMatch, sentence } from "~/components/match/describe-match";
import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";
import { returnToNow } from "~/state/schedule-view";
import { useSlowClock } from "~/state/slow-clock";

/** The two codes, each its own view so that Arabic mirrors them. With neither known, the round. */
function Teams({ match }: { match: Match }): ReactElement {
  const { homeTeamId, awayTeamId } = match;
  const { stageName } = useLocale();
  if (!homeTeamId && !awayTeamId) {
    return (
      <Text size="micro" color="muted">
        {stageName(match)}
      </Text>
    );
  }
  return (
    <HostView style={styles.teams}>
      {[homeTeamId ?? "?", " – ", awayTeamId ?? "?"].map((text, index) => (
        <Text key={index} size="micro" color="muted" numeric>
          {text}
        </Text>
      ))}
    </HostView>
  );
}

/** By Date's first cell: the countdown to the next kickoff, and the way back to what is on now. */
export function NowButton({ matches }: { matches: Match[] }): ReactElement | null {
  const locale = useLocale();
  const { t } = locale;
  const { now } = useSlowClock();
  const size = useWidthClass() === "cramped" ? "micro" : "label";
  const next = nextMatch(matches, useSetting("followedTeamId"), now);
  const timeLeft = useTimeLeft(next ? kickoffOf(next) : null, locale);
  if (isTournamentOver(matches, now)) return null;

  return (
    <HostTouchable
      testID="schedule-now"
      summary={sentence(
        [t("schedule.strip.back"), next ? describeNextMatch(next, locale) : null, timeLeft],
        locale,
      )}
      tabIndex={-1}
      style={styles.cell}
      onPress={() => returnToNow()}
    >
      {next ? (
        <>
          <Teams match={next} />
          <CountdownLine kickoff={kickoffOf(next)} locale={locale} size={size} bold />
        </>
      ) : (
        <Text size={size} bold>
          {t("schedule.strip.now")}
        </Text>
      )}
    </HostTouchable>
  );
}

const styles = StyleSheet.create({
  cell: {
    alignItems: "center",
    justifyContent: "center",
    minWidth: sizes.touch,
    minHeight: sizes.touch,
    paddingHorizontal: space.sm,
    borderRadius: radii.control,
    backgroundColor: colors.control,
  },
  teams: { flexDirection: "row" },
});
