import { Hono } from "hono";
import { HTTPException } from "hono/http-exception";
import { config } from "zod/mini";
import english from "zod/v4/locales/en.js";

import type { Runtime } from "../runtime";
import { jsonError } from "./errors";

/** An app with the given routes, in order, whose every failure is a JSON error. */
export function createApp(routes: Hono[], log: Runtime["log"]): Hono {
  // zod/mini says only "Invalid input" until it is given a language.
  config(english());
  const app = new Hono();
  for (const route of routes) app.route("/", route);
  app.notFound((c) => jsonError(c, 404, "not found"));
  app.onError((error, c) => {
    if (error instanceof HTTPException) return jsonError(c, error.status, error.message);
    // The path is left out because it may hold a device's token.
    log(`http: ${error.stack ?? error.message}`);
    return jsonError(c, 500, "internal error");
  });
  return app;
}
