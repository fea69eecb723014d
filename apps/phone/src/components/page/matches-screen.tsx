import { Column, Row, Screen, Text } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import type { ReactElement, ReactNode } from "react";

import { useLocale } from "~/state/locale/store";
import { useMatches } from "~/state/schedule/store";

import { FreshnessBanner } from "./freshness-banner";
import { Loading } from "./loading";
import { RefreshButton } from "./refresh-button";
import { ReplayLabel } from "./replay-label";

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
  const { t, showsVenueTime } = useLocale();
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
        <FreshnessBanner />
        {showsVenueTime && (
          <Text size="caption" color="muted">
            {t("schedule.venueTimes")}
          </Text>
        )}
      </Column>
      {matches ? children(matches) : <Loading />}
    </Screen>
  );
}
