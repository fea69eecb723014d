import { Hono } from "hono";

import type { ForecastService } from "../forecasts";
import type { Relay } from "../relay/start";
import type { RunningSchedule } from "../schedule/service";

/** Always 200, since the server is useful while its sources are down. What is not set is null. */
export function healthRoute(
  schedule: RunningSchedule,
  forecasts: ForecastService | null,
  relay: Relay | null,
): Hono {
  return new Hono().get("/health", async (c) => {
    const health = {
      ...schedule.health(),
      weather: forecasts?.health() ?? null,
      relay: (await relay?.health()) ?? null,
    };
    return c.json(health, 200, { "Cache-Control": "no-store" });
  });
}
