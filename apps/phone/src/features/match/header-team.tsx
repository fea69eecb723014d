import { Badge, Box, Text, Touchable, useWidthClass } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import { possibleTeamsFor } from "@fms/tournament/knockouts/contenders";
import { winnerOf } from "@fms/tournament/match";
import type { Match, Side } from "@fms/tournament/model";
import type { ReactElement } from "react";

import { Flag, FlagPair } from "~/components/flag/flag";
import { candidatesText } from "~/components/match/candidates-text";
import { openTeam } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";

interface HeaderTeamProps {
  match: Match;
  side: Side;
  matches: Match[];
}

/** A team leads to its page. An open side names its candidates once only two are left. */
export function HeaderTeam({ match, side, matches }: HeaderTeamProps): ReactElement {
  const locale = useLocale();
  const widthClass = useWidthClass();
  const teamId = match[`${side}TeamId`];
  const candidates = possibleTeamsFor(match, side, matches, FORMAT);
  const flagSize = widthClass === "wide" ? 72 : 56;
  const name = (
    <Text size={widthClass === "wide" && teamId ? "body" : "label"} bold align="center">
      {locale.sideName(match, side)}
    </Text>
  );

  return (
    <Box flex={widthClass === "cramped" ? undefined : 1} alignItems="center" gap="xs">
      {teamId ? (
        <Touchable
          testID={`match-team-${side}`}
          alignItems="center"
          gap="sm"
          maxWidth="100%"
          onPress={() => openTeam(teamId)}
        >
          <Flag teamId={teamId} size={flagSize} />
          {name}
        </Touchable>
      ) : (
        <Box alignItems="center" gap="sm" maxWidth="100%">
          {candidates ? (
            <FlagPair teamIds={candidates} size={flagSize} />
          ) : (
            <Flag teamId={null} size={flagSize} />
          )}
          {name}
        </Box>
      )}
      {candidates && (
        <Text testID={`match-candidates-${side}`} size="caption" color="mutedOnCard" align="center">
          {candidatesText(candidates, locale)}
        </Text>
      )}
      {/* After a shoot-out the score is level, so it does not show who won. */}
      {match.penalties && winnerOf(match) === side && (
        <Badge label={locale.t("match.winner")} tint="accent" />
      )}
    </Box>
  );
}
