import { BlockList, isIPv6 } from "node:net";

import { getConnInfo } from "@hono/node-server/conninfo";
import type { Context } from "hono";
import { HTTPException } from "hono/http-exception";

const LONGEST_HOST = 255;

const OWN_NETWORK = new BlockList();
OWN_NETWORK.addSubnet("127.0.0.0", 8);
OWN_NETWORK.addSubnet("10.0.0.0", 8);
OWN_NETWORK.addSubnet("172.16.0.0", 12);
OWN_NETWORK.addSubnet("192.168.0.0", 16);
OWN_NETWORK.addSubnet("fc00::", 7, "ipv6");
OWN_NETWORK.addAddress("::1", "ipv6");

export const peerOf = (c: Context): string => getConnInfo(c).remote.address ?? "";

/** Anyone can send a forwarded header, so one counts only from a private address. */
export function isOwnProxy(peer: string): boolean {
  return OWN_NETWORK.check(peer, isIPv6(peer) ? "ipv6" : "ipv4");
}

/** The address that links lead back to: the operator's, or else the one that the fan asked. */
export function publicAddress(c: Context, publicUrl: string | null): string {
  const forwarded =
    isOwnProxy(peerOf(c)) && c.req.header("X-Forwarded-Host")?.split(",")[0]?.trim();
  const host = forwarded || new URL(c.req.url).host;
  // Every event repeats it, so a long one would make a huge calendar.
  if (host.length > LONGEST_HOST) {
    throw new HTTPException(400, { message: `Host: must be at most ${LONGEST_HOST} characters` });
  }
  if (publicUrl !== null) return publicUrl;
  const isSecure = c.req.header("X-Forwarded-Proto")?.toLowerCase().startsWith("https");
  const url = URL.parse(`${isSecure ? "https" : "http"}://${host}`);
  if (!url) throw new HTTPException(400, { message: "X-Forwarded-Host: must be a host" });
  return url.origin;
}
