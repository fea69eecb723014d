import { Column, Row, Screen } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import type { ReactElement, ReactNode } from "react";

import { useMatches } from "~/state/schedule/store";

import { Loading } from "./loading";
import { RefreshButton } from "./refresh-button";
import { ReplayLabel } from "./replay-label";
import { ScheduleNotes } from "./schedule-notes";

interface MatchesScreenProps {
  title: string;
  /** A way back, for a screen that is not a tab. */
  leading?: ReactNode;
  action?: ReactNode;
  /** Stays above the list. It takes the place of the refresh button, so it must bring its own. */
  controls?: ReactNode;
  children: (matches: Match[]) => ReactNode;
}

/** A screen that lists matches, and says whether they are a replay, stale or in venue time. */
export function MatchesScreen({
  title,
  leading,
  action,
  controls,
  children,
}: MatchesScreenProps): ReactElement {
  const matches = useMatches();
  return (
    <Screen
      title={title}
      leading={leading}
      label={<ReplayLabel />}
      actions={
        <Row>
          {action}
          {!controls && <RefreshButton />}
        </Row>
      }
    >
      <Column gap="xs">
        {controls}
        <ScheduleNotes />
      </Column>
      {matches ? children(matches) : <Loading />}
    </Screen>
  );
}
