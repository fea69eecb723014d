import { Box, type Glyph, Icon, Row, Text } from "@fms/kit";
import { venueOf } from "@fms/tournament/facts";
import { forecastDate, isForecastDay } from "@fms/tournament/forecast";
import { kickoffOf } from "@fms/tournament/match";
import type { Condition, Forecast, Match } from "@fms/tournament/model";
import Cloud from "lucide-react-native/icons/cloud";
import CloudLightning from "lucide-react-native/icons/cloud-lightning";
import CloudRain from "lucide-react-native/icons/cloud-rain";
import CloudSnow from "lucide-react-native/icons/cloud-snow";
import Sun from "lucide-react-native/icons/sun";
import { type ReactElement, type ReactNode, useState } from "react";

import { BACKEND_URL } from "~/device/backend-url";
import { useClock } from "~/state/clock";
import { useLocale } from "~/state/locale/store";
import { useOwnReplay } from "~/state/replay";

import { ForecastAge, ForecastCredit } from "./forecast-notes";
import { useForecast } from "./use-forecast";

const GLYPHS: Record<Condition, Glyph> = {
  clear: Sun,
  cloud: Cloud,
  rain: CloudRain,
  storm: CloudLightning,
  snow: CloudSnow,
};

const celsius = (degrees: number): string => `${Math.round(degrees)}\u00a0°C`;

function Line({ children }: { children: ReactNode }): ReactElement {
  return (
    <Box paddingTop="md" borderTopWidth={1} borderColor="line">
      {children}
    </Box>
  );
}

/** Stands in for a forecast until kickoff, after which there is none to wait for. */
function Note({ text, match }: { text: "later" | "loading"; match: Match }): ReactElement | null {
  const { t } = useLocale();
  const isAhead = useClock((now) => match.status === "scheduled" && now < kickoffOf(match));
  if (!isAhead) return null;
  return (
    <Line>
      <Text size="label" color="muted">
        {t(`forecast.${text}`)}
      </Text>
    </Line>
  );
}

function Weather({ forecast }: { forecast: Forecast }): ReactElement {
  const { t, isolate } = useLocale();
  const { condition, tempMaxC, tempMinC, rainChancePct } = forecast;
  return (
    <Line>
      <Box gap="sm" testID="match-forecast">
        <Row columnGap="sm" wraps>
          <Box role="img" accessible aria-label={t(`forecast.condition.${condition}`)}>
            <Icon glyph={GLYPHS[condition]} color="notice" size="huge" />
          </Box>
          <Text size="score" bold numeric>
            {isolate(celsius(tempMaxC))}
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
    </Line>
  );
}

function FetchedLine({ backendUrl, match }: { backendUrl: string; match: Match }): ReactElement {
  const forecast = useForecast(backendUrl, match.venueId, forecastDate(match));
  if (!forecast) return <Note text={forecast === null ? "later" : "loading"} match={match} />;
  return <Weather forecast={forecast} />;
}

export function ForecastLine({ match }: { match: Match }): ReactElement | null {
  const [now] = useState(Date.now);
  const ownReplay = useOwnReplay();
  // A postponed match still has its old date, whose weather says nothing of the match.
  if (match.status === "finished" || match.status === "postponed") return null;
  const date = forecastDate(match);
  if (isForecastDay(venueOf(match), date, now)) {
    if (ownReplay)
      return <Weather forecast={ownReplay.engine.sampleForecast(match.venueId, date, now)} />;
    if (BACKEND_URL !== null) return <FetchedLine backendUrl={BACKEND_URL} match={match} />;
  }
  return <Note text="later" match={match} />;
}
