// What release 1.0.0 stored and reads must keep working.
import { readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";

import { RELEASED_AT, releasedFile } from "@fms/tournament/released";
import { expect, test } from "vitest";
import * as z from "zod/mini";

import { scratchFolder, startBackend } from "../../test/backend";
import { startUpstream, status } from "../../test/upstream";

const STORED = releasedFile("last-good.json");

async function startOn(text, at = RELEASED_AT, DATA_DIR = scratchFolder()) {
  if (text !== null) writeFileSync(join(DATA_DIR, "last-good.json"), text);
  const down = await startUpstream(status(503));
  const backend = await startBackend({
    env: { DATA_DIR, FEED_URL: down.url, SCORES_URL: down.url },
    at,
  });
  const storeLog = backend.log.filter((line) => line.startsWith("store"));
  return { ...backend, ...backend.schedule.current(), DATA_DIR, storeLog };
}

test("its last-good.json opens whole, and again once it is migrated", async () => {
  const first = await startOn(STORED);
  expect(first).toMatchObject({ storeLog: [], scheduleStaleSince: RELEASED_AT, hasFeedData: true });

  // Match 75 is in play, and the stored results now fill a side of matches 89 to 91 and 94.
  const filled = { 89: "PAR", 90: "CAN", 91: "BRA", 94: "USA" };
  const expected = JSON.parse(STORED).matches.map((match) => ({
    ...match,
    stoppage: null,
    ...(match.number === 75 && { scoreStaleSince: RELEASED_AT }),
    ...(filled[match.number] && {
      homeTeamId: filled[match.number],
      homePlaceholder: null,
      updatedAt: RELEASED_AT,
    }),
  }));
  expect(first.matches).toEqual(expected);

  await first.stop();
  expect(JSON.parse(readFileSync(join(first.DATA_DIR, "last-good.json"), "utf8")).format).toBe(2);
  expect((await startOn(null, RELEASED_AT, first.DATA_DIR)).matches).toEqual(expected);
});

test("the final's early 18-0 in it is still not believed", async () => {
  expect((await startOn(STORED, "2026-07-19T22:00:00Z")).matches[103].status).toBe("scheduled");
});

test.each([
  ["an unknown venue", (file) => (file.feed[1].placement.venueId = "atlantis"), 'feed["1"]', [1]],
  ["an impossible time", (file) => (file.scores[75].reportedAt = 1e300), 'scores["75"]', [75]],
  ["a bad match", (file) => (file.matches[0].venueId = "atlantis"), 'matches["0"]', []],
])("%s in one entry costs only that entry", async (_, damage, entry, lost) => {
  const file = JSON.parse(STORED);
  damage(file);
  const [whole, damaged] = [await startOn(STORED), await startOn(JSON.stringify(file))];
  const differs = ({ number, status }) => status !== whole.matches[number - 1].status;
  expect(damaged.matches.filter(differs).map(({ number }) => number)).toEqual(lost);
  expect(damaged.storeLog).toEqual([expect.stringContaining(entry)]);
});

const text = z.nullable(z.string());
const goals = z.int().check(z.gte(0), z.lte(99));
const instant = z.iso.datetime({ offset: true });

/** What the app of that release demands of `/matches`. It is installed on phones: do not edit. */
const releasedSchema = z.object({
  matches: z.array(
    z.object({
      id: z.string().check(z.regex(/^m[1-9]\d{0,3}$/)),
      number: z.int(),
      stage: z.enum(["group", "r32", "r16", "qf", "sf", "third", "final"]),
      group: text,
      homeTeamId: text,
      awayTeamId: text,
      homePlaceholder: text,
      awayPlaceholder: text,
      kickoffUtc: instant,
      venueId: z.enum(JSON.parse(STORED).matches.map(({ venueId }) => venueId)),
      status: z.enum(["scheduled", "live", "halftime", "finished", "postponed"]),
      homeScore: z.nullable(goals),
      awayScore: z.nullable(goals),
      minute: z.nullable(z.int().check(z.gte(0))),
      extraTime: z.boolean(),
      penalties: z.nullable(z.tuple([goals, goals])),
      externalEventId: text,
      scoreStaleSince: z.nullable(instant),
      updatedAt: instant,
    }),
  ),
  replay: text,
  scheduleStaleSince: z.nullable(instant),
});

test("its app still reads /matches, with a shoot-out, filled slots and stoppage time", async () => {
  const at = "2026-06-30T01:46:00Z";
  const body = await (
    await startBackend({ env: { REPLAY_AT: at }, replay: true, at })
  ).json("/matches");
  expect(body.matches[74]).toMatchObject({ minute: 45, stoppage: 2 });
  const { matches } = releasedSchema.parse(body);
  expect(matches).toHaveLength(104);
  expect([matches[73].penalties, matches[74].minute, matches[88].homeTeamId]).toEqual([
    [3, 4],
    45,
    "PAR",
  ]);
});
