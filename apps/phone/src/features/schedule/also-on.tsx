import { colors, HostTouchable, HostView, sizes, space, Text } from "@fms/kit";
import type { Side } from "@fms/tournament/model";
import { memo, type ReactElement } from "react";
import { StyleSheet } from "react-native";

import { describePlay, playLabel, sentence, showsScore } from "~/components/match/describe-match";
import { PlayState } from "~/components/match/play-state";
import type { RowProps } from "~/components/match/row-props";
import { Score } from "~/components/match/score";
import { SideFlag } from "~/components/match/side-flag";
import { useGoalMark } from "~/components/match/use-goal-mark";
import { openMatch } from "~/device/navigation";

/** A line in the followed team's live card, for another match that is on. */
export const AlsoOn = memo(function AlsoOn(row: RowProps): ReactElement {
  const { match, phase, locale } = row;
  const scorer = useGoalMark(match);
  const title = locale.t("schedule.alsoOn");
  const code = (side: Side): ReactElement => (
    <Text size="label" bold numeric>
      {match[`${side}TeamId`] ?? "?"}
    </Text>
  );
  return (
    <HostTouchable
      testID={`schedule-also-${match.id}`}
      summary={sentence([title, describePlay(match, phase, locale)], locale)}
      style={styles.line}
      onPress={() => openMatch(match.id)}
    >
      <Text size="caption" color="mutedOnCard">
        {title}
      </Text>
      <HostView style={styles.teams}>
        <SideFlag row={row} side="home" size={20} />
        {code("home")}
        {showsScore(match, phase) ? (
          <Score
            home={match.homeScore}
            away={match.awayScore}
            size="label"
            gap="xs"
            scorer={scorer}
          />
        ) : (
          <Text size="label" numeric>
            –
          </Text>
        )}
        {code("away")}
        <SideFlag row={row} side="away" size={20} />
      </HostView>
      {phase !== "countdown" && (
        <PlayState
          row={row}
          phase={phase}
          label={
            phase === "unavailable" ? locale.t("schedule.noScore") : playLabel(match, phase, locale)
          }
        />
      )}
    </HostTouchable>
  );
});

const styles = StyleSheet.create({
  line: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    alignContent: "center",
    justifyContent: "space-between",
    columnGap: space.xs,
    minHeight: sizes.touch,
    marginHorizontal: space.md,
    borderTopWidth: 1,
    borderColor: colors.divider,
  },
  teams: { flexDirection: "row", alignItems: "center", gap: space.xs + space.xxs },
});
