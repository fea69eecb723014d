import { resolve } from "node:path";

import { DEFAULT_MOMENT } from "@fms/replay/stops";
import { APP_ID } from "@fms/tournament/app-ids";
import { OPENFOOTBALL_URL } from "@fms/tournament/feed/address";
import { instantSchema } from "@fms/tournament/schemas";
import { SECOND } from "@fms/tournament/time";
import * as z from "zod/mini";

export interface Settings {
  port: number;
  host: string;
  dataDir: string;
  feedUrl: string;
  feedPollMs: number;
  scoresUrl: string | null;
  scoresPollMs: number;
  weatherUrl: string | null;
  weatherCredit: string | null;
  weatherCreditUrl: string | null;
  pushGatewayUrl: string | null;
  pushIosTopic: string;
  replayAt: number;
  /** With no slash at its end. */
  publicUrl: string | null;
}

/** A fault that the operator can put right. Its message is shown without a stack. */
export class StartError extends Error {}

interface Kind<T> {
  expected: string;
  schema: z.ZodMiniType<T>;
}

const decimal = z.pipe(z.string().check(z.regex(/^\d*\.?\d+$/)), z.transform(Number));

const TEXT: Kind<string> = { expected: "text", schema: z.string() };
const PORT: Kind<number> = {
  expected: "a whole number from 0 to 65535",
  schema: z.pipe(decimal, z.int().check(z.lte(65_535))),
};
const INTERVAL: Kind<number> = {
  expected: "a number of seconds above 0 and at most 86400",
  schema: z.pipe(
    decimal.check(z.gt(0), z.lte(86_400)),
    z.transform((seconds) => seconds * SECOND),
  ),
};
const ADDRESS: Kind<string> = {
  expected: "an http or https address with no user name or password",
  schema: z.url({ protocol: /^https?$/ }).check(z.regex(/^https?:\/\/[^/@]+(?:[/?]|$)/i)),
};
const LINK: Kind<string> = {
  expected: "an https address with no user name or password",
  schema: z.pipe(
    ADDRESS.schema.check(z.regex(/^https:/i)),
    z.transform((address) => new URL(address).href),
  ),
};
const SITE: Kind<string> = {
  expected: "an http or https address with no user name, password or query",
  schema: z.pipe(
    ADDRESS.schema.check(z.regex(/^[^?#]*$/)),
    z.transform((address) => new URL(address).href.replace(/\/+$/, "")),
  ),
};
const BUNDLE_ID: Kind<string> = {
  expected: "a bundle id such as com.example.app",
  schema: z.string().check(z.regex(/^[\w.-]+$/)),
};
const INSTANT: Kind<number> = {
  expected: "a time with its offset, such as 2026-06-24T19:40:00Z",
  schema: z.pipe(
    z.union([instantSchema, z.iso.datetime({ offset: true, precision: -1 })]),
    z.transform(Date.parse),
  ),
};

/** A setting that is empty counts as not set. */
export function readSettings(env: Record<string, string | undefined>): Settings {
  function read<T>(name: string, { expected, schema }: Kind<T>): T | null {
    const text = env[name]?.trim();
    if (!text) return null;
    const parsed = schema.safeParse(text);
    // The value is not repeated, since an address may hold a key.
    if (!parsed.success) throw new StartError(`${name} must be ${expected}.`);
    return parsed.data;
  }

  return {
    port: read("PORT", PORT) ?? 8080,
    host: read("HOST", TEXT) ?? "127.0.0.1",
    dataDir: resolve(read("DATA_DIR", TEXT) ?? "data"),
    feedUrl: read("FEED_URL", ADDRESS) ?? OPENFOOTBALL_URL,
    feedPollMs: read("FEED_POLL_SECONDS", INTERVAL) ?? 300 * SECOND,
    scoresUrl: read("SCORES_URL", ADDRESS),
    scoresPollMs: read("SCORES_POLL_SECONDS", INTERVAL) ?? 5 * SECOND,
    weatherUrl: read("WEATHER_URL", ADDRESS),
    weatherCredit: read("WEATHER_CREDIT", TEXT),
    weatherCreditUrl: read("WEATHER_CREDIT_URL", LINK),
    pushGatewayUrl: read("PUSH_GATEWAY_URL", ADDRESS),
    pushIosTopic: read("PUSH_IOS_TOPIC", BUNDLE_ID) ?? APP_ID,
    publicUrl: read("PUBLIC_URL", SITE),
    replayAt: read("REPLAY_AT", INSTANT) ?? DEFAULT_MOMENT,
  };
}
