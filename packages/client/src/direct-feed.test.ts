import { once } from "node:events";
import { createServer } from "node:http";

import { afterEach, expect, onTestFinished, test, vi } from "vitest";

import { MATCH_90, OPENER } from "@fms/tournament/feed-rows";
import { RELEASED_AT, releasedFile } from "@fms/tournament/released";
import { MINUTE } from "@fms/tournament/time";

import { createDirectFeed, goalsInState } from "./direct-feed";

/** A feed on loopback, and a phone's storage, which holds JSON. */
async function phone() {
  const feed = {
    status: 200,
    headers: {},
    requests: 0,
    rows: [{ ...OPENER, score: [2, 0] }, MATCH_90],
  };
  const server = createServer((_, response) => {
    feed.requests++;
    response.writeHead(feed.status, feed.headers).end(JSON.stringify({ matches: feed.rows }));
  });
  await once(server.listen(0, "127.0.0.1"), "listening");
  onTestFinished(() => void server.close());
  vi.setSystemTime("2026-06-12T00:00:00Z");

  const storage = { text: "null" };
  const launch = (faults = {}) =>
    createDirectFeed({
      url: `http://127.0.0.1:${server.address().port}`,
      readState: async () => JSON.parse(storage.text),
      writeState: async (state) => void (storage.text = JSON.stringify(state)),
      ...faults,
    });
  return { feed, storage, launch };
}

afterEach(() => {
  vi.useRealTimers();
  vi.restoreAllMocks();
});

test("a match keeps its last good state across launches, and a bad record is logged once", async () => {
  const { feed, launch } = await phone();
  const first = await launch()();
  expect(first.matches).toHaveLength(104);
  expect(first.matches[0]).toMatchObject({ status: "finished", homeScore: 2, awayScore: 0 });

  const warn = vi.spyOn(console, "warn").mockImplementation(() => {});
  feed.rows = [{ ...OPENER, time: "soon" }, MATCH_90];
  vi.setSystemTime("2026-06-13T00:00:00Z");
  const refresh = launch();
  await refresh();
  expect(await refresh()).toEqual(first);
  expect(warn).toHaveBeenCalledOnce();
});

test("a result seen before kickoff is not believed on a later launch", async () => {
  const { launch } = await phone();
  vi.setSystemTime("2026-06-09T00:00:00Z");
  await launch()();
  vi.setSystemTime("2026-06-12T00:00:00Z");
  expect((await launch()()).matches[0].status).toBe("scheduled");
});

test.each([{ status: 429 }, { rows: [] }])("rejects when the feed gives %j", async (failure) => {
  const { feed, launch } = await phone();
  Object.assign(feed, failure);
  await expect(launch()()).rejects.toThrow(/429|empty/);
});

test.each([
  [{}, 30],
  [{ "retry-after": "120" }, 2],
  [{ "retry-after": "Fri, 12 Jun 2026 01:00:00 GMT" }, 60],
])("after a 429 with %j, no launch asks for %i minutes", async (headers, minutes) => {
  const { feed, launch } = await phone();
  const refresh = launch();
  const before = await refresh();
  Object.assign(feed, { status: 429, headers, requests: 0 });
  await expect(refresh()).rejects.toThrow("429");

  feed.status = 200;
  vi.setSystemTime(Date.now() + minutes * MINUTE - 1);
  await expect(refresh()).rejects.toThrow("pause");
  await expect(launch()()).rejects.toThrow("pause");
  expect(feed.requests).toBe(1);
  vi.setSystemTime(Date.now() + 1);
  expect(await launch()()).toEqual(before);
});

test("a pause that was set by a clock far ahead ends when the clock is put right", async () => {
  const { feed, launch } = await phone();
  vi.setSystemTime("2062-06-12T00:00:00Z");
  feed.status = 429;
  await expect(launch()()).rejects.toThrow("429");
  vi.setSystemTime("2026-06-12T00:00:00Z");
  feed.status = 200;
  expect((await launch()()).matches[0].homeScore).toBe(2);
});

test("scorers are stored with the state", async () => {
  const { feed, storage, launch } = await phone();
  feed.rows[0].goals1 = [{ name: "Julián Quiñones", minute: "9" }];
  const [opener] = (await launch()()).matches;
  const stored = goalsInState(async () => JSON.parse(storage.text));
  expect(await stored.ofAll()).toMatchObject([{ matchId: "m1", teamId: "MEX" }]);
  expect((await stored.ofMatch(opener)).goals).toMatchObject([
    { side: "home", scorer: "Julián Quiñones" },
  ]);
});

test("what the first release stored opens whole", async () => {
  const { feed, storage, launch } = await phone();
  storage.text = releasedFile("cache-feed.json");
  const stored = JSON.parse(storage.text).matches;
  feed.rows = [MATCH_90];
  vi.setSystemTime(RELEASED_AT);
  // From match 89 on, the stored results now fill slots.
  expect((await launch()()).matches.slice(0, 88)).toMatchObject(stored.slice(0, 88));
  expect(stored.filter(({ status }) => status === "finished")).toHaveLength(5);
});

test("a newer release's state is not written over", async () => {
  const { storage, launch } = await phone();
  storage.text = '{"format":3}';
  expect((await launch()()).matches[0].homeScore).toBe(2);
  expect(storage.text).toBe('{"format":3}');
});

test.each([
  ["corrupt", { readState: async () => ({ format: 1, feed: { 1: "?" }, matches: [] }) }],
  ["unreadable", { readState: () => Promise.reject(new Error("I/O")) }],
  ["full", { writeState: () => Promise.reject(new Error("quota")) }],
])("refreshes although storage is %s", async (_, faults) => {
  const { launch } = await phone();
  vi.spyOn(console, "warn").mockImplementation(() => {});
  expect((await launch(faults)()).matches[0].homeScore).toBe(2);
});
