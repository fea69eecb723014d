import { expect, test } from "vitest";

import { realRevisions } from "../../test/feed-rows";
import { fixture, fixturesWith } from "../../test/testing";
import { readFeed } from "../feed/read";
import { applyFeed } from "../feed/state";
import { mergeMatches } from "../merge";
import { MINUTE } from "../time";
import { isOffsetOpen } from "./offset";
import { afterNews, planReminders } from "./plan";

const KICKOFF = Date.parse("2026-06-20T20:00:00Z");
const BEFORE = Date.parse("2026-06-01T00:00:00Z");

function plan({
  changes = {},
  now = BEFORE,
  kickoffs = {},
  postponed = [],
  told = {},
  ...preferences
}) {
  return planReminders(
    fixturesWith(changes),
    { choices: {}, followedTeamId: null, defaultOffsetMin: null, ...preferences },
    { kickoffs, postponed, told },
    now,
  );
}

const summary = ({ reminders }) => reminders.map((one) => `${one.matchId} ${one.offsetMin}`);

test("a choice gives the spec's Reminder record", () => {
  expect(plan({ choices: { m33: 30 } }).reminders).toEqual([
    {
      matchId: "m33",
      offsetMin: 30,
      localNotificationId: "reminder-m33",
      scheduledFor: "2026-06-20T19:30:00Z",
    },
  ]);
});

test("a choice on one match, None included, outranks the default", () => {
  const preferences = {
    followedTeamId: "CAN",
    defaultOffsetMin: 60,
    choices: { m3: 15, m27: null },
  };
  expect(summary(plan(preferences))).toEqual(["m3 15", "m51 60"]);
  expect(summary(plan({ ...preferences, followedTeamId: null }))).toEqual(["m3 15"]);
});

test("reminders are ordered by their own time, not by kickoff", () => {
  const changes = { 34: { kickoffUtc: "2026-06-20T20:30:00Z" } };
  expect(summary(plan({ changes, choices: { m33: 15, m34: 60 } }))).toEqual(["m34 60", "m33 15"]);
});

test("an offset closes at its very time, and stays open while the match is postponed", () => {
  expect(isOffsetOpen(fixture(33), 30, KICKOFF - 30 * MINUTE - 1)).toBe(true);
  expect(isOffsetOpen(fixture(33), 30, KICKOFF - 30 * MINUTE)).toBe(false);
  expect(isOffsetOpen(fixture(33, { status: "live" }), 30, BEFORE)).toBe(false);
  expect(isOffsetOpen(fixture(33, { status: "postponed" }), 30, KICKOFF + 1)).toBe(true);
});

test("once told, only a later offset tells again, even if the clock is set back", () => {
  const told = { m33: { kickoff: KICKOFF, at: KICKOFF - 30 * MINUTE } };
  expect(summary(plan({ told, choices: { m33: 60 } }))).toEqual([]);
  expect(summary(plan({ told, choices: { m33: 30 } }))).toEqual([]);
  expect(summary(plan({ told, choices: { m33: 15 } }))).toEqual(["m33 15"]);
});

test("a past reminder is news only if its match moved and is still ahead", () => {
  const late = { choices: { m33: 30 }, now: KICKOFF - 20 * MINUTE };
  const kickoffs = { m33: KICKOFF + 60 * MINUTE };
  expect(plan(late)).toMatchObject({ reminders: [], overdue: [{ matchId: "m33" }], news: [] });
  expect(plan({ ...late, kickoffs })).toMatchObject({
    news: [{ kind: "moved", match: { id: "m33" } }],
    kickoffs,
  });
  expect(plan({ ...late, kickoffs, now: KICKOFF }).news).toEqual([]);
});

test("a postponement drops the reminder and remembers the kickoff that the fan knows", () => {
  const changes = { 33: { status: "postponed", kickoffUtc: "2026-06-21T20:00:00Z" } };
  const kickoffs = { m33: KICKOFF };
  expect(plan({ changes, kickoffs, choices: { m33: 30 } })).toEqual({
    reminders: [],
    overdue: [],
    news: [],
    postponed: ["m33"],
    kickoffs,
  });
});

test("a postponement is news only once its reminder has fired", () => {
  const told = { m33: { kickoff: KICKOFF, at: KICKOFF - 30 * MINUTE } };
  const { news } = plan({ changes: { 33: { status: "postponed" } }, told, choices: { m33: 30 } });
  expect(news).toMatchObject([{ kind: "postponed" }]);
  expect(afterNews({ kickoffs: {}, postponed: ["m33"], told }, news[0], KICKOFF).told).toEqual({});
});

test("a reinstated match is news only if its reminder's time has passed", () => {
  const back = { choices: { m33: 30 }, kickoffs: { m33: KICKOFF }, postponed: ["m33"] };
  expect(plan(back)).toMatchObject({ reminders: [{ matchId: "m33" }], news: [], postponed: [] });
  expect(plan({ ...back, now: KICKOFF - MINUTE })).toMatchObject({
    news: [{ kind: "reinstated" }],
    postponed: ["m33"],
  });
});

test("the real revisions, in order, give a Canada fan exactly five reminders", ({ skip }) => {
  const revisions = realRevisions();
  skip(revisions.length === 0, "../shared/data/feed is absent");
  const preferences = { choices: {}, followedTeamId: "CAN", defaultOffsetMin: 30 };
  let feed = {};
  let kickoffs = {};

  const standing = revisions.map(({ text, publishedAt }) => {
    feed = applyFeed(feed, readFeed(text).records, publishedAt);
    const matches = mergeMatches({ feed, scores: {} }, [], publishedAt);
    const next = planReminders(
      matches,
      preferences,
      { kickoffs, postponed: [], told: {} },
      publishedAt,
    );
    expect(next.news).toEqual([]);
    kickoffs = next.kickoffs;
    return next.reminders.map(({ matchId, scheduledFor }) => `${matchId} ${scheduledFor}`);
  });

  const group = ["m3 2026-06-12T18:30:00Z", "m27 2026-06-18T21:30:00Z", "m51 2026-06-24T18:30:00Z"];
  expect(standing).toEqual([
    group,
    group,
    group,
    group,
    group.slice(2),
    group.slice(2),
    ["m73 2026-06-28T18:30:00Z"],
    ["m90 2026-07-04T16:30:00Z"],
    [],
    [],
  ]);
});
