#!/usr/bin/env node
import { existsSync } from "node:fs";
import { fileURLToPath } from "node:url";
import { parseArgs } from "node:util";

import { name, version } from "../../../package.json";
import { messageOf } from "./runtime";
import { startServer } from "./server";
import { readSettings, StartError } from "./settings";

const HELP = `Usage: ${name} [--replay]

Serves the web app and its API, from openfootball and the sources set below.

  --replay       Play the 2026 tournament as if it were now, with no network
  -h, --help     Show this text
  -v, --version  Show the version

Settings, from the environment:
  PORT, HOST                   Where to listen (8080, 127.0.0.1)
  DATA_DIR                     Last good data and push registrations (./data)
  FEED_URL                     The schedule and final results (openfootball)
  FEED_POLL_SECONDS            How often to ask it (300)
  SCORES_URL                   The live score source (none)
  SCORES_POLL_SECONDS          How often to ask it (5)
  WEATHER_URL, WEATHER_CREDIT  A server in the Open-Meteo format, and its credit line (none)
  WEATHER_CREDIT_URL           An https address that the credit line links to (none)
  PUSH_GATEWAY_URL             A gateway in the gorush format (none)
  PUSH_IOS_TOPIC               Sent with iOS alerts (the app's bundle id)
  REPLAY_AT                    The moment at which the replay begins (2026-06-24T19:40:00Z)`;

function readFlags(): { replay?: boolean; help?: boolean; version?: boolean } {
  try {
    return parseArgs({
      options: {
        replay: { type: "boolean" },
        help: { type: "boolean", short: "h" },
        version: { type: "boolean", short: "v" },
      },
    }).values;
  } catch (error) {
    throw new StartError(`${messageOf(error)}. See ${name} --help.`);
  }
}

async function serve(replay: boolean): Promise<void> {
  const webRoot = fileURLToPath(new URL("../web", import.meta.url));
  const hasWebApp = existsSync(webRoot);
  const settings = readSettings(process.env);
  const server = await startServer({ settings, replay, webRoot: hasWebApp ? webRoot : null });

  for (const signal of ["SIGINT", "SIGTERM"]) {
    process.once(signal, () => void server.stop().finally(() => process.exit()));
  }
  console.log(`Football Match Schedule${replay ? " (replay)" : ""} is at ${server.url}`);
  if (!hasWebApp) console.log("The web app is not built, so only the API is served.");
}

try {
  const flags = readFlags();
  if (flags.help) console.log(HELP);
  else if (flags.version) console.log(version);
  else await serve(flags.replay ?? false);
} catch (error) {
  if (!(error instanceof StartError)) throw error;
  console.error(error.message);
  process.exitCode = 1;
}
