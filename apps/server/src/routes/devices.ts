import { PUSH_PLATFORMS, type Registration } from "@fms/tournament/alert-prefs";
import { FIXTURES } from "@fms/tournament/facts";
import { LANGUAGES } from "@fms/tournament/model";
import { zValidator } from "@hono/zod-validator";
import { Hono, type MiddlewareHandler } from "hono";
import { bodyLimit } from "hono/body-limit";
import * as z from "zod/mini";

import { jsonError, refuseInvalid } from "../http/errors";
import { rateLimit } from "../relay/rate-limit";
import type { Relay } from "../relay/start";
import { isLocked } from "../sqlite-errors";

const PATH = "/devices/:token";
const MAX_BODY_KB = 16;

const paramSchema = z.object({
  token: z.string().check(z.regex(/^[!-~]{1,512}$/, "must be 1 to 512 visible ASCII characters")),
});

const MATCH_IDS = FIXTURES.map(({ id }) => id);

const registrationSchema = z.object({
  platform: z.enum(PUSH_PLATFORMS),
  language: z.enum(LANGUAGES),
  goal: z.boolean(),
  result: z.boolean(),
  matchIds: z.array(z.enum(MATCH_IDS, `must be a match id from m1 to ${MATCH_IDS.at(-1)}`)),
}) satisfies z.ZodMiniType<Registration>;

const limitBody = bodyLimit({
  maxSize: MAX_BODY_KB * 1024,
  onError: (c) => jsonError(c, 413, `the body is over ${MAX_BODY_KB} kB`),
});

// The validator would read any other type as an empty body, and blame its first field.
const requireJson: MiddlewareHandler = async (c, next) =>
  /json/i.test(c.req.header("Content-Type") ?? "")
    ? next()
    : jsonError(c, 400, "Content-Type must be application/json");

export function devicesRoute(relay: Pick<Relay, "registry"> | null, now: () => number): Hono {
  const route = new Hono();
  const registry = relay?.registry;
  if (!registry) {
    const reason = relay ? "the relay is off: see /health" : "no push gateway is set";
    return route.on(["PUT", "DELETE"], PATH, (c) => jsonError(c, 503, reason));
  }

  const validToken = zValidator("param", paramSchema, refuseInvalid);
  const validBody = zValidator("json", registrationSchema, refuseInvalid);
  const limitRate = rateLimit(now);

  route.put(PATH, validToken, limitRate, limitBody, requireJson, validBody, async (c) => {
    const isSaved = await registry.save(c.req.valid("param").token, c.req.valid("json"));
    return isSaved
      ? c.body(null, 204)
      : jsonError(c, 503, "the relay has no room for more devices");
  });
  route.delete(PATH, validToken, limitRate, async (c) => {
    await registry.remove([c.req.valid("param").token]);
    return c.body(null, 204);
  });
  route.onError((error, c) => {
    if (!isLocked(error)) throw error;
    c.header("Retry-After", "5");
    return jsonError(c, 503, "another program has locked the relay's file, so nothing was changed");
  });
  return route;
}
