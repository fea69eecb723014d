import { fixturesWith } from "@fms/tournament/testing";
import { expect, test } from "vitest";

import { keepFeedData } from "./keep-feed-data";

const NOON = "2026-06-29T12:00:00Z";
const LATER = "2026-06-29T17:30:00Z";
const RESULT = { status: "finished", homeScore: 2, awayScore: 0 };
const LIVE = { status: "live", homeScore: 1, awayScore: 0, minute: 30, updatedAt: LATER };
const NAMED = { homeTeamId: "BRA", homePlaceholder: null, kickoffUtc: "2026-06-29T17:15:00Z" };

const full = (changes, rest = {}) => ({
  matches: fixturesWith(changes),
  replay: null,
  scheduleStaleSince: null,
  hasFeedData: true,
  ...rest,
});
const empty = (changes = {}) => full(changes, { hasFeedData: false, scheduleStaleSince: LATER });
const keep = (served, kept, at = NOON) => keepFeedData(served, kept, Date.parse(at));

test("the app's list stays whole, with its own age, however often the backend answers", () => {
  const kept = full({ 1: RESULT, 76: NAMED, 77: { status: "postponed" } });
  const again = keep(empty(), keep(empty(), kept), LATER);
  expect(again).toEqual({ ...kept, scheduleStaleSince: NOON });
});

test("a live score shows on the app's teams and kickoff, and then its result", () => {
  const live = keep(empty({ 76: LIVE }), full({ 76: NAMED }));
  expect(live.matches[75]).toMatchObject({ ...LIVE, ...NAMED });
  const over = keep(empty({ 76: { ...RESULT, updatedAt: LATER } }), live);
  expect(keep(empty(), over).matches[75]).toMatchObject({ ...RESULT, ...NAMED });
});

test("a score follows its team when the app lists the sides the other way round", () => {
  const kept = full({ 1: { homeTeamId: "RSA", awayTeamId: "MEX" } });
  const [match] = keep(empty({ 1: LIVE }), kept).matches;
  expect(match).toMatchObject({ awayTeamId: "MEX", homeScore: 0, awayScore: 1 });
});

test("the score source can correct its own result, but not the feed's", () => {
  const kept = keep(empty({ 2: { ...RESULT, updatedAt: LATER } }), full({ 1: RESULT }));
  const { matches } = keep(empty({ 1: LIVE, 2: LIVE }), kept);
  expect(matches.slice(0, 2)).toMatchObject([RESULT, LIVE]);
});

test("a live score that is no longer reported is marked as stale", () => {
  const kept = keep(empty(), full({ 1: LIVE }));
  expect(keep(empty(), kept, LATER).matches[0]).toMatchObject({ ...LIVE, scoreStaleSince: NOON });
});

test("a postponement can be withdrawn, and a delay moves the kickoff", () => {
  const kept = keep(empty({ 76: { status: "postponed", updatedAt: LATER } }), full({ 76: NAMED }));
  expect(keep(empty(), kept).matches[75]).toMatchObject({ status: "scheduled", ...NAMED });
  expect(keep(empty({ 76: { kickoffUtc: LATER } }), kept).matches[75].kickoffUtc).toBe(LATER);
});

test.each([
  ["the backend has feed data again", full({}), full({ 1: RESULT })],
  ["the app has none either", empty(), empty({ 1: LIVE })],
  ["the app's list is a replay", empty(), full({ 1: RESULT }, { replay: "shift 1" })],
])("the served list is taken when %s", (_, served, kept) => {
  expect(keep(served, kept)).toBe(served);
});
