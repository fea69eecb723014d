import { Box, type Glyph, Icon, isolateLtr, Row, Text } from "@fms/kit";
import { venueOf } from "@fms/tournament/facts";
import { forecastDate, isForecastDay } from "@fms/tournament/forecast";
import type { Condition, Match } from "@fms/tournament/model";
import { wallClock } from "@fms/tournament/time";
import Cloud from "lucide-react-native/icons/cloud";
import CloudLightning from "lucide-react-native/icons/cloud-lightning";
import CloudRain from "lucide-react-native/icons/cloud-rain";
import CloudSnow from "lucide-react-native/icons/cloud-snow";
import Sun from "lucide-react-native/icons/sun";
import { type ReactElement, useState } from "react";

import { BACKEND_URL } from "~/device/backend-url";
import { useLocale } from "~/state/locale/store";

import { ForecastAge, ForecastCredit } from "./forecast-notes";
import { useForecast } from "./use-forecast";

const GLYPHS: Record<Condition, Glyph> = {
  clear: Sun,
  cloud: Cloud,
  rain: CloudRain,
  storm: CloudLightning,
  snow: CloudSnow,
};

const celsius = (degrees: number): string => isolateLtr(`${Math.round(degrees)}\u00a0°C`);

function Note({ text }: { text: "later" | "loading" }): ReactElement {
  const { t } = useLocale();
  return (
    <Text size="label" color="muted">
      {t(`forecast.${text}`)}
    </Text>
  );
}

function Weather({ backendUrl, match }: { backendUrl: string; match: Match }): ReactElement {
  const { t } = useLocale();
  const forecast = useForecast(backendUrl, match.venueId, forecastDate(match));
  if (!forecast) return <Note text={forecast === null ? "later" : "loading"} />;

  const { condition, tempMaxC, tempMinC, rainChancePct } = forecast;
  return (
    <Box gap="sm" testID="match-forecast">
      <Row columnGap="sm" wraps>
        <Box role="img" accessible aria-label={t(`forecast.condition.${condition}`)}>
          <Icon glyph={GLYPHS[condition]} color="notice" size="huge" />
        </Box>
        <Text size="score" bold numeric>
          {celsius(tempMaxC)}
        </Text>
        <Box flexGrow={1} flexShrink={1}>
          <Text size="label" color="muted">
            {t("forecast.low", { degrees: celsius(tempMinC) })}
          </Text>
        </Box>
        {rainChancePct !== null && (
          <Text size="label" color="muted">
            {t("forecast.rain", { percent: rainChancePct })}
          </Text>
        )}
      </Row>
      <ForecastAge forecast={forecast} />
      <ForecastCredit forecast={forecast} />
    </Box>
  );
}

export function ForecastLine({ match }: { match: Match }): ReactElement | null {
  const [now] = useState(Date.now);
  const venue = venueOf(match);
  const date = forecastDate(match);
  // A postponed match still has its old date, whose weather says nothing of the match.
  if (match.status === "finished" || match.status === "postponed") return null;
  if (date < wallClock(now, venue.timeZone).day) return null;
  return (
    <Box paddingTop="md" borderTopWidth={1} borderColor="line">
      {BACKEND_URL !== null && isForecastDay(venue, date, now) ? (
        <Weather backendUrl={BACKEND_URL} match={match} />
      ) : (
        <Note text="later" />
      )}
    </Box>
  );
}
