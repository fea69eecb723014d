import { HOUR, MINUTE, SECOND } from "@fms/tournament/time";
import { afterEach, expect, test, vi } from "vitest";

import { createClockCheck } from "./clock-check";

const NOW = Date.parse("2026-06-24T12:00:00Z");
const dated = (offset: number, rest = {}) =>
  new Headers({ date: new Date(NOW + offset).toUTCString(), ...rest });
const answer = (headers: Headers, askedAt = NOW) => ({
  body: "",
  headers,
  askedAt,
  answeredAt: NOW,
});

/** `headers` are those of an answer that no private cache has held. */
function checkAgainst(headers: Headers) {
  vi.setSystemTime(NOW);
  const fetch = vi.fn(async () => new Response(null, { headers }));
  vi.stubGlobal("fetch", fetch);
  return { fetch, check: createClockCheck("http://127.0.0.1:1/matches") };
}

afterEach(() => {
  vi.useRealTimers();
  vi.unstubAllGlobals();
});

test.each([
  ["two minutes ahead", dated(-2 * MINUTE), null],
  ["two minutes behind", dated(2 * MINUTE), null],
  ["125 s ahead", dated(-125 * SECOND), 124 * SECOND],
  ["an hour behind", dated(HOUR), -HOUR],
  ["right, behind a cache that keeps the date", dated(-HOUR, { age: "3600" }), null],
  ["right, behind a cache that writes its own", dated(0, { age: "3600" }), null],
  ["an hour ahead, behind a cache", dated(-2 * HOUR, { age: "3600" }), HOUR - SECOND],
  ["unknown, with no date", new Headers(), null],
  ["unknown, with a bad date", new Headers({ date: "soon", age: "old" }), null],
])("a clock that is %s", async (_, headers, error) => {
  expect(await checkAgainst(headers).check(answer(headers))).toBe(error);
});

test("an old answer from the device's own cache is not taken for a wrong clock", async () => {
  const { check, fetch } = checkAgainst(dated(0));
  expect(await check(answer(dated(-HOUR)))).toBeNull();
  expect(fetch.mock.calls[0][1]).toMatchObject({ headers: { "Cache-Control": "no-cache" } });
});

test("nor is an answer that waited while the app was suspended", async () => {
  const { check } = checkAgainst(dated(-HOUR));
  expect(await check(answer(dated(-HOUR), NOW - HOUR))).toBeNull();
});

test("an error is confirmed once, and ends when the clock is put right", async () => {
  const { check, fetch } = checkAgainst(dated(HOUR));
  await check(answer(dated(HOUR)));
  expect(await check(answer(dated(HOUR + SECOND)))).toBe(-HOUR);
  expect(await check(answer(dated(0)))).toBeNull();
  expect(fetch).toHaveBeenCalledOnce();
});
