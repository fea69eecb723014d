import { expect, test } from "vitest";

import { realRevisions } from "../../test/feed-rows";
import { fixture, fixturesWith } from "../../test/testing";
import { readFeed } from "../feed/read";
import { applyFeed } from "../feed/state";
import { mergeMatches } from "../merge";
import { MINUTE } from "../time";
import { openOffsets } from "./offset";
import { afterAnnouncing, emptyHistory, planReminders } from "./plan";

const KICKOFF = Date.parse("2026-06-20T20:00:00Z");
const BEFORE = Date.parse("2026-06-01T00:00:00Z");

function plan({
  changes = {},
  now = BEFORE,
  kickoffs = {},
  stopped = [],
  scheduled = {},
  notified = {},
  ...preferences
}) {
  return planReminders(
    fixturesWith(changes),
    { ...NO_PREFERENCES, ...preferences },
    { kickoffs, stopped, scheduled, notified },
    now,
  );
}

const NO_PREFERENCES = {
  choices: {},
  followedTeamId: null,
  defaultOffsetMin: null,
  reminderTeamIds: [],
};

/** Match 33's reminder at an offset, as the history holds it. */
const reminderAt = (offset) => ({ m33: { kickoff: KICKOFF, at: KICKOFF - offset * MINUTE } });
const kinds = ({ announcements }) => announcements.map(({ kind }) => kind);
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

test("any team's matches take the default, or 30 minutes, and a match's own choice still wins", () => {
  const canada = { reminderTeamIds: ["CAN"], choices: { m27: null } };
  expect(summary(plan(canada))).toEqual(["m3 30", "m51 30"]);
  expect(summary(plan({ ...canada, followedTeamId: "CAN" }))).toEqual(["m3 30", "m51 30"]);
  // The two teams meet in match 51, which has one reminder.
  expect(summary(plan({ ...canada, followedTeamId: "SUI", defaultOffsetMin: 15 }))).toEqual([
    "m3 15",
    "m8 15",
    "m26 15",
    "m51 15",
  ]);
});

test("an offset closes at its very time, and stays open while the match is postponed", () => {
  expect(openOffsets(fixture(33), KICKOFF - 30 * MINUTE - 1)).toEqual([30, 15]);
  expect(openOffsets(fixture(33), KICKOFF - 30 * MINUTE)).toEqual([15]);
  expect(openOffsets(fixture(33, { status: "finished" }), BEFORE)).toEqual([]);
  expect(openOffsets(fixture(33, { status: "postponed" }), KICKOFF + 1)).toEqual([60, 30, 15]);
});

test("once it has rung, only a later offset rings again, even if the clock is set back", () => {
  const notified = reminderAt(30);
  expect(summary(plan({ notified, choices: { m33: 60 } }))).toEqual([]);
  expect(summary(plan({ notified, choices: { m33: 30 } }))).toEqual([]);
  expect(summary(plan({ notified, choices: { m33: 15 } }))).toEqual(["m33 15"]);
});

test.each(["live", "halftime"])("a stray `%s` stops no reminder", (status) => {
  const stray = { changes: { 33: { status } }, choices: { m33: 30 } };
  expect(summary(plan({ ...stray, now: KICKOFF - 33 * MINUTE }))).toEqual(["m33 30"]);
  const now = KICKOFF - 30 * MINUTE;
  expect(plan({ ...stray, now, scheduled: reminderAt(30) }).due).toEqual(["m33"]);
});

test.each(["postponed", "finished"])(
  "a reminder that fell due under a stray `%s` comes",
  (status) => {
    const choices = { m33: 30 };
    const during = plan({ changes: { 33: { status } }, choices, now: KICKOFF - 31 * MINUTE });
    expect(during).toMatchObject({ reminders: [], announcements: [], stopped: ["m33"] });

    const back = { choices, kickoffs: during.kickoffs, stopped: during.stopped };
    expect(plan({ ...back, now: KICKOFF - 31 * MINUTE })).toMatchObject({
      reminders: [{ matchId: "m33" }],
      announcements: [],
      stopped: [],
    });
    const late = { ...back, now: KICKOFF - 29 * MINUTE };
    expect(kinds(plan(late))).toEqual(["missed"]);
    expect(kinds(plan({ ...late, notified: reminderAt(30) }))).toEqual([]);
  },
);

test("a default whose time has passed takes the longest offset ahead, unless it has rung", () => {
  const late = { followedTeamId: "GER", defaultOffsetMin: 60, now: KICKOFF - 50 * MINUTE };
  const first = (changes) => summary(plan({ ...late, ...changes }))[0];
  expect(first({})).toBe("m33 30");
  expect(first({ now: KICKOFF - 20 * MINUTE })).toBe("m33 15");
  expect(first({ notified: reminderAt(60) })).toBe("m56 60");
  expect(first({ choices: { m33: 60 } })).toBe("m56 60");
  // A notification of a move, hours earlier, was no reminder.
  expect(first({ notified: reminderAt(300) })).toBe("m33 30");

  const ringing = plan({ ...late, now: KICKOFF - 30 * MINUTE, scheduled: reminderAt(30) });
  expect([ringing.due, summary(ringing)]).toEqual([["m33"], ["m56 60"]]);
});

test("a past reminder is announced only if its match moved and is still ahead", () => {
  const late = { choices: { m33: 30 }, now: KICKOFF - 20 * MINUTE };
  const kickoffs = { m33: KICKOFF + 60 * MINUTE };
  expect(plan(late)).toMatchObject({ reminders: [], announcements: [] });
  expect(plan({ ...late, kickoffs })).toMatchObject({
    announcements: [{ kind: "moved", match: { id: "m33" } }],
    kickoffs,
  });
  expect(kinds(plan({ ...late, kickoffs, now: KICKOFF }))).toEqual([]);
});

test("a delay after the reminder rang is announced, and the reminder is set for the new time", () => {
  const delayed = plan({
    changes: { 33: { kickoffUtc: "2026-06-20T21:00:00Z" } },
    choices: { m33: 30 },
    notified: reminderAt(30),
    now: KICKOFF - 10 * MINUTE,
  });
  expect([kinds(delayed), summary(delayed)]).toEqual([["moved"], ["m33 30"]]);
});

test("a postponement drops the reminder and remembers the kickoff that the fan knows", () => {
  const changes = { 33: { status: "postponed", kickoffUtc: "2026-06-21T20:00:00Z" } };
  const kickoffs = { m33: KICKOFF };
  expect(plan({ changes, kickoffs, choices: { m33: 30 } })).toEqual({
    reminders: [],
    due: [],
    announcements: [],
    stopped: ["m33"],
    kickoffs,
  });
});

test("a postponement after the reminder rang is announced once, and so is its end", () => {
  const postponed = { changes: { 33: { status: "postponed" } }, choices: { m33: 30 } };
  const { announcements } = plan({ ...postponed, notified: reminderAt(30) });
  expect(announcements).toMatchObject([{ kind: "postponed" }]);

  const { notified } = afterAnnouncing(emptyHistory(), announcements[0], BEFORE);
  expect(kinds(plan({ ...postponed, notified }))).toEqual([]);
  expect(kinds(plan({ choices: { m33: 30 }, notified }))).toEqual(["reinstated"]);
});

test("the real revisions, in order, give a Canada fan exactly five reminders", ({ skip }) => {
  const revisions = realRevisions();
  skip(revisions.length === 0, "../shared/data/feed is absent");
  const preferences = { ...NO_PREFERENCES, followedTeamId: "CAN", defaultOffsetMin: 30 };
  let feed = {};
  let kickoffs = {};

  const planned = revisions.map(({ text, publishedAt }) => {
    feed = applyFeed(feed, readFeed(text).records, publishedAt);
    const matches = mergeMatches({ feed, scores: {} }, [], publishedAt);
    const next = planReminders(matches, preferences, { ...emptyHistory(), kickoffs }, publishedAt);
    expect(next.announcements).toEqual([]);
    kickoffs = next.kickoffs;
    return next.reminders.map(({ matchId, scheduledFor }) => `${matchId} ${scheduledFor}`);
  });

  const group = ["m3 2026-06-12T18:30:00Z", "m27 2026-06-18T21:30:00Z", "m51 2026-06-24T18:30:00Z"];
  expect(planned).toEqual([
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
