import { createHash } from "node:crypto";
import { gzipSync } from "node:zlib";

import { unpackPicks, unpackTeams } from "@fms/calendar/address";
import { calendarName, eventFor } from "@fms/calendar/events";
import { type Selection, selectMatches } from "@fms/calendar/selection";
import { writeCalendar } from "@fms/calendar/write";
import { loadPack } from "@fms/locales/languages";
import { memoize } from "@fms/locales/memoize";
import { createWording, type Wording } from "@fms/locales/wording";
import { FIXTURES } from "@fms/tournament/facts";
import { type Language, LANGUAGES, REMINDER_OFFSETS, type Schedule } from "@fms/tournament/model";
import { offsetFor } from "@fms/tournament/reminders/offset";
import { teamIdSchema } from "@fms/tournament/schemas";
import { zValidator } from "@hono/zod-validator";
import { Hono } from "hono";
import * as z from "zod/mini";

import { acceptsGzip } from "../http/encoding";
import { refuseInvalid } from "../http/errors";
import { publicAddress } from "../http/proxy";
import type { ScheduleService } from "../schedule/service";

/** Each is at most about 70 kB. */
const MOST_CACHED = 256;

const MATCH_IDS = FIXTURES.map(({ id }) => id);

/** A parameter that may be absent or blank, in any letter case, or repeated as a list. */
function parameter<Value>(
  read: (text: string) => unknown,
  schema: z.ZodMiniType<Value>,
): z.ZodMiniOptional<z.ZodMiniType<Value | undefined>> {
  const clean = z.transform((given: unknown) => {
    const text = String(given).trim().toLowerCase();
    return text === "" ? undefined : read(text);
  });
  return z.optional(z.pipe(clean, z.optional(schema)));
}

const offsetParameter = parameter(Number, z.literal(REMINDER_OFFSETS, "must be 60, 30 or 15"));

function packedParameter<Value>(
  unpack: (text: string) => Value | null,
): ReturnType<typeof parameter<Value>> {
  return parameter(unpack, z.custom<Value>(Boolean, "must be as the app wrote it"));
}

const querySchema = z.pipe(
  z.transform((query: object) =>
    Object.fromEntries(Object.entries(query).map(([name, value]) => [name.toLowerCase(), value])),
  ),
  z.object({
    team: parameter((text) => text.toUpperCase(), teamIdSchema),
    matches: parameter(
      (text) => text.split(/[\s,]+/).filter(Boolean),
      z
        .array(z.string())
        .check(
          z.refine(
            (ids) => ids.every((id) => MATCH_IDS.includes(id)),
            "must be ids such as m1,m104",
          ),
        ),
    ),
    lang: parameter(
      (tag) => tag.split(/[-_]/)[0],
      z.enum(LANGUAGES, `must be one of ${LANGUAGES.join(", ")}`),
    ),
    alarm: offsetParameter,
    default: offsetParameter,
    reminded: packedParameter(unpackTeams),
    picks: packedParameter(unpackPicks),
  }),
);

type Query = z.infer<typeof querySchema>;

interface Prepared {
  tag: string;
  plain: Buffer<ArrayBuffer>;
  gzipped: Buffer<ArrayBuffer>;
}

function selectionOf(query: Query): Selection {
  return {
    followedTeamId: query.team ?? null,
    defaultOffsetMin: query.default ?? null,
    reminderTeamIds: query.reminded ?? [],
    choices: query.picks?.choices ?? {},
    starredIds: [...(query.matches ?? []), ...(query.picks?.starredIds ?? [])],
  };
}

function prepare(schedule: Schedule, query: Query, wording: Wording, appUrl: string): Prepared {
  const selection = selectionOf(query);
  const teamId = selection.followedTeamId;
  const isReplay = schedule.replay !== null;
  const events = selectMatches(schedule.matches, selection).map((match) => {
    const alarm = query.alarm ?? offsetFor(match, selection);
    return eventFor(match, { wording, isReplay, appUrl, alarm });
  });
  const plain = Buffer.from(writeCalendar(calendarName(teamId, wording, isReplay), events));
  const tag = `"${createHash("sha256").update(plain).digest("base64url")}"`;
  return { tag, plain, gzipped: gzipSync(plain) };
}

/** The subscription. Its query says whom a fan follows, so it is never logged or stored. */
export function calendarRoute(service: ScheduleService, publicUrl: string | null): Hono {
  const wordingIn = memoize(async (language: Language) => createWording(await loadPack(language)));
  // Most subscribers share a few addresses, so each calendar is written once per change.
  const cache = new Map<string, Prepared>();
  service.subscribe(() => cache.clear());

  return new Hono().get(
    "/calendar.ics",
    zValidator("query", querySchema, refuseInvalid),
    async (c) => {
      const query = c.req.valid("query");
      const wording = await wordingIn(query.lang ?? "en");
      const origin = publicAddress(c, publicUrl);
      const key = JSON.stringify([origin, query]);
      if (cache.size >= MOST_CACHED) cache.clear();
      const prepared = cache.get(key) ?? prepare(service.current(), query, wording, origin);
      cache.set(key, prepared);

      const headers = {
        ETag: `W/${prepared.tag}`,
        "Cache-Control": "private, max-age=0",
        Vary: "Accept-Encoding",
      };
      if (c.req.header("if-none-match")?.includes(prepared.tag)) return c.body(null, 304, headers);
      const isGzipped = acceptsGzip(c.req.header("accept-encoding"));
      return c.body(isGzipped ? prepared.gzipped : prepared.plain, 200, {
        ...headers,
        "Content-Type": "text/calendar; charset=utf-8",
        "X-Content-Type-Options": "nosniff",
        ...(isGzipped && { "Content-Encoding": "gzip" }),
      });
    },
  );
}
