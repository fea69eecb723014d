import { Box, ScrollPage } from "@fms/kit";
import { byKickoff } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import type { ReactElement, ReactNode } from "react";

import { PullToRefresh } from "../list/pull-to-refresh";
import { MatchRow } from "../match/match-row";
import type { RowScreen } from "../match/row-props";
import { useRowProps } from "../match/use-row-props";
import { MatchesScreen } from "./matches-screen";

interface RowsScreenProps {
  title: string;
  screen: RowScreen;
  isListed: (match: Match) => boolean;
  /** Above the rows. */
  children?: ReactNode;
}

/** A screen of a few matches by kickoff, such as a group's or a venue's. */
export function RowsScreen({ title, screen, isListed, children }: RowsScreenProps): ReactElement {
  const rowProps = useRowProps(screen);
  return (
    <MatchesScreen title={title} showsBack>
      {(matches) => (
        <ScrollPage reachesBottom refreshControl={<PullToRefresh />}>
          <Box gap="sm">
            {children}
            {matches
              .filter(isListed)
              .sort(byKickoff)
              .map((match) => (
                <MatchRow key={match.id} {...rowProps(match)} showsDay />
              ))}
          </Box>
        </ScrollPage>
      )}
    </MatchesScreen>
  );
}
