import { Badge, HostView, Icon, sizes, space, Text } from "@fms/kit";
import { championOf, kickoffOf, winnerOf } from "@fms/tournament/match";
import Star from "lucide-react-native/icons/star";
import Trophy from "lucide-react-native/icons/trophy";
import { memo, type ReactElement } from "react";
import { StyleSheet } from "react-native";

import { Countdown } from "../countdown/countdown";
import { CardTeam } from "./card-team";
import { dayName } from "./day-name";
import { showsScore } from "./describe-match";
import { hasBell, MatchFrame, toneOf } from "./match-frame";
import { Score } from "./score";
import { StatusBadge } from "./status-badge";
import { Tonight } from "./tonight";
import { useGoalMark } from "./use-goal-mark";
import type { RowProps } from "./row-props";

interface MatchCardProps extends RowProps {
  /** For a screen whose headers do not give the day. */
  showsDay?: boolean;
  testID?: string;
}

/** The one match on a screen that is drawn large: its countdown, and from kickoff its score. */
export const MatchCard = memo(function MatchCard(row: MatchCardProps): ReactElement {
  const { match, phase, locale, widthClass } = row;
  const scorer = useGoalMark(match);
  const champion = championOf([match]);
  const isStacked = widthClass === "cramped";
  const isTonight = row.nearDay === "tonight";
  const caption = [
    row.showsDay && !isTonight && dayName(row),
    locale.stageName(match),
    locale.cityName(match.venueId),
  ];

  return (
    <MatchFrame
      row={row}
      tone={champion ? "champion" : toneOf(row, true)}
      isLarge
      style={styles.card}
      testID={row.testID}
    >
      <HostView style={[styles.line, hasBell(row) && styles.besideBell]}>
        {row.isStarred && <Icon glyph={Star} color="warning" size="tiny" filled />}
        {isTonight && <Tonight size="caption" />}
        <Text size="caption" color="mutedOnCard">
          {isTonight && "· "}
          {caption.filter(Boolean).join(" · ")}
        </Text>
      </HostView>
      <HostView style={isStacked ? styles.stack : styles.line}>
        <CardTeam row={row} side="home" />
        {showsScore(match, phase) ? (
          <Score
            home={match.homeScore}
            away={match.awayScore}
            size={widthClass === "wide" ? "large" : "score"}
            gap="sm"
            winner={winnerOf(match)}
            scorer={scorer}
          />
        ) : (
          <Text size={widthClass === "wide" ? "heading" : "body"} bold>
            {locale.kickoffTime(match)}
          </Text>
        )}
        <CardTeam row={row} side="away" />
      </HostView>
      {phase === "countdown" ? (
        <Countdown
          kickoff={kickoffOf(match)}
          size={isStacked ? "heading" : "large"}
          labels={isStacked ? "short" : "long"}
          color="accent"
        />
      ) : (
        <HostView style={styles.foot}>
          {scorer && <Badge label={locale.t("status.goal")} tint="accent" large />}
          <StatusBadge match={match} phase={phase} large={!champion && !isStacked} />
        </HostView>
      )}
      {champion && (
        <HostView style={styles.foot}>
          <Icon glyph={Trophy} color="warning" size="large" />
          <Text size="rowScore" color="warning" bold align="center">
            {locale.t("schedule.champion", { team: locale.teamName(champion) })}
          </Text>
        </HostView>
      )}
    </MatchFrame>
  );
});

const styles = StyleSheet.create({
  card: {
    justifyContent: "space-between",
    gap: space.xs,
    minHeight: sizes.matchCard,
    paddingHorizontal: space.md,
    paddingVertical: space.md,
  },
  line: { flexDirection: "row", alignItems: "center", gap: space.xs },
  besideBell: { paddingEnd: sizes.bar },
  stack: { gap: space.sm },
  foot: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "center",
    gap: space.sm,
  },
});
