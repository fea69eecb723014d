import type { Venue } from "@fms/tournament/model";
import { SECOND } from "@fms/tournament/time";

import type { Settings } from "../settings";
import { type Download, httpDownload } from "./download";
import type { PolledSource } from "./poll";
import { weatherAddress } from "./weather";

export interface WeatherSource {
  downloadFor: (venue: Venue, date: string) => Download;
  credit: string | null;
  creditUrl: string | null;
}

/** Where the server's data comes from: the real services, or the replay. */
export interface Sources {
  feed: PolledSource;
  scores: PolledSource | null;
  weather: WeatherSource | null;
  replay: string | null;
}

const SHORTEST_TIMEOUT = 3 * SECOND;
const LONGEST_TIMEOUT = 10 * SECOND;
/** Shorter than the others, because a fan is waiting for the forecast. */
const WEATHER_TIMEOUT = 5 * SECOND;

function polled(url: string, intervalMs: number): PolledSource {
  const timeout = Math.min(Math.max(intervalMs, SHORTEST_TIMEOUT), LONGEST_TIMEOUT);
  return { download: httpDownload(url, timeout), intervalMs };
}

export function realSources(settings: Settings): Sources {
  const { scoresUrl, weatherUrl } = settings;
  return {
    feed: polled(settings.feedUrl, settings.feedPollMs),
    scores: scoresUrl === null ? null : polled(scoresUrl, settings.scoresPollMs),
    weather:
      weatherUrl === null
        ? null
        : {
            downloadFor: (venue, date) =>
              httpDownload(weatherAddress(weatherUrl, venue, date), WEATHER_TIMEOUT),
            credit: settings.weatherCredit,
            creditUrl: settings.weatherCreditUrl,
          },
    replay: null,
  };
}
