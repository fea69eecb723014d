import type { Forecast } from "@fms/tournament/model";
import { isoInstant } from "@fms/tournament/time";

/** The replay's weather is made up, and the same at every venue. */
export const SAMPLE_WEATHER = {
  condition: "cloud",
  tempMaxC: 27,
  tempMinC: 18,
  rainChancePct: 20,
  credit: "Sample values",
  creditUrl: null,
} as const;

export function sampleForecast(venueId: string, date: string, now: number): Forecast {
  return { venueId, date, fetchedAt: isoInstant(now), ...SAMPLE_WEATHER };
}
