import { Icon, ListRow, Panel } from "@fms/kit";
import { venueOf } from "@fms/tournament/facts";
import type { Match } from "@fms/tournament/model";
import ChevronRight from "lucide-react-native/icons/chevron-right";
import MapPin from "lucide-react-native/icons/map-pin";
import type { ReactElement } from "react";

import { openVenue } from "~/device/navigation";
import { ForecastLine } from "~/features/forecast/forecast-line";
import { useLocale } from "~/state/locale/store";

export function VenuePanel({ match, matches }: { match: Match; matches: Match[] }): ReactElement {
  const { t, stadiumName, cityName, formatNumber } = useLocale();
  const { id, capacity } = venueOf(match);
  const count = matches.filter(({ venueId }) => venueId === id).length;
  return (
    <Panel glyph={MapPin} title={stadiumName(id)}>
      <ListRow
        testID="match-venue"
        label={`${cityName(id)} · ${t("match.seats", { seats: formatNumber(capacity) })}`}
        hint={t("match.allHere", { count })}
        paddingVertical="zero"
        trailing={<Icon glyph={ChevronRight} color="muted" size="small" mirrors />}
        onPress={() => openVenue(id)}
      />
      <ForecastLine match={match} />
    </Panel>
  );
}
