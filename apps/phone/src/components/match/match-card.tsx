import { Badge, HostView, Icon, sizes, space, Text } from "@fms/kit";
import { championOf, kickoffOf, winnerOf } from "@fms/tournament/match";
import Star from "lucide-react-native/icons/star";
import { memo, type ReactElement, type ReactNode } from "react";
import { StyleSheet } from "react-native";

import { Countdown } from "../countdown/countdown";
import { CardTeam } from "./card-team";
import { Champions } from "./champions";
import { dayName } from "./day-name";
import { fullPlayLabel, showsScore } from "./describe-match";
import { hasButton, MatchFrame, toneOf } from "./match-frame";
import { PlayState } from "./play-state";
import type { RowProps } from "./row-props";
import { Score } from "./score";
import { StatusBadge } from "./status-badge";
import { Tonight } from "./tonight";
import { useGoalMark } from "./use-goal-mark";

interface MatchCardProps extends RowProps {
  /** For a screen whose headers do not give the day. */
  showsDay?: boolean;
  testID?: string;
  /** Lines under the match that can be tapped by themselves. */
  footer?: ReactNode;
}

/** Which match it is, and where. */
function Caption({ row }: { row: MatchCardProps }): ReactElement {
  const { match, locale } = row;
  const isTonight = row.nearDay === "tonight";
  const parts = [
    row.showsDay && !isTonight && dayName(row),
    locale.stageName(match),
    locale.cityName(match.venueId),
  ];
  const text = parts.filter(Boolean).join(" · ");
  const isStacked = row.widthClass === "cramped";
  return (
    <HostView style={[styles.caption, isStacked && styles.wrapping]}>
      {row.isStarred && <Icon glyph={Star} color="warning" size="tiny" filled />}
      {isTonight && <Tonight size="caption" />}
      <Text size="caption" color="mutedOnCard">
        {isTonight && !isStacked ? `· ${text}` : text}
      </Text>
    </HostView>
  );
}

/** The one match on a screen that is drawn large: its countdown, and from kickoff its score. */
export const MatchCard = memo(function MatchCard(row: MatchCardProps): ReactElement {
  const { match, phase, locale, widthClass } = row;
  const scorer = useGoalMark(match);
  const champion = championOf([match]);
  const isStacked = widthClass === "cramped";
  const tone = champion ? "champion" : toneOf(row, true);
  // The minute fits in the corner. Any other state, and a shoot-out's kicks, need a line of their own.
  const showsMinute = (phase === "live" || phase === "halftime") && !match.penalties;

  return (
    <MatchFrame
      row={row}
      tone={tone}
      isLarge
      style={[styles.card, showsMinute && styles.liveCard]}
      testID={row.testID}
      footer={row.footer}
    >
      <HostView
        style={[isStacked ? styles.stack : styles.line, hasButton(row) && styles.besideButton]}
      >
        <Caption row={row} />
        {scorer && <Badge label={locale.t("status.goal")} tint="accent" />}
        {showsMinute && (
          <PlayState row={row} phase={phase} label={fullPlayLabel(match, phase, locale)} />
        )}
      </HostView>
      <HostView style={isStacked ? styles.stack : styles.teams}>
        <CardTeam row={row} side="home" />
        {showsScore(match, phase) ? (
          <Score
            home={match.homeScore}
            away={match.awayScore}
            size={isStacked ? "score" : "large"}
            gap="sm"
            winner={winnerOf(match)}
            scorer={scorer}
          />
        ) : (
          <Text size="heading" bold>
            {locale.kickoffTime(match)}
          </Text>
        )}
        <CardTeam row={row} side="away" />
      </HostView>
      {phase === "countdown" && (
        <Countdown
          kickoff={kickoffOf(match)}
          size={isStacked ? "heading" : "large"}
          labels={isStacked ? "short" : "long"}
          color={tone === "followed" ? "accent" : "text"}
        />
      )}
      {phase !== "countdown" && !showsMinute && (
        <HostView style={styles.foot}>
          <StatusBadge match={match} phase={phase} large={!champion && !isStacked} />
        </HostView>
      )}
      {champion && <Champions teamId={champion} />}
    </MatchFrame>
  );
});

const styles = StyleSheet.create({
  card: {
    justifyContent: "space-between",
    gap: space.xs,
    minHeight: sizes.matchCard,
    padding: space.md,
  },
  liveCard: { minHeight: sizes.liveCard, paddingBottom: space.lg },
  line: { flexDirection: "row", alignItems: "center", gap: space.xs },
  teams: { flexDirection: "row", alignItems: "center", gap: space.sm },
  caption: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.xs,
    flexGrow: 1,
    flexShrink: 1,
  },
  wrapping: { flexWrap: "wrap" },
  besideButton: { paddingEnd: sizes.bar },
  stack: { gap: space.sm },
  foot: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "center",
    gap: space.sm,
  },
});
