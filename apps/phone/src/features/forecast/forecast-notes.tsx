import { Text, Touchable } from "@fms/kit";
import { FORECAST_FRESH_FOR } from "@fms/tournament/forecast";
import type { Forecast } from "@fms/tournament/model";
import type { ReactElement } from "react";

import { openLink } from "~/device/links";
import { useClock } from "~/state/clock";
import { useLocale } from "~/state/locale/store";
import { describeTimeSpan } from "~/state/locale/time-span";
import { useReplay } from "~/state/schedule/store";

function Caption({ text }: { text: string }): ReactElement {
  return (
    <Text size="caption" color="muted">
      {text}
    </Text>
  );
}

/** Shows only once a newer forecast is overdue. */
export function ForecastAge({ forecast }: { forecast: Forecast }): ReactElement | null {
  const { t } = useLocale();
  const text = useClock((now) => {
    const age = now - Date.parse(forecast.fetchedAt);
    return age > FORECAST_FRESH_FOR ? t("forecast.age", { age: describeTimeSpan(age, t) }) : null;
  });
  return text === null ? null : (
    <Text size="label" color="notice">
      {text}
    </Text>
  );
}

export function ForecastCredit({ forecast }: { forecast: Forecast }): ReactElement | null {
  const { t } = useLocale();
  const isSample = useReplay() !== null;
  const { credit, creditUrl } = forecast;
  if (isSample) return <Caption text={t("forecast.sample")} />;
  if (!creditUrl) return credit ? <Caption text={credit} /> : null;
  return (
    <Touchable
      role="link"
      alignSelf="flex-start"
      maxWidth="100%"
      onPress={() => openLink(creditUrl)}
    >
      <Text size="caption" color="accent" style={{ textDecorationLine: "underline" }}>
        {credit || creditUrl}
      </Text>
    </Touchable>
  );
}
