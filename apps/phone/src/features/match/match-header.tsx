import { Button, colors, columnStyle, HostView, radii, space, Text, useWidthClass } from "@fms/kit";
import { championOf, kickoffOf } from "@fms/tournament/match";
import type { Match, MatchGoals } from "@fms/tournament/model";
import { LinearGradient } from "expo-linear-gradient";
import Eye from "lucide-react-native/icons/eye";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { Champions } from "~/components/match/champions";
import { showsScore } from "~/components/match/describe-match";
import { StatusBadge } from "~/components/match/status-badge";
import { Tonight } from "~/components/match/tonight";
import { showScores } from "~/state/hidden-scores";
import { useLocale } from "~/state/locale/store";
import { usePhase, useSlowClock } from "~/state/slow-clock";

import { HeaderTeam } from "./header-team";
import { LargeCountdown } from "./large-countdown";
import { OtherClock } from "./other-clock";
import { hasLongStatus, Scoreboard } from "./scoreboard";
import { TitleBar } from "./title-bar";

function Kickoff({ match }: { match: Match }): ReactElement {
  const locale = useLocale();
  const { now } = useSlowClock();
  const isWide = useWidthClass() === "wide";
  return (
    <HostView style={styles.kickoff}>
      {locale.nearDayOf(match, now) === "tonight" && <Tonight size="caption" />}
      <Text size={isWide ? "score" : "heading"} bold align="center">
        {locale.kickoffTime(match)}
      </Text>
      <Text size="caption" color="mutedOnCard" align="center">
        {locale.withZoneNote(locale.formatDay(locale.dayOf(match), "short"), match)}
      </Text>
      {isWide && <OtherClock match={match} />}
    </HostView>
  );
}

/** Once the score takes the kickoff's place between the flags, the kickoff is a line under them. */
function PastKickoff({ match }: { match: Match }): ReactElement {
  const locale = useLocale();
  const kickoff = `${locale.formatDay(locale.dayOf(match), "short")} · ${locale.kickoffTime(match)}`;
  return (
    <HostView style={styles.pastKickoff}>
      <Text size="caption" color="mutedOnCard" align="center">
        {locale.withZoneNote(kickoff, match)}
      </Text>
      <OtherClock match={match} />
    </HostView>
  );
}

interface MatchHeaderProps {
  match: Match;
  matches: Match[];
  halfTime: MatchGoals["halfTime"];
}

export function MatchHeader({ match, matches, halfTime }: MatchHeaderProps): ReactElement {
  const { t } = useLocale();
  const phase = usePhase(match);
  const widthClass = useWidthClass();
  const isStacked = widthClass === "cramped";
  const hasScore = phase !== "countdown" && showsScore(match, phase);
  const champion = championOf([match]);
  return (
    <LinearGradient colors={[colors.cardTop, colors.card]} style={styles.ground}>
      <HostView style={styles.column}>
        <TitleBar match={match} />
        <HostView style={isStacked ? styles.stack : styles.teams}>
          <HeaderTeam match={match} side="home" matches={matches} />
          <HostView style={!isStacked && { width: widthClass === "wide" ? "39%" : "34%" }}>
            {hasScore ? (
              <Scoreboard match={match} phase={phase} halfTime={halfTime} />
            ) : (
              <Kickoff match={match} />
            )}
          </HostView>
          <HeaderTeam match={match} side="away" matches={matches} />
        </HostView>
        {!hasScore && widthClass !== "wide" && <OtherClock match={match} />}
        {phase === "countdown" && <LargeCountdown kickoff={kickoffOf(match)} />}
        {phase !== "countdown" && (!hasScore || hasLongStatus(match)) && (
          <HostView style={styles.badge}>
            <StatusBadge match={match} phase={phase} large />
          </HostView>
        )}
        {match.isHidden && (
          <HostView style={styles.badge}>
            <Button
              testID="match-reveal"
              glyph={Eye}
              label={t("hidden.show")}
              onPress={() => showScores([match])}
            />
          </HostView>
        )}
        {champion && <Champions teamId={champion} />}
        {hasScore && <PastKickoff match={match} />}
      </HostView>
    </LinearGradient>
  );
}

const styles = StyleSheet.create({
  // Android's gradient ignores start and end corners, so the view clips it.
  ground: {
    overflow: "hidden",
    borderBottomStartRadius: radii.sheet,
    borderBottomEndRadius: radii.sheet,
  },
  column: { ...columnStyle, gap: space.md, paddingTop: space.sm, paddingBottom: space.lg },
  teams: { flexDirection: "row" },
  stack: { gap: space.lg },
  kickoff: { flexGrow: 1, alignItems: "center", justifyContent: "center", gap: space.xxs },
  pastKickoff: {
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "center",
    columnGap: space.md,
  },
  badge: { alignItems: "center" },
});
