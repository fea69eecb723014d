import { colors, HostTouchable, HostView, Icon, radii, space, Text } from "@fms/kit";
import { championOf, isInPlay, winnerOf } from "@fms/tournament/match";
import { type Match, type Side, SIDES } from "@fms/tournament/model";
import type { Phase } from "@fms/tournament/phase";
import { slotOf } from "@fms/tournament/slots";
import { PLACE_OF_SLOT, THIRD } from "@fms/tournament/tables/groups";
import EyeOff from "lucide-react-native/icons/eye-off";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { Flag } from "~/components/flag/flag";
import {
  describeKickoff,
  describePlay,
  sentence,
  showsScore,
} from "~/components/match/describe-match";
import { pairText } from "~/components/match/pair-text";
import { openMatch } from "~/device/navigation";
import type { Locale } from "~/state/locale/create-locale";

import type { Frame } from "./layout";

// The bracket has 32 of these, so they are bare views that read no store, as list rows are.

const TONES = StyleSheet.create({
  ahead: { borderColor: colors.card, backgroundColor: colors.card },
  finished: { borderColor: colors.finishedCard, backgroundColor: colors.finishedCard },
  live: { borderColor: colors.liveEdge, backgroundColor: colors.liveWash },
  followed: { borderColor: colors.accent, backgroundColor: colors.followedCard },
  final: { borderColor: colors.warning, backgroundColor: colors.card },
  champion: { borderColor: colors.warning, backgroundColor: colors.warningGround },
});

interface TieProps {
  match: Match;
  phase: Phase;
  locale: Locale;
  frame: Frame;
  isRoomy: boolean;
  /** The first round is too narrow for teams side by side. */
  isStacked: boolean;
  isOnPath: boolean;
  isFollowed: boolean;
}

/** Where an open side comes from: "1E", "3rd" or "W74". */
function slotCode(match: Match, side: Side, { t, isolate }: Locale): string {
  const slot = slotOf(match, side);
  if (slot?.kind === "matchWinner" || slot?.kind === "matchLoser") {
    return t(`team.bracket.${slot.kind}`, { of: slot.of });
  }
  const place = slot && PLACE_OF_SLOT[slot.kind];
  if (place === THIRD) return t("team.bracket.third");
  return place ? isolate(`${place}${slot.of}`) : "–";
}

function TieSide({ tie, side }: { tie: TieProps; side: Side }): ReactElement {
  const { match, isRoomy, isStacked } = tie;
  const size = isRoomy ? "label" : "micro";
  const teamId = match[`${side}TeamId`];
  if (!teamId) {
    return (
      <Text size={size} bold>
        {slotCode(match, side, tie.locale)}
      </Text>
    );
  }
  const winner = winnerOf(match);
  const color = winner && winner !== side ? "mutedOnCard" : "text";
  return (
    <HostView style={isStacked ? styles.line : styles.team}>
      <Flag teamId={teamId} size={(isStacked ? 12 : 20) + (isRoomy ? 6 : 0)} />
      <Text
        size={size}
        numeric
        bold={winner === side}
        color={championOf([match]) === teamId ? "warning" : color}
      >
        {teamId}
      </Text>
    </HostView>
  );
}

function Outcome({ match, phase, locale, isRoomy, isStacked }: TieProps): ReactElement {
  const size = isRoomy ? "label" : "micro";
  if (phase === "hidden") return <Icon glyph={EyeOff} color="mutedOnCard" size="small" />;
  if (!showsScore(match, phase)) {
    return (
      <Text size={size} color="mutedOnCard">
        {phase === "postponed" ? "–" : locale.formatDay(locale.dayOf(match), "date")}
      </Text>
    );
  }
  const score = pairText([match.homeScore, match.awayScore], locale);
  const kicks = match.penalties && `(${pairText(match.penalties, locale)})`;
  return (
    <Text size={size} color={isInPlay(match) ? "live" : "text"} bold numeric align="center">
      {isInPlay(match) && "• "}
      {[score, kicks].filter(Boolean).join(isStacked ? "\n" : " ")}
    </Text>
  );
}

function toneOf({ match, phase, isFollowed }: TieProps): keyof typeof TONES {
  const isScored = showsScore(match, phase);
  if (isScored && isInPlay(match)) return "live";
  if (championOf([match])) return "champion";
  if (isFollowed) return "followed";
  if (match.stage === "final") return "final";
  return isScored ? "finished" : "ahead";
}

export function Tie(tie: TieProps): ReactElement {
  const { match, phase, locale, isStacked } = tie;
  const sides = SIDES.map((side) => <TieSide key={side} tie={tie} side={side} />);
  return (
    <HostTouchable
      testID={`bracket-tie-${match.id}`}
      summary={sentence(
        [
          locale.stageName(match),
          describePlay(match, phase, locale),
          describeKickoff(match, locale),
          tie.isOnPath && locale.t("team.bracket.onPath"),
        ],
        locale,
      )}
      style={[styles.tie, isStacked && styles.small, TONES[toneOf(tie)], tie.frame]}
      onPress={() => openMatch(match.id)}
    >
      {isStacked ? sides : <HostView style={styles.sideBySide}>{sides}</HostView>}
      <Outcome {...tie} />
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
  },
  small: { borderRadius: radii.small },
  sideBySide: { flexDirection: "row", alignItems: "center", gap: space.sm },
  team: { alignItems: "center" },
  line: { flexDirection: "row", alignItems: "center", gap: space.xxs },
});
