import { colors, HostTouchable, HostView, radii, space, Text } from "@fms/kit";
import { isInPlay, winnerOf } from "@fms/tournament/match";
import { type Match, SIDES } from "@fms/tournament/model";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { Flag } from "~/components/flag/flag";
import {
  describeKickoff,
  describePlay,
  sentence,
  showsScore,
} from "~/components/match/describe-match";
import { Score } from "~/components/match/score";
import { openMatch } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";
import { usePhase } from "~/state/slow-clock";

import type { Frame } from "./layout";

// The bracket has 32 of these, so they are bare views, as list rows are.

const TONES = StyleSheet.create({
  ahead: { borderColor: colors.card, backgroundColor: colors.card },
  finished: { borderColor: colors.finishedCard, backgroundColor: colors.finishedCard },
  live: { borderColor: colors.liveEdge, backgroundColor: colors.liveWash },
  followed: { borderColor: colors.accent, backgroundColor: colors.followedCard },
  final: { borderColor: colors.warning, backgroundColor: colors.card },
});

interface TieProps {
  match: Match;
  frame: Frame;
  /** The first round is too narrow for teams side by side. */
  isStacked: boolean;
  isOnPath: boolean;
  isFollowed: boolean;
}

function Teams({ match, isStacked }: Pick<TieProps, "match" | "isStacked">): ReactElement {
  const winner = winnerOf(match);
  return (
    <HostView style={!isStacked && styles.sideBySide}>
      {SIDES.map((side) => (
        <HostView key={side} style={isStacked ? styles.line : styles.team}>
          <Flag teamId={match[`${side}TeamId`]} size={isStacked ? 12 : 20} />
          <Text
            size="micro"
            numeric
            bold={winner === side}
            color={winner && winner !== side ? "mutedOnCard" : "text"}
          >
            {match[`${side}TeamId`] ?? "–"}
          </Text>
        </HostView>
      ))}
    </HostView>
  );
}

export function Tie({ match, frame, isStacked, isOnPath, isFollowed }: TieProps): ReactElement {
  const locale = useLocale();
  const { t } = locale;
  const phase = usePhase(match);
  const isScored = showsScore(match, phase);
  const isLive = isScored && isInPlay(match);
  const isFinal = match.stage === "final";
  const title = isFinal ? t("stages.final") : match.stage === "third" && t("team.bracket.third");
  const tone =
    (isLive && "live") ||
    (isFollowed && "followed") ||
    (isFinal && "final") ||
    (isScored ? "finished" : "ahead");

  return (
    <HostTouchable
      testID={`bracket-tie-${match.id}`}
      summary={sentence(
        [
          locale.stageName(match),
          describePlay(match, phase, locale),
          describeKickoff(match, locale),
          isOnPath && t("team.bracket.onPath"),
        ],
        locale,
      )}
      style={[styles.tie, isStacked && styles.small, TONES[tone], frame]}
      onPress={() => openMatch(match.id)}
    >
      <Teams match={match} isStacked={isStacked} />
      <HostView style={[styles.line, title !== false && styles.titled]}>
        {title && (
          <Text size="micro" bold color={isFinal ? "warning" : "text"}>{`${title} ·`}</Text>
        )}
        {isLive && <HostView style={styles.live} />}
        {isScored ? (
          <Score home={match.homeScore} away={match.awayScore} size="micro" gap="zero" />
        ) : (
          <Text size="micro" color="mutedOnCard">
            {phase === "postponed" ? "–" : locale.formatDay(locale.dayOf(match), "date")}
          </Text>
        )}
        {isScored && match.penalties && <Text size="micro">{t("team.bracket.penalties")}</Text>}
      </HostView>
    </HostTouchable>
  );
}

const styles = StyleSheet.create({
  tie: {
    position: "absolute",
    alignItems: "center",
    justifyContent: "center",
    borderWidth: 1,
    borderRadius: radii.control,
    pointerEvents: "auto",
  },
  small: { borderRadius: radii.small },
  sideBySide: { flexDirection: "row", gap: space.sm },
  team: { alignItems: "center" },
  line: { flexDirection: "row", alignItems: "center", gap: space.xxs },
  titled: { gap: space.xs },
  live: { padding: space.xxs, borderRadius: radii.pill, backgroundColor: colors.live },
});
