import { createHash } from "node:crypto";
import type { IncomingMessage, OutgoingHttpHeaders, ServerResponse } from "node:http";
import { brotliCompressSync, constants, gzipSync } from "node:zlib";

import type { Schedule } from "@fms/tournament/model";

import { acceptsBrotli, acceptsGzip } from "../http/encoding";
import type { ScheduleService } from "../schedule/service";

const ENCODERS = {
  // The best quality would hold every request for a tenth of a second at each goal.
  br: (json: Buffer) =>
    brotliCompressSync(json, { params: { [constants.BROTLI_PARAM_QUALITY]: 6 } }),
  gzip: (json: Buffer) => gzipSync(json),
  identity: (json: Buffer) => json,
};
type Encoding = keyof typeof ENCODERS;

interface Prepared {
  schedule: Schedule;
  /** Quoted, as it appears in both the weak and the strong form of an ETag. */
  tag: string;
  cacheHeaders: OutgoingHttpHeaders;
  replies: Record<Encoding, { headers: OutgoingHttpHeaders; body: Buffer }>;
}

function prepare(schedule: Schedule): Prepared {
  const json = Buffer.from(JSON.stringify(schedule));
  const tag = `"${createHash("sha256").update(json).digest("base64url").slice(0, 22)}"`;
  const cacheHeaders = {
    ETag: `W/${tag}`,
    "Cache-Control": "public, max-age=0, s-maxage=2",
    Vary: "Accept-Encoding",
    "Access-Control-Allow-Origin": "*",
  };
  function reply(encoding: Encoding): Prepared["replies"][Encoding] {
    const body = ENCODERS[encoding](json);
    const headers = {
      ...cacheHeaders,
      "Content-Type": "application/json; charset=utf-8",
      "Content-Length": body.length,
      "X-Content-Type-Options": "nosniff",
      ...(encoding !== "identity" && { "Content-Encoding": encoding }),
    };
    return { headers, body };
  }
  const replies = { br: reply("br"), gzip: reply("gzip"), identity: reply("identity") };
  return { schedule, tag, cacheHeaders, replies };
}

function encodingFor(accepted = ""): Encoding {
  if (acceptsBrotli(accepted)) return "br";
  return acceptsGzip(accepted) ? "gzip" : "identity";
}

/**
 * Answers `GET /matches` and returns true, or leaves any other request alone. Every fan polls it
 * every few seconds, so it runs ahead of the router and writes bytes made once per change.
 */
export function matchesRoute(
  service: ScheduleService,
): (request: IncomingMessage, response: ServerResponse) => boolean {
  let prepared = prepare(service.current());

  return ({ method, url = "", headers }, response) => {
    if (method !== "GET" && method !== "HEAD") return false;
    if (url !== "/matches" && !url.startsWith("/matches?")) return false;

    if (prepared.schedule !== service.current()) prepared = prepare(service.current());
    if (headers["if-none-match"]?.includes(prepared.tag)) {
      response.writeHead(304, prepared.cacheHeaders).end();
    } else {
      const reply = prepared.replies[encodingFor(headers["accept-encoding"])];
      response.writeHead(200, reply.headers).end(reply.body);
    }
    return true;
  };
}
