import { FORECAST_FRESH_FOR, isForecastDay } from "@fms/tournament/forecast";
import type { Forecast, Venue } from "@fms/tournament/model";
import { isoInstant, SECOND } from "@fms/tournament/time";

import type { Runtime } from "./runtime";
import { retryAfterOf } from "./sources/download";
import { createMonitor, type SourceHealth } from "./sources/health";
import type { WeatherSource } from "./sources/sources";
import { readWeather } from "./sources/weather";

const RETRY_AFTER = 10 * SECOND;
/** The app has given up by then, so a call that has queued this long is not made. */
const LONGEST_WAIT = 10 * SECOND;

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

/**
 * Asks the source once per venue and date in three hours, however many fans ask. It makes one call
 * at a time, since Open-Meteo's free host refuses a burst.
 */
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
  let queue: Promise<unknown> = Promise.resolve();

  async function ask(entry: Entry): Promise<Forecast | null> {
    const { venue, date } = entry;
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
      return null;
    }
  }

  async function refresh(entry: Entry): Promise<Forecast | null> {
    const last = entry.forecast;
    const queuedAt = now();
    entry.askAgainAt = Infinity;
    const turn = queue.then(() => {
      if (now() >= pausedUntil && now() - queuedAt <= LONGEST_WAIT) return ask(entry);
      entry.askAgainAt = 0;
      return null;
    });
    queue = turn;
    return (await turn) ?? last;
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
