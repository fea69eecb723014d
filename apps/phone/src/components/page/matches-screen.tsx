import { Column, Row, Screen, useWidthClass } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import type { ComponentProps, ReactElement, ReactNode } from "react";

import { useMatches } from "~/state/schedule/store";

import { BackButton } from "./back-button";
import { Loading } from "./loading";
import { RefreshButton } from "./refresh-button";
import { ReplayLabel } from "./replay-label";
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

/** A screen that lists matches, and says whether they are a replay, stale or in venue time. */
export function MatchesScreen({
  title,
  showsBack,
  action,
  controls,
  children,
}: MatchesScreenProps): ReactElement {
  const matches = useMatches();
  const widthClass = useWidthClass();
  const back = showsBack && <BackButton />;
  const buttons = (
    <>
      {action}
      {!controls && <RefreshButton />}
    </>
  );
  const labelAndButtons = (
    <Row>
      <ReplayLabel />
      {buttons}
    </Row>
  );

  function header(): Pick<ComponentProps<typeof Screen>, "leading" | "label" | "actions"> {
    if (back && widthClass === "wide") return { leading: back, actions: labelAndButtons };
    if (back && widthClass === "cramped" && !controls) {
      // With very large text the title needs a whole line, so all else shares the one above it.
      const leading = (
        <Row width="100%" justifyContent="space-between">
          {back}
          {labelAndButtons}
        </Row>
      );
      return { leading };
    }
    return { leading: back, label: <ReplayLabel />, actions: <Row>{buttons}</Row> };
  }

  return (
    <Screen title={title} {...header()}>
      <Column gap="xs">
        {controls}
        <ScheduleNotes />
      </Column>
      {matches ? children(matches) : <Loading />}
    </Screen>
  );
}
