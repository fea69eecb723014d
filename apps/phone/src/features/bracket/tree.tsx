import { colors, HostView, space, Text, useTextScale } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import { bracketRounds } from "@fms/tournament/knockouts/bracket";
import { involves } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { phaseOf } from "@fms/tournament/phase";
import { roadOf } from "@fms/tournament/team/road";
import { Fragment, type ReactElement } from "react";
import { StyleSheet } from "react-native";
import Svg, { Path } from "react-native-svg";

import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";
import { useSlowClock } from "~/state/slow-clock";

import { layOutBracket, MIN_WIDTH } from "./layout";
import { Tie } from "./tie";

/** A tree this much wider than its minimum is drawn a size larger. */
const ROOMY = 1.3;

/** The matches that a team has played, and those that it will if it keeps winning. */
function pathOf(teamId: string | null, matches: Match[]): Set<string> {
  const ahead = teamId ? roadOf(teamId, matches, FORMAT).path.map(({ match }) => match) : [];
  const own = matches.filter((match) => involves(match, teamId));
  return new Set([...own, ...ahead.filter(({ stage }) => stage !== "third")].map(({ id }) => id));
}

export function Tree({ matches, width }: { matches: Match[]; width: number }): ReactElement {
  const locale = useLocale();
  const { now, refreshedAt } = useSlowClock();
  const followedTeamId = useSetting("followedTeamId");
  const path = pathOf(followedTeamId, matches);
  const textScale = Math.max(useTextScale(), 1);
  const isRoomy = width >= MIN_WIDTH * textScale * ROOMY;
  const { height, rows } = layOutBracket(
    bracketRounds(matches, FORMAT),
    matches.find(({ stage }) => stage === "third"),
    width,
    textScale * (isRoomy ? ROOMY : 1),
  );

  const lines = (isOnPath: boolean): string =>
    rows
      .flatMap(({ ties }) => ties)
      .map(({ match, onward }) =>
        onward && (path.has(match.id) && path.has(onward.matchId)) === isOnPath ? onward.line : "",
      )
      .join("");

  return (
    <HostView testID="bracket-tree" style={[styles.tree, { width, height }]}>
      <HostView aria-hidden style={locale.direction === "rtl" && styles.mirrored}>
        <Svg width={width} height={height} fill="none" strokeWidth={1.5}>
          <Path d={lines(false)} stroke={colors.cardTop} />
          <Path d={lines(true)} stroke={colors.accent} />
        </Svg>
      </HostView>
      {rows.map(({ ties, nameFrame }) => (
        <Fragment key={ties[0].match.id}>
          {/* Each tie's spoken label begins with its round. */}
          <HostView aria-hidden style={[styles.nameRoom, nameFrame]}>
            <Text size={isRoomy ? "label" : "micro"} color="muted" style={styles.name}>
              {locale.stageName(ties[0].match)}
            </Text>
          </HostView>
          {ties.map(({ match, frame }) => (
            <Tie
              key={match.id}
              match={match}
              phase={phaseOf(match, now, refreshedAt)}
              locale={locale}
              frame={frame}
              isRoomy={isRoomy}
              isStacked={match.stage === rows[0]?.ties[0].match.stage}
              isOnPath={path.has(match.id)}
              isFollowed={involves(match, followedTeamId)}
            />
          ))}
        </Fragment>
      ))}
    </HostView>
  );
}

const styles = StyleSheet.create({
  tree: { position: "relative", alignSelf: "center", marginBottom: space.lg },
  mirrored: { transform: [{ scaleX: -1 }] },
  nameRoom: { position: "absolute", alignItems: "center", justifyContent: "center" },
  // It hides the line that runs behind it.
  name: { backgroundColor: colors.ground },
});
