import {
  colors,
  HostView,
  Icon,
  radii,
  Text,
  HostTouchable,
  useDirection,
  useRoom,
} from "@fms/kit";
import { involves, kickoffOf, winnerOf } from "@fms/tournament/match";
import type { Match, Side } from "@fms/tournament/model";
import { LinearGradient } from "expo-linear-gradient";
import BellRing from "lucide-react-native/icons/bell-ring";
import Heart from "lucide-react-native/icons/heart";
import Star from "lucide-react-native/icons/star";
import { memo, type ReactElement } from "react";
import { StyleSheet } from "react-native";

import { openMatch } from "~/device/navigation";
import { usePhase } from "~/state/clock";
import { useLocale } from "~/state/locale/store";
import { useHasReminder } from "~/state/reminders/use-has-reminder";
import { useIsFavorite } from "~/state/saved/favorites";
import { useSetting } from "~/state/saved/settings";

import { Countdown } from "../countdown/countdown";
import { describeKickoff, describePlay, sentence, showsScore } from "./describe-match";
import { RowSide } from "./row-side";
import { Score } from "./score";
import { StatusBadge } from "./status-badge";

export interface MatchRowProps {
  match: Match;
  screen: "schedule" | "team" | "favorites";
  /** For lists whose headers do not give the day. */
  showsDay: boolean;
  onPress?: () => void;
}

function MatchCard({ match, screen, showsDay, onPress }: MatchRowProps): ReactElement {
  const locale = useLocale();
  const room = useRoom();
  const phase = usePhase(match);
  const followed = involves(match, useSetting("followedTeamId"));
  const starred = useIsFavorite(match.id);
  const reminded = useHasReminder(match);
  const winner = winnerOf(match);
  const { t } = locale;
  const stage = locale.stageName(match);
  const city = locale.cityName(match.venueId);
  const time = locale.kickoffTime(match);

  const side = (which: Side): ReactElement => (
    <RowSide
      side={which}
      teamId={match[`${which}TeamId`]}
      name={locale.sideName(match, which)}
      won={winner === which}
      room={room}
    />
  );

  return (
    <HostTouchable
      testID={`${screen}-row-${match.id}`}
      summary={sentence(
        [
          describePlay(match, phase, locale),
          describeKickoff(match, locale),
          stage,
          city,
          followed && t("a11y.followed"),
          starred && t("a11y.favorite"),
          reminded && t("a11y.reminderSet"),
        ],
        locale,
      )}
      style={[styles.card, followed && styles.followed]}
      onPress={onPress ?? (() => openMatch(match.id))}
    >
      {followed && <FollowedGlow />}
      {/* Favorites lays its remove button over this corner. */}
      <HostView style={[styles.caption, screen === "favorites" && styles.besideButton]}>
        <Text size="caption" color="mutedOnCard" fill>
          <Text size="caption" bold>
            {showsDay ? `${locale.formatDay(locale.dayOf(match), "short")} · ${time}` : time}
          </Text>
          {` · ${stage} · ${city}`}
        </Text>
        {followed && <Icon glyph={Heart} color="accent" size="small" filled />}
        {reminded && <Icon glyph={BellRing} color="accent" size="small" />}
        {starred && screen !== "favorites" && (
          <Icon glyph={Star} color="warning" size="small" filled />
        )}
      </HostView>
      <HostView style={room === "cramped" ? styles.stacked : styles.sides}>
        {side("home")}
        <HostView
          style={[styles.state, room !== "cramped" && phase !== "countdown" && styles.besideTeams]}
        >
          {showsScore(match, phase) && (
            <Score
              home={match.homeScore}
              away={match.awayScore}
              size="score"
              gap={6}
              winner={winner}
            />
          )}
          {phase === "countdown" ? (
            <Countdown
              kickoff={kickoffOf(match)}
              size="body"
              labels="short"
              color={followed ? "accent" : "text"}
            />
          ) : (
            <StatusBadge match={match} phase={phase} />
          )}
        </HostView>
        {side("away")}
      </HostView>
    </HostTouchable>
  );
}

function FollowedGlow(): ReactElement {
  const start = useDirection() === "rtl" ? 1 : 0;
  return (
    <LinearGradient
      colors={[colors.followedCard, colors.card]}
      start={{ x: start, y: 0.5 }}
      end={{ x: 1 - start, y: 0.5 }}
      style={[StyleSheet.absoluteFill, styles.behind]}
    />
  );
}

export const MatchRow = memo(MatchCard);

const styles = StyleSheet.create({
  card: {
    gap: 4,
    paddingHorizontal: 10,
    paddingVertical: 9,

    borderWidth: 1,
    borderColor: colors.card,
    borderRadius: radii.card,
    backgroundColor: colors.card,
  },
  followed: { borderColor: colors.accent },
  behind: { zIndex: -1, borderRadius: radii.card - 1 },
  caption: { flexDirection: "row", alignItems: "center", gap: 6, isolation: "isolate" },
  besideButton: { paddingEnd: 28 },
  sides: { flexDirection: "row", alignItems: "center", minHeight: 52 },
  stacked: { gap: 8 },
  state: { alignItems: "center", minWidth: 104 },
  besideTeams: { maxWidth: "34%" },
});
