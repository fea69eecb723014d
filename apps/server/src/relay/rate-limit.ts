import { BlockList, isIPv6 } from "node:net";

import { MINUTE, SECOND } from "@fms/tournament/time";
import { getConnInfo } from "@hono/node-server/conninfo";
import type { Context, MiddlewareHandler } from "hono";

import { jsonError } from "../http/errors";

/** Requests a minute. Many phones can share one address, on a stadium's or a carrier's network. */
const LIMITS = { device: 60, address: 600, server: 30_000 };

const OWN_NETWORK = new BlockList();
OWN_NETWORK.addSubnet("127.0.0.0", 8);
OWN_NETWORK.addSubnet("10.0.0.0", 8);
OWN_NETWORK.addSubnet("172.16.0.0", 12);
OWN_NETWORK.addSubnet("192.168.0.0", 16);
OWN_NETWORK.addSubnet("fc00::", 7, "ipv6");
OWN_NETWORK.addAddress("::1", "ipv6");

/**
 * The caller's address. Anyone can send `X-Forwarded-For`, so it counts only from a private address,
 * which is the operator's proxy. A proxy that sends none gives no address, as all fans share its own.
 */
export function callerOf(peer: string, forwardedFor: string | undefined): string | undefined {
  if (!OWN_NETWORK.check(peer, isIPv6(peer) ? "ipv6" : "ipv4")) return peer;
  return forwardedFor?.split(",").at(-1)?.trim();
}

/** What a request counts against, each as a scope and a counter's key. */
function countersOf(c: Context): [keyof typeof LIMITS, string][] {
  const caller = callerOf(getConnInfo(c).remote.address ?? "", c.req.header("X-Forwarded-For"));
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
