import { findVenue } from "@fms/tournament/facts";
import { useLocalSearchParams } from "expo-router";
import type { ReactElement } from "react";

import { NotFoundScreen } from "~/components/page/dead-end";
import { RowsScreen } from "~/components/page/rows-screen";
import { useLocale } from "~/state/locale/store";

/** The matches of one venue, at `/venues/boston`. */
export function VenueScreen(): ReactElement {
  const { stadiumName } = useLocale();
  const venue = findVenue(useLocalSearchParams<{ id: string }>().id.trim().toLowerCase());
  if (!venue) return <NotFoundScreen />;
  return (
    <RowsScreen
      title={stadiumName(venue.id)}
      screen="venue"
      isListed={(match) => match.venueId === venue.id}
    />
  );
}
