import { mkdirSync, rmdirSync } from "node:fs";
import { join } from "node:path";

import { MINUTE } from "@fms/tournament/time";
import { expect, test } from "vitest";

import { eventually, scratchFolder, startBackend } from "../../test/backend";
import { OPENER, OPENER_LIVE, reply, startUpstream, status } from "../../test/upstream";
import { feedReply } from "@fms/replay/replies";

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
    ignored: [],
    saveError: null,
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

test("hasFeedData is false until the feed first answers, and true from then on", async () => {
  const feed = await startUpstream(status(503));
  const env = { FEED_URL: feed.url, DATA_DIR: scratchFolder() };
  const first = await startBackend({ env });
  expect((await first.json("/matches")).hasFeedData).toBe(false);
  feed.answer = reply(OPENER);
  await eventually(async () => expect((await first.json("/matches")).hasFeedData).toBe(true));

  await first.stop();
  feed.answer = status(503);
  expect((await (await startBackend({ env })).json("/matches")).hasFeedData).toBe(true);
});

test("a clock that starts weeks behind loses no result once it is put right", async () => {
  const end = Date.parse("2026-07-21T00:00:00Z");
  const feed = await startUpstream(feedReply(end, 0));
  const { schedule, clock } = await startBackend({
    env: { FEED_URL: feed.url },
    at: "2026-06-01T00:00:00Z",
  });
  const results = () => schedule.current().matches.filter((match) => match.status === "finished");
  expect(results()).toEqual([]);
  clock.now = end;
  await eventually(() => expect(results()).toHaveLength(104));
});

test("each impossible value is logged once", async () => {
  const scores = await startUpstream(
    reply(
      { ...OPENER_LIVE, penalties: [4, 3] },
      { number: 2, status: "scheduled", kickoffUtc: "2062-06-12T02:00:00Z" },
    ),
  );
  const { log } = await startBackend({ env: { SCORES_URL: scores.url } });
  await pollsPass(scores);
  expect(log).toEqual([
    expect.stringMatching(/^scores: dropped from match 1 .*penalties/),
    expect.stringMatching(/^schedule: ignored for match 2: .*2062/),
  ]);
});

test("a bad record is logged once", async () => {
  const feed = await startUpstream(reply(OPENER, { ...OPENER, team1: "Italy" }));
  const { log } = await startBackend({ env: { FEED_URL: feed.url } });
  await pollsPass(feed);
  expect(log).toEqual([expect.stringContaining('feed: skipped a record: unknown team "Italy"')]);
});

test("/health names what was ignored, for as long as the feed says it", async () => {
  const tie = { ...OPENER, round: "Round of 32", team2: "Japan" };
  const feed = await startUpstream(
    reply(
      { ...tie, num: 73, team1: "2A", team2: "2B", score: { ft: [2, 2], et: [0, 1] } },
      { ...OPENER, status: "postponed", score: [1, 0] },
      { ...tie, num: 74, team1: "1E" },
      { ...tie, num: 76, team1: "1C" },
    ),
  );
  const { json, log } = await startBackend({ env: { FEED_URL: feed.url } });
  const { ignored } = await json("/health");
  expect(ignored).toEqual([
    "schedule: ignored for match 76: the feed names JPN, who play match 74",
    expect.stringMatching(/^feed: skipped .* match 73 has fewer goals after extra time/),
    "feed: dropped from match 1 the score, since the match is postponed",
  ]);
  expect(new Set(log)).toEqual(new Set(ignored));
  expect((await json("/matches")).matches[0]).toMatchObject({
    status: "postponed",
    homeScore: null,
  });

  feed.answer = reply(OPENER);
  await eventually(async () => expect((await json("/health")).ignored).toHaveLength(1));
});

test("/health says when last-good.json cannot be saved, until it can", async () => {
  const DATA_DIR = scratchFolder();
  const feed = await startUpstream(reply(OPENER));
  const { json } = await startBackend({ env: { FEED_URL: feed.url, DATA_DIR } });
  const saveError = async () => (await json("/health")).saveError;
  mkdirSync(join(DATA_DIR, "last-good.json.new"));
  feed.answer = reply(MOVED);
  await eventually(async () =>
    expect(await saveError()).toBe("could not save last-good.json: EISDIR"),
  );
  rmdirSync(join(DATA_DIR, "last-good.json.new"));
  await eventually(async () => expect(await saveError()).toBeNull());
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
