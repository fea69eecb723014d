import { Hono } from "hono";
import { compress } from "hono/compress";
import { cors } from "hono/cors";

import { jsonError } from "../http/errors";
import type { RunningSchedule } from "../schedule/service";

const HEADERS = { "Cache-Control": "public, max-age=0, s-maxage=2" };

/** Scorers are asked for apart, because in `/matches` they would double every poll. */
export function goalsRoute(schedule: RunningSchedule): Hono {
  return new Hono()
    .get("/goals", cors(), compress(), (c) =>
      c.json(schedule.scoredGoals(), 200, { ...HEADERS, Vary: "Accept-Encoding" }),
    )
    .get("/matches/:id/goals", cors(), (c) => {
      const id = c.req.param("id").toLowerCase();
      const match = schedule.current().matches.find((each) => each.id === id);
      if (!match) return jsonError(c, 404, "unknown match");
      const goals = schedule.goalsOf(match);
      if (!goals) return jsonError(c, 404, "the sources have given no scorers for this match");
      return c.json(goals, 200, HEADERS);
    });
}
