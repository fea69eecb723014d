import { Box, Icon, ListRow, Panel } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import { feedersOf, nextMatchFor, slotsOf } from "@fms/tournament/knockouts/links";
import { winnerOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import type { Slot } from "@fms/tournament/slots";
import ChevronRight from "lucide-react-native/icons/chevron-right";
import GitMerge from "lucide-react-native/icons/git-merge";
import Network from "lucide-react-native/icons/network";
import type { ReactElement } from "react";

import { MatchRow } from "~/components/match/match-row";
import { useRowProps } from "~/components/match/use-row-props";
import { openSlot } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";

interface LinkPanelProps {
  match: Match;
  matches: Match[];
}

function GroupLink({ slot }: { slot: Slot }): ReactElement {
  const { t, stageName } = useLocale();
  const isThirds = slot.kind === "thirdPlace";
  return (
    <ListRow
      testID={`match-group-${isThirds ? "thirds" : slot.of}`}
      label={isThirds ? t("team.table.thirds") : stageName({ stage: "group", group: slot.of })}
      trailing={<Icon glyph={ChevronRight} color="muted" size="small" mirrors />}
      onPress={() => openSlot(slot)}
    />
  );
}

/** The matches, or the groups, that a knockout match takes its teams from. */
export function FeedersPanel({ match, matches }: LinkPanelProps): ReactElement {
  const { t } = useLocale();
  const rowProps = useRowProps("match");
  const feeders = feedersOf(match, matches, FORMAT);
  const isSettled = match.homeTeamId !== null && match.awayTeamId !== null;
  return (
    <Panel
      holdsRows={feeders.length > 0}
      glyph={GitMerge}
      title={t(isSettled ? "match.cameFrom" : "match.decidedBy")}
      testID="match-feeders"
    >
      {feeders.length > 0 ? (
        <Box gap="sm">
          {feeders.map((feeder) => (
            <MatchRow key={feeder.id} {...rowProps(feeder)} showsDay />
          ))}
        </Box>
      ) : (
        <Box>
          {slotsOf(match, FORMAT).map((slot) => (
            <GroupLink key={slot.of} slot={slot} />
          ))}
        </Box>
      )}
    </Panel>
  );
}

/** Where the winner, or the loser, plays next. Nothing if it has no more to play. */
export function NextMatchPanel({
  kind,
  match,
  matches,
}: LinkPanelProps & { kind: "matchWinner" | "matchLoser" }): ReactElement | null {
  const { t, sideName } = useLocale();
  const rowProps = useRowProps("match");
  const next = nextMatchFor(kind, match, matches, FORMAT);
  if (!next) return null;

  const isWinner = kind === "matchWinner";
  const winner = winnerOf(match);
  const team = winner && sideName(match, (winner === "home") === isWinner ? "home" : "away");
  const title = team
    ? t(next.status === "finished" ? "match.teamWentOn" : "match.teamNext", { team })
    : t(isWinner ? "match.winnerNext" : "match.loserNext");
  return (
    <Panel
      holdsRows
      glyph={Network}
      title={title}
      testID={`match-next-${isWinner ? "winner" : "loser"}`}
    >
      <MatchRow {...rowProps(next)} showsDay />
    </Panel>
  );
}
