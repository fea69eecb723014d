import { Column, IconButton, Row, Screen, Text } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import RefreshCw from "lucide-react-native/icons/refresh-cw";
import type { ReactElement, ReactNode } from "react";
import { Platform } from "react-native";

import { useLocale } from "~/state/locale/store";
import { useMatches } from "~/state/schedule/store";

import { useRefresh } from "../list/use-refresh";
import { FreshnessBanner } from "./freshness-banner";
import { Loading } from "./loading";
import { ReplayLabel } from "./replay-label";

interface MatchesScreenProps {
  title: string;
  action?: ReactNode;
  /** Stays above the list. */
  controls?: ReactNode;
  children: (matches: Match[]) => ReactNode;
}

/** Browsers have no pull-to-refresh. */
function RefreshButton(): ReactElement {
  const { t } = useLocale();
  const { refreshing, refresh } = useRefresh();
  return (
    <IconButton
      glyph={RefreshCw}
      color={refreshing ? "accent" : "muted"}
      label={t("a11y.refresh")}
      aria-busy={refreshing}
      onPress={refresh}
    />
  );
}

/** A tab that lists matches, and says whether they are a replay, stale or in venue time. */
export function MatchesScreen({
  title,
  action,
  controls,
  children,
}: MatchesScreenProps): ReactElement {
  const { t, showsVenueTime } = useLocale();
  const matches = useMatches();
  return (
    <Screen
      title={title}
      label={<ReplayLabel />}
      actions={
        <Row>
          {action}
          {Platform.OS === "web" && <RefreshButton />}
        </Row>
      }
    >
      <Column gap="sm" paddingBottom="xs">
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
