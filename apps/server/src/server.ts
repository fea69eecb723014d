import { once, setMaxListeners } from "node:events";
import { createServer, type Server } from "node:http";
import { join } from "node:path";
import { setTimeout as sleep } from "node:timers/promises";

import { SECOND } from "@fms/tournament/time";
import { getRequestListener } from "@hono/node-server";

import { lockFolder } from "./folder-lock";
import { createForecasts } from "./forecasts";
import { createApp } from "./http/app";
import { listen } from "./http/listen";
import { type Relay, startRelay } from "./relay/start";
import { replaySources } from "./sources/replay";
import { calendarRoute } from "./routes/calendar";
import { devicesRoute } from "./routes/devices";
import { forecastRoute } from "./routes/forecast";
import { goalsRoute } from "./routes/goals";
import { healthRoute } from "./routes/health";
import { matchesRoute } from "./routes/matches";
import { webRoute } from "./routes/web";
import { type Runtime, SYSTEM } from "./runtime";
import { type ScheduleService, startSchedule } from "./schedule/service";
import { NO_STORE, openStore } from "./schedule/store";
import type { Settings } from "./settings";
import { realSources } from "./sources/sources";

/** The start waits this long for the sources, so that the first fan usually gets fresh data. */
const FIRST_POLLS_WAIT = 2 * SECOND;

export interface ServerOptions {
  settings: Settings;
  replay: boolean;
  /** The folder of the exported web app, or null to serve the API alone. */
  webRoot: string | null;
  runtime?: Runtime;
}

export interface RunningServer {
  url: string;
  schedule: ScheduleService;
  stop: () => Promise<void>;
}

async function assemble(
  { settings, replay, webRoot, runtime = SYSTEM }: ServerOptions,
  signal: AbortSignal,
): Promise<{ server: Server; schedule: ScheduleService; relay: Relay | null }> {
  const sources = replay ? replaySources(settings, runtime.now) : realSources(settings);
  const store = replay ? NO_STORE : openStore(settings.dataDir, runtime.log);
  const schedule = startSchedule(sources, store, runtime, signal);
  const forecasts = sources.weather && createForecasts(sources.weather, runtime, signal);
  await Promise.race([schedule.firstPolls, sleep(FIRST_POLLS_WAIT, null, { ref: false })]);

  const relay = await startRelay(settings, schedule, runtime, signal);

  const routes = [
    healthRoute(schedule, forecasts, relay),
    goalsRoute(schedule),
    calendarRoute(schedule, settings.publicUrl),
    forecastRoute(forecasts, runtime.now),
    devicesRoute(relay, runtime.now),
  ];
  if (webRoot !== null) routes.push(webRoute(webRoot, schedule, settings.publicUrl));
  const answerMatches = matchesRoute(schedule);
  const answerRest = getRequestListener(createApp(routes, runtime.log).fetch);
  const server = createServer((request, response) => {
    if (!answerMatches(request, response)) void answerRest(request, response);
  });
  return { server, schedule, relay };
}

/** Puts the sources, the services and the routes together, and listens. */
export async function startServer(options: ServerOptions): Promise<RunningServer> {
  const { replay, settings: given } = options;
  // A phone registered for the real matches must never hear of a replayed goal.
  const settings = replay ? { ...given, dataDir: join(given.dataDir, "replay") } : given;
  const storesNothing = replay && settings.pushGatewayUrl === null;
  const unlock = storesNothing ? null : await lockFolder(settings.dataDir);

  const running = new AbortController();
  // Each request in flight to a source listens to it.
  setMaxListeners(0, running.signal);

  try {
    const { server, schedule, relay } = await assemble({ ...options, settings }, running.signal);
    const stop = async (): Promise<void> => {
      const closed = once(server.close(), "close");
      server.closeAllConnections();
      running.abort();
      await Promise.all([closed, relay?.stopped]);
      unlock?.();
    };
    return { url: await listen(server, settings), schedule, stop };
  } catch (error) {
    running.abort();
    unlock?.();
    throw error;
  }
}
