import { expect, test } from "vitest";

import { reply } from "../../test/feed-rows";
import { readScores } from "./read";

const LIVE = { number: 33, status: "live", homeScore: 1, awayScore: 0, minute: 37 };

test("reads every field, with the kickoff in UTC", () => {
  const extras = {
    extraTime: true,
    penalties: [2, 1],
    kickoffUtc: "2026-06-20T17:00:00.000-04:00",
    externalEventId: 4711,
  };
  expect(readScores(reply({ ...LIVE, number: 74, awayScore: 1, ...extras })).records).toEqual([
    {
      number: 74,
      goals: null,
      play: {
        status: "live",
        homeScore: 1,
        awayScore: 1,
        minute: 37,
        stoppage: null,
        extraTime: true,
        penalties: [2, 1],
      },
      kickoffUtc: "2026-06-20T21:00:00Z",
      externalEventId: "4711",
    },
  ]);
});

test.each(["2026-06-20 21:00:00Z", "2026-06-20T17:00-0400", " 2026-06-20 23:00:00+02 "])(
  "the kickoff %j is 21:00 UTC",
  (kickoffUtc) => {
    expect(readScores(reply({ ...LIVE, kickoffUtc })).records[0].kickoffUtc).toBe(
      "2026-06-20T21:00:00Z",
    );
  },
);

test("an empty list is a healthy answer", () => {
  expect(readScores(reply())).toEqual({ records: [], skipped: [], dropped: [] });
});

test.each([
  [{ status: " Half-Time" }, { status: "halftime", homeScore: 1 }],
  [
    { homeScore: "2", minute: "40" },
    { homeScore: 2, minute: 40 },
  ],
  [{ minute: "90+4" }, { minute: 90, stoppage: 4 }],
  [{ minute: " 45' + 2′" }, { minute: 45, stoppage: 2 }],
  [{ minute: "90+0" }, { minute: 90, stoppage: null }],
  [{ minute: "soon" }, { homeScore: 1, minute: null }],
  [{ minute: 201 }, { homeScore: 1, minute: null }],
  [{ minute: [37] }, { homeScore: 1, minute: null }],
  [
    { status: "finished", minute: "90+4" },
    { minute: null, stoppage: null },
  ],
  [{ status: "finished" }, { homeScore: 1, minute: null }],
  [{ status: "scheduled" }, { homeScore: null, minute: null }],
  [{ status: "postponed" }, { homeScore: null, minute: null }],
])("%j gives %j", (change, play) => {
  expect(readScores(reply({ ...LIVE, ...change })).records[0].play).toMatchObject(play);
});

test.each([
  ["penalties on a group match", { awayScore: 1, penalties: [4, 3] }, "group match"],
  ["extra time in a group match", { extraTime: true }, "group match"],
  ["penalties after a win", { number: 74, penalties: [4, 3] }, "not level"],
])("drops %s, and keeps the score", (_, change, reason) => {
  const { records, dropped } = readScores(reply({ ...LIVE, ...change }));
  expect(records[0].play).toMatchObject({ homeScore: 1, extraTime: false, penalties: null });
  expect(dropped).toEqual([expect.stringContaining(reason)]);
});

test.each([
  [{ number: 105 }, '"number"'],
  [{ status: "paused" }, '"status"'],
  [{ homeScore: -1 }, '"homeScore"'],
  [{ homeScore: 1.5 }, '"homeScore"'],
  [{ awayScore: null }, "half a score"],
  [{ status: "finished", homeScore: null, awayScore: null }, "no score"],
  [{ kickoffUtc: "2026-06-20T17:00:00" }, '"kickoffUtc"'],
  [{ kickoffUtc: "2026-06-31T17:00:00Z" }, '"kickoffUtc"'],
])("skips %j alone", (change, reason) => {
  const { records, skipped } = readScores(reply({ ...LIVE, ...change }, { ...LIVE, number: 34 }));
  expect(records.map(({ number }) => number)).toEqual([34]);
  expect(skipped).toEqual([expect.stringContaining(reason)]);
});
