import { MINUTE, SECOND } from "@fms/tournament/time";
import type { Context, MiddlewareHandler } from "hono";

import { jsonError } from "../http/errors";
import { isOwnProxy, peerOf } from "../http/proxy";

/** Requests a minute. Many phones can share one address, on a stadium's or a carrier's network. */
const LIMITS = { device: 60, address: 600, server: 30_000 };

/** The caller's address. A proxy that names none gives no address, as all fans share its own. */
export function callerOf(peer: string, forwardedFor: string | undefined): string | undefined {
  if (!isOwnProxy(peer)) return peer;
  return forwardedFor?.split(",").at(-1)?.trim();
}

/** What a request counts against, each as a scope and a counter's key. */
function countersOf(c: Context): [keyof typeof LIMITS, string][] {
  const caller = callerOf(peerOf(c), c.req.header("X-Forwarded-For"));
  const counters: [keyof typeof LIMITS, string][] = [
    ["device", `device ${c.req.param("token")}`],
    ["server", "server"],
  ];
  return caller ? [...counters, ["address", `address ${caller.slice(0, 64)}`]] : counters;
}

/** A refused request is not counted, so one caller cannot use up what is left for the others. */
export function rateLimit(now: () => number): MiddlewareHandler {
  const counts = new Map<string, number>();
  let resetAt = 0;

  return async (c, next) => {
    if (now() >= resetAt) {
      counts.clear();
      resetAt = now() + MINUTE;
    }
    const counters = countersOf(c);
    const [spent] = counters.find(([scope, key]) => (counts.get(key) ?? 0) >= LIMITS[scope]) ?? [];
    if (spent) {
      c.header("Retry-After", String(Math.ceil((resetAt - now()) / SECOND)));
      return jsonError(c, 429, `over ${LIMITS[spent]} requests a minute for this ${spent}`);
    }
    for (const [, key] of counters) counts.set(key, (counts.get(key) ?? 0) + 1);
    return next();
  };
}
