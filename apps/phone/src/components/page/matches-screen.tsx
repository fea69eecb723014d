import { Column, Row, Screen, useWidthClass } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import type { ReactElement, ReactNode } from "react";

import { useMatches } from "~/state/schedule/store";

import { BackButton } from "./back-button";
import { Loading } from "./loading";
import { RefreshButton } from "./refresh-button";
import { ScheduleNotes } from "./schedule-notes";

interface MatchesScreenProps {
  title: string;
  /** For a screen that is not a tab. */
  showsBack?: boolean;
  action?: ReactNode;
  /** Stays above the list. A screen with controls has no refresh button in its header. */
  controls?: ReactNode;
  children: (matches: Match[]) => ReactNode;
}

/** A screen that lists matches, and says whether they are stale or in venue time. */
export function MatchesScreen({
  title,
  showsBack,
  action,
  controls,
  children,
}: MatchesScreenProps): ReactElement {
  const matches = useMatches();
  const isCramped = useWidthClass() === "cramped";
  const back = showsBack && <BackButton />;
  const buttons = (
    <Row>
      {action}
      {!controls && <RefreshButton />}
    </Row>
  );
  // With very large text the title needs a whole line, so all else shares the one above it.
  const lineAbove = back && isCramped && !controls && (
    <Row width="100%" justifyContent="space-between">
      {back}
      {buttons}
    </Row>
  );

  return (
    <Screen title={title} leading={lineAbove || back} actions={!lineAbove && buttons}>
      <Column gap="xs">
        {controls}
        <ScheduleNotes />
      </Column>
      {matches ? children(matches) : <Loading />}
    </Screen>
  );
}
