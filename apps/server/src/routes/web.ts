import { serveStatic } from "@hono/node-server/serve-static";
import { Hono, type MiddlewareHandler } from "hono";
import { etag } from "hono/etag";
import { secureHeaders } from "hono/secure-headers";

import type { ScheduleService } from "../schedule/service";
import { matchPage } from "./match-page";

/** Files here carry a hash of their content in their names. */
const HASHED = /^\/(?:_expo\/static|assets)\//;
/** A missing file, or a wrong call to the API, must not be answered with a page. */
const NOT_A_PAGE = /^\/(?:_expo|assets|matches|forecast|health|devices)(?:\/|$)|\.\w+$/;

const security = secureHeaders({
  contentSecurityPolicy: {
    defaultSrc: ["'self'"],
    scriptSrc: ["'self'"],
    // react-native-web writes its styles into the page.
    styleSrc: ["'self'", "'unsafe-inline'"],
    imgSrc: ["'self'", "data:"],
    objectSrc: ["'none'"],
    baseUri: ["'none'"],
    formAction: ["'none'"],
    frameAncestors: ["'none'"],
  },
  xFrameOptions: "DENY",
  // These need HTTPS, which is a proxy's to add: the app also runs over plain HTTP on a LAN.
  strictTransportSecurity: false,
  crossOriginOpenerPolicy: false,
  originAgentCluster: false,
});

// By content, because a packed release gives every file the same date.
const revalidate = etag();

const caching: MiddlewareHandler = async (c, next) => {
  const isHashed = HASHED.test(c.req.path);
  await (isHashed ? next() : revalidate(c, next));
  if (c.res.status >= 400) return;
  c.header("Cache-Control", isHashed ? "public, max-age=31536000, immutable" : "no-cache");
  c.header("Vary", "Accept-Encoding");
  c.header("Last-Modified", undefined);
};

/** The exported web app: its files, and its one page for any other address. */
export function webRoute(root: string, schedule: ScheduleService, publicUrl: string | null): Hono {
  const page = serveStatic({ root, path: "index.html", precompressed: true });
  return new Hono()
    .get("*", security, caching)
    .get("/match/:id", matchPage(root, schedule, publicUrl))
    .get("*", serveStatic({ root, precompressed: true }), (c, next) =>
      NOT_A_PAGE.test(c.req.path) ? next() : page(c, next),
    );
}
