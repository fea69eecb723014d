import { fetchForecast } from "@fms/client/forecast";
import { queryClient } from "@fms/client/query-client";
import { FORECAST_FRESH_FOR } from "@fms/tournament/forecast";
import type { Forecast } from "@fms/tournament/model";
import { forecastSchema } from "@fms/tournament/schemas";
import { SECOND } from "@fms/tournament/time";
import { useQuery } from "@tanstack/react-query";

import { readCache, writeCache } from "~/device/cache";
import { useReplay } from "~/state/schedule/store";

/** How often an open match asks for a forecast that is missing or old. */
const RETRY_AFTER = 10 * SECOND;

function freshTimeLeft(forecast: Forecast | null | undefined, now: number): number {
  const age = now - Date.parse(forecast?.fetchedAt ?? "");
  // A time far in the future is wrong, and must not keep a forecast fresh until then.
  return Math.abs(age) < FORECAST_FRESH_FOR ? FORECAST_FRESH_FOR - age : 0;
}

async function loadForecast(
  backendUrl: string,
  venueId: string,
  date: string,
  name: string,
): Promise<Forecast | null> {
  const cached = forecastSchema.safeParse(await readCache(name)).data ?? null;
  if (freshTimeLeft(cached, Date.now()) > 0) return cached;
  try {
    const forecast = await fetchForecast(backendUrl, venueId, date);
    if (forecast.fetchedAt !== cached?.fetchedAt) void writeCache(name, forecast);
    return forecast;
  } catch {
    return cached;
  }
}

/** Undefined while loading; null when neither the backend nor the cache has one. */
export function useForecast(
  backendUrl: string,
  venueId: string,
  date: string,
): Forecast | null | undefined {
  // The replay's sample values must never stand in for a real forecast.
  const name = `${useReplay() === null ? "forecast" : "sampleForecast"}:${venueId}:${date}`;
  return useQuery(
    {
      queryKey: [name],
      queryFn: () => loadForecast(backendUrl, venueId, date, name),
      staleTime: ({ state }) => freshTimeLeft(state.data, state.dataUpdatedAt),
      refetchInterval: ({ state }) => freshTimeLeft(state.data, state.dataUpdatedAt) + RETRY_AFTER,
    },
    queryClient,
  ).data;
}
