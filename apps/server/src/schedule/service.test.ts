import { MINUTE } from "@fms/tournament/time";
import { expect, test } from "vitest";

import { eventually, startBackend } from "../../test/backend";
import { OPENER, OPENER_LIVE, reply, startUpstream, status } from "../../test/upstream";

const MOVED = { ...OPENER, time: "12:30 UTC-6" };

async function pollsPass(upstream) {
  const target = upstream.requests.length + 3;
  await eventually(() => expect(upstream.requests.length).toBeGreaterThan(target));
}

test.each([
  ["an HTML page", "<!doctype html>", "not JSON"],
  ["a cut-off body", reply(OPENER).slice(0, 60), "cut off"],
  ["an empty list", reply(), "empty"],
  ["an error", status(503), "503"],
  ["a dropped connection", (response) => response.destroy(), "connection failed"],
])("%s from the feed loses nothing, and shows until it is over", async (_, failure, reason) => {
  const feed = await startUpstream(reply(MOVED));
  const { json, clock, log } = await startBackend({ env: { FEED_URL: feed.url } });
  const good = await json("/matches");
  expect(good).toMatchObject({ replay: null, scheduleStaleSince: null });
  expect(good.matches[0].kickoffUtc).toBe("2026-06-11T18:30:00Z");

  feed.answer = failure;
  await pollsPass(feed);
  clock.now += MINUTE;
  await pollsPass(feed);
  expect(await json("/matches")).toEqual({ ...good, scheduleStaleSince: "2026-06-11T19:10:00Z" });
  expect(await json("/health")).toEqual({
    feed: {
      lastSuccess: "2026-06-11T19:10:00Z",
      lastError: { at: "2026-06-11T19:11:00Z", message: expect.stringContaining(reason) },
    },
    scores: null,
    weather: null,
    relay: null,
  });
  expect(log).toEqual([expect.stringContaining(reason)]);

  feed.answer = reply(MOVED);
  await eventually(async () => expect(await json("/matches")).toEqual(good));
});

test("a feed that never answers gives the bundled fixtures, stale since the start", async () => {
  const feed = await startUpstream(() => {});
  const { json } = await startBackend({ env: { FEED_URL: feed.url } });
  const { matches, scheduleStaleSince } = await json("/matches");
  expect([matches.length, scheduleStaleSince]).toEqual([104, "2026-06-11T19:10:00Z"]);
});

test("a bad record is logged once", async () => {
  const feed = await startUpstream(reply(OPENER, { ...OPENER, team1: "Italy" }));
  const { log } = await startBackend({ env: { FEED_URL: feed.url } });
  await pollsPass(feed);
  expect(log).toEqual([expect.stringContaining('feed: skipped a record: unknown team "Italy"')]);
});

test("a result that came too soon is taken in time, although the file never changes", async () => {
  const feed = await startUpstream(reply({ ...OPENER, score: [2, 0] }));
  const { schedule, clock } = await startBackend({ env: { FEED_URL: feed.url } });
  expect(schedule.current().matches[0].status).toBe("scheduled");
  clock.now += 95 * MINUTE;
  await eventually(() => expect(schedule.current().matches[0].status).toBe("finished"));
  expect(feed.notModified).toBeGreaterThan(0);
});

test("subscribers hear of each change once, whatever another one throws", async () => {
  const scores = await startUpstream(reply());
  const { schedule } = await startBackend({ env: { SCORES_URL: scores.url } });
  const heard = [];
  schedule.subscribe(() => {
    throw new Error("broken");
  });
  schedule.subscribe(({ matches }) => heard.push(matches[0]));

  scores.answer = reply(OPENER_LIVE);
  await pollsPass(scores);
  scores.answer = status(500);
  await pollsPass(scores);
  expect(heard).toMatchObject([
    { ...OPENER_LIVE, scoreStaleSince: null },
    { ...OPENER_LIVE, scoreStaleSince: "2026-06-11T19:10:00Z" },
  ]);
});
