import { Box, colors, HostView, sizes, space, useTextScale } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import { bracketRounds } from "@fms/tournament/knockouts/bracket";
import { involves } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { roadOf } from "@fms/tournament/team/road";
import type { ReactElement } from "react";
import { ScrollView, useWindowDimensions } from "react-native";

import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";

import { layOutBracket } from "./layout";
import { Tie } from "./tie";

/** The matches that a team has played, and those that it will if it keeps winning. */
function pathOf(teamId: string | null, matches: Match[]): Set<string> {
  const ahead = teamId ? roadOf(teamId, matches, FORMAT).path.map(({ match }) => match) : [];
  const own = matches.filter((match) => involves(match, teamId));
  return new Set([...own, ...ahead.filter(({ stage }) => stage !== "third")].map(({ id }) => id));
}

export function Tree({ matches }: { matches: Match[] }): ReactElement {
  const { stageName } = useLocale();
  const followedTeamId = useSetting("followedTeamId");
  const path = pathOf(followedTeamId, matches);
  const { width, height, rounds } = layOutBracket(
    bracketRounds(matches, FORMAT),
    matches.find(({ stage }) => stage === "third"),
    Math.min(useWindowDimensions().width, sizes.column) - 2 * space.xxs,
    useTextScale(),
  );

  const lines = rounds.flat().flatMap(({ match, onward }) =>
    (onward?.lines ?? []).map((frame, index) => ({
      key: `${match.id} ${index}`,
      frame,
      isOnPath: path.has(match.id) && path.has(onward?.matchId ?? ""),
    })),
  );
  // Two ties share the last line into their next match, so the followed team's is drawn last.
  lines.sort((a, b) => Number(a.isOnPath) - Number(b.isOnPath));

  return (
    <ScrollView horizontal contentContainerStyle={CENTERED}>
      <Box width={width} height={height} marginHorizontal="xxs" marginBottom="lg">
        {lines.map(({ key, frame, isOnPath }) => (
          <HostView key={key} style={[isOnPath ? PATH_LINE : LINE, frame]} />
        ))}
        {rounds.map(([first, ...rest], depth) =>
          first ? (
            <Box
              key={first.match.stage}
              role="group"
              aria-label={stageName(first.match)}
              {...LAYER}
            >
              {[first, ...rest].map(({ match, frame }) => (
                <Tie
                  key={match.id}
                  match={match}
                  frame={frame}
                  isStacked={depth === 0}
                  isOnPath={path.has(match.id)}
                  isFollowed={involves(match, followedTeamId)}
                />
              ))}
            </Box>
          ) : null,
        )}
      </Box>
    </ScrollView>
  );
}

const CENTERED = { flexGrow: 1, justifyContent: "center" } as const;
const LINE = { position: "absolute", backgroundColor: colors.cardTop } as const;
const PATH_LINE = { ...LINE, backgroundColor: colors.accent } as const;
/** Each round is a layer over the whole tree, so that keys and screen readers go round by round. */
const LAYER = {
  position: "absolute",
  width: "100%",
  height: "100%",
  pointerEvents: "box-none",
} as const;
