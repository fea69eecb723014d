import { Heading, HostView, SafeEdge, sizes, space, useTextScale } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import { championOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { sectionsByGroup } from "@fms/tournament/sections";
import { roadOf } from "@fms/tournament/team/road";
import { lastKnockoutOf } from "@fms/tournament/team/standing";
import type { ReactElement } from "react";

import { ROW_GAP } from "~/components/list/list-slot";
import { useListHeight } from "~/components/list/use-list-height";
import { VirtualList } from "~/components/list/virtual-list";
import { Champions } from "~/components/match/champions";
import { MatchRow } from "~/components/match/match-row";
import { useRowProps } from "~/components/match/use-row-props";
import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";

/** A round's header stands for its first match. */
interface Item {
  kind: "header" | "row";
  match: Match;
}

const HEIGHTS = { header: sizes.control, row: sizes.matchRow + sizes.rowFootnote + ROW_GAP };
const HEADER = {
  justifyContent: "center",
  minHeight: HEIGHTS.header,
  paddingHorizontal: space.xs,
} as const;

/** The furthest match that the team has reached, or else the one for its best finish. */
function furthestMatch(teamId: string, matches: Match[]): Match | undefined {
  return (
    lastKnockoutOf(teamId, matches) ?? roadOf(teamId, matches, FORMAT).branches[0]?.steps[0].match
  );
}

/** The bracket as a list, where the tree would not fit or a screen reader would read it by position. */
export function RoundList({ matches }: { matches: Match[] }): ReactElement {
  const { stageName } = useLocale();
  const rowProps = useRowProps("bracket");
  const textScale = useTextScale();
  const teamId = useSetting("followedTeamId");
  const knockouts = matches.filter((match) => match.group === null);
  const items = sectionsByGroup(knockouts, null).flatMap((round): Item[] => [
    { kind: "header", match: round.matches[0] },
    ...round.matches.map((match): Item => ({ kind: "row", match })),
  ]);
  const champion = championOf(matches);
  // A fan with no team in the knockouts starts from the first tie that is still to be decided.
  const opening =
    (teamId && furthestMatch(teamId, matches)) ||
    items.find(({ match }) => match.status !== "finished")?.match;
  const index = items.findIndex(({ kind, match }) => kind === "row" && match === opening);
  return (
    <>
      {champion && <Champions teamId={champion} />}
      <VirtualList
        items={items}
        keyOf={({ kind, match }) => `${kind} ${match.id}`}
        kindOf={({ kind }) => kind}
        heightOf={({ kind }) => HEIGHTS[kind] * textScale}
        height={useListHeight()}
        initialIndex={Math.max(index, 0)}
        renderItem={({ kind, match }) =>
          kind === "row" ? (
            <MatchRow {...rowProps(match)} showsDay />
          ) : (
            <HostView style={HEADER}>
              <Heading level={2}>{stageName(match)}</Heading>
            </HostView>
          )
        }
      />
      <SafeEdge edge="bottom" />
    </>
  );
}
