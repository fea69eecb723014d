import { FORECAST_FRESH_FOR, isForecastDay } from "@fms/tournament/forecast";
import type { Forecast, Venue } from "@fms/tournament/model";
import { isoInstant, SECOND } from "@fms/tournament/time";

import type { Runtime } from "./runtime";
import { retryAfterOf } from "./sources/download";
import { createMonitor, type SourceHealth } from "./sources/health";
import type { WeatherSource } from "./sources/sources";
import { readWeather } from "./sources/weather";

const RETRY_AFTER = 10 * SECOND;

export interface ForecastService {
  /** The freshest forecast to be had, which is an old one while the source fails. */
  get: (venue: Venue, date: string) => Promise<Forecast | null>;
  health: () => SourceHealth;
}

interface Entry {
  venue: Venue;
  date: string;
  forecast: Promise<Forecast | null>;
  askAgainAt: number;
}

/** Asks the source once per venue and date in three hours, however many fans ask at once. */
export function createForecasts(
  source: WeatherSource,
  runtime: Runtime,
  signal: AbortSignal,
): ForecastService {
  const { now } = runtime;
  const { credit, creditUrl } = source;
  const monitor = createMonitor("weather", runtime);
  const entries = new Map<string, Entry>();
  let pausedUntil = 0;

  async function refresh(entry: Entry): Promise<Forecast | null> {
    const { venue, date, forecast: last } = entry;
    entry.askAgainAt = Infinity;
    try {
      const weather = readWeather(await source.downloadFor(venue, date)(signal), date);
      monitor.succeeded();
      entry.askAgainAt = now() + FORECAST_FRESH_FOR;
      const fetchedAt = isoInstant(now());
      return { venueId: venue.id, date, ...weather, fetchedAt, credit, creditUrl };
    } catch (error) {
      monitor.failed(error);
      entry.askAgainAt = now() + RETRY_AFTER;
      pausedUntil = Math.max(pausedUntil, now() + retryAfterOf(error));
      return last;
    }
  }

  function entryFor(venue: Venue, date: string): Entry {
    const key = `${venue.id} ${date}`;
    const known = entries.get(key);
    if (known) return known;
    for (const [oldKey, old] of entries) {
      if (!isForecastDay(old.venue, old.date, now())) entries.delete(oldKey);
    }
    const entry = { venue, date, forecast: Promise.resolve(null), askAgainAt: 0 };
    entries.set(key, entry);
    return entry;
  }

  return {
    get(venue, date) {
      const entry = entryFor(venue, date);
      if (now() >= Math.max(entry.askAgainAt, pausedUntil)) entry.forecast = refresh(entry);
      return entry.forecast;
    },
    health: monitor.health,
  };
}
