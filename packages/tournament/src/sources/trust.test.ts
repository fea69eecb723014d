import { describe, expect, test } from "vitest";

import { MATCH_90, OPENER, reply } from "../../test/feed-rows";
import { fixture } from "../../test/testing";
import { readFeed } from "../feed/read";
import { applyFeed } from "../feed/state";
import { kickoffOf } from "../match";
import { goalsOf } from "../goals/of-match";
import { mergeMatches } from "../merge";
import { readScores } from "../scores/read";
import { applyScores } from "../scores/state";
import { isoInstant, MINUTE } from "../time";

const MATCH_74 = {
  round: "Round of 32",
  num: 74,
  date: "2026-06-29",
  time: "16:30 UTC-4",
  team1: "Germany",
  team2: "Paraguay",
  ground: "Boston",
};
const DAYS = 24 * 60;
const NO_SCORE = { homeScore: null, awayScore: null };
const live = (homeScore, awayScore) => ({ status: "live", homeScore, awayScore });
const final = (homeScore, awayScore) => ({ status: "finished", homeScore, awayScore });

/** Polls about one match, each some minutes after its kickoff. Each gives the merged match. */
function follow(row = OPENER, ...otherRows) {
  const number = row.num ?? 1;
  const at = (minutes) => kickoffOf(fixture(number)) + minutes * MINUTE;
  const state = { feed: {}, scores: {} };
  const doubts = [];
  const all = (minutes) => mergeMatches(state, [], at(minutes), (reason) => doubts.push(reason));
  return {
    at,
    all,
    doubts,
    goals: (match) => goalsOf(match, state),
    feed: (minutes, change = {}) => {
      const { records } = readFeed(reply({ ...row, ...change }, ...otherRows));
      state.feed = applyFeed(state.feed, records, at(minutes));
      return all(minutes)[number - 1];
    },
    /** With no record the match is left out, and with null the poll fails. */
    scores: (minutes, record) => {
      const { records } = readScores(record ? reply({ number, ...record }) : reply());
      state.scores = applyScores(state.scores, record === null ? null : records, at(minutes));
      return all(minutes)[number - 1];
    },
  };
}

describe("sides that the feed lists the other way round", () => {
  const RSA_V_CAN = { ...MATCH_74, num: 73, team1: "South Africa", team2: "Canada" };

  test.each([
    ["a group match", OPENER, "South Africa", "Mexico"],
    ["two slots", MATCH_90, "W75", "W73"],
    ["a winner beside a slot", MATCH_90, "W75", "Canada"],
    ["two winners", MATCH_90, "Morocco", "Canada"],
    ["a group winner and a third", MATCH_74, "Paraguay", "Germany"],
  ])("the official home side has the goal in %s", (_, row, other, home) => {
    const { feed, scores } = follow(row, RSA_V_CAN);
    feed(5, { team1: other, team2: home });
    expect(scores(9, live(1, 0))).toMatchObject(live(0, 1));
    expect(feed(10, { team1: home, team2: other })).toMatchObject(live(1, 0));
  });

  test("the shoot-out follows, and its winner goes on", () => {
    const { feed, scores, all } = follow(MATCH_74);
    feed(5, { team1: "Paraguay", team2: "Germany" });
    expect(scores(160, { ...final(1, 1), penalties: [3, 4] }).penalties).toEqual([4, 3]);
    expect(all(160)[88].homeTeamId).toBe("PAR");
  });
});

describe("a level knockout match", () => {
  test("is still in play when the score source calls it finished", () => {
    const { scores, at } = follow(MATCH_74);
    expect(scores(112, final(1, 1))).toMatchObject({ ...live(1, 1), scoreStaleSince: null });
    expect(scores(150, { ...final(1, 1), penalties: [3, 3] }).status).toBe("live");
    expect(scores(151).scoreStaleSince).toBe(isoInstant(at(150)));
    expect(scores(160, { ...final(1, 1), penalties: [3, 4] }).status).toBe("finished");
  });

  test("is not ended by the feed's full-time score", () => {
    const { feed, scores } = follow(MATCH_74);
    expect(feed(112, { score: { ft: [1, 1] } })).toMatchObject({
      status: "scheduled",
      ...NO_SCORE,
    });
    expect(scores(113, live(1, 1)).status).toBe("live");
    const match = feed(170, { score: { et: [1, 1], p: [3, 4] } });
    expect(match).toMatchObject({ ...final(1, 1), penalties: [3, 4] });
  });
});

test("a false full time gives way to play, and to the true result", () => {
  const { scores } = follow();
  scores(50, final(0, 0));
  expect(scores(51, live(0, 0)).status).toBe("live");
  expect(scores(115, final(2, 0))).toMatchObject(final(2, 0));
});

describe("a stray record", () => {
  test.each([live(3, 1), final(3, 1)])("%j five days early leaves no trace", (stray) => {
    const { scores, doubts } = follow();
    expect(scores(-5 * DAYS, stray)).toMatchObject({ status: "scheduled", ...NO_SCORE });
    expect(doubts).toEqual(["match 1: the score source reported play before kickoff"]);
    expect(scores(-5 * DAYS + 1)).toEqual(fixture(1));
    expect(scores(30)).toEqual(fixture(1));
    expect(scores(115, final(3, 1))).toMatchObject(final(3, 1));
  });

  test("that is still there after kickoff, and after an outage, is no result", () => {
    const { scores } = follow();
    scores(-5 * DAYS, final(3, 1));
    scores(10, null);
    expect(scores(11, final(3, 1)).status).toBe("scheduled");
  });

  test("is told apart from a start that the feed has not brought forward", () => {
    const { scores } = follow();
    expect(scores(-60, live(0, 0)).status).toBe("live");
    expect(scores(-59, null).status).toBe("live");
    expect(scores(-58).status).toBe("scheduled");
  });

  test.each([
    ["stays in the source", live(3, 1)],
    ["is followed by an outage", null],
  ])("that %s gives the countdown back after five minutes", (_, next) => {
    const { scores } = follow();
    scores(-80, live(3, 1));
    expect(scores(-75, next)).toEqual(fixture(1));
  });

  test("is no result an hour early, unless play led up to it", () => {
    const { scores } = follow();
    expect(scores(-85, final(1, 0)).status).toBe("scheduled");
    for (const minute of [10, 30, 45]) {
      expect(scores(minute - 90, { ...live(1, 0), minute }).status).toBe("live");
    }
    for (const minutes of [-5, 30]) expect(scores(minutes, final(1, 0)).status).toBe("finished");
  });
});

describe("a result that the feed withdraws", () => {
  test.each([final(2, 0), live(2, 0)])("gives way to the score source's %j", (record) => {
    const { feed, scores } = follow();
    feed(106, { score: [0, 5] });
    expect(scores(107, record)).toMatchObject(final(0, 5));
    expect(feed(111)).toMatchObject(record);
    expect(scores(112)).toMatchObject(record);
  });

  test("stands against a live score that stopped before it", () => {
    const { feed, scores } = follow();
    scores(70, live(1, 0));
    scores(71, null);
    feed(130, { score: [2, 0] });
    expect(feed(135)).toMatchObject(final(2, 0));
  });

  test("never counts if it was gone before the match could end", () => {
    const { feed } = follow();
    feed(50, { score: [0, 5] });
    expect(feed(2 * DAYS).status).toBe("scheduled");
  });

  test("empties the slot that it filled", () => {
    const { feed, all } = follow(MATCH_74);
    feed(130, { score: [2, 0] });
    expect(all(130)[88].homeTeamId).toBe("GER");
    feed(135, { score: [1, 2] });
    expect(all(135)[88].homeTeamId).toBe("PAR");
    feed(140, { status: "abandoned" });
    expect(all(140)[88]).toMatchObject({ homeTeamId: null, homePlaceholder: "Winner Match 74" });
  });
});

describe("a result that stood in the feed before kickoff", () => {
  const withResult = { score: [2, 0] };

  test("counts a day after kickoff", () => {
    const { feed } = follow();
    feed(-10 * DAYS, withResult);
    expect(feed(DAYS - 1, withResult).status).toBe("scheduled");
    expect(feed(DAYS, withResult)).toMatchObject(final(2, 0));
  });

  test("counts sooner when the score source agrees, however early it said so", () => {
    const { feed, scores } = follow();
    feed(-10 * DAYS, withResult);
    expect(scores(-10 * DAYS, final(2, 0)).status).toBe("scheduled");
    expect(feed(120, withResult)).toMatchObject(final(2, 0));
  });

  test("gives way to the score source's result until that day has passed", () => {
    const { feed, scores } = follow();
    feed(-2 * DAYS, withResult);
    scores(115, final(1, 0));
    expect(feed(DAYS - 1, withResult)).toMatchObject(final(1, 0));
    expect(feed(DAYS, withResult)).toMatchObject(final(2, 0));
  });
});

describe("a delay", () => {
  test("to 2062 is ignored and reported", () => {
    const { scores, doubts } = follow();
    expect(scores(-60, { status: "scheduled", kickoffUtc: "2062-06-11T19:00:00Z" })).toEqual(
      fixture(1),
    );
    expect(doubts).toEqual([expect.stringContaining("2062-06-11T19:00:00Z")]);
  });

  test("outlasts a gap, a record without it and a mistyped one, until another replaces it", () => {
    const { scores, at } = follow();
    const kickoffUtc = isoInstant(at(60));
    const status = "scheduled";
    scores(-60, { status, kickoffUtc });
    const records = [undefined, { status }, { status, kickoffUtc: "2062-06-11T19:00:00Z" }];
    for (const record of records) expect(scores(-59, record).kickoffUtc).toBe(kickoffUtc);
    expect(scores(-58, { status, kickoffUtc: isoInstant(at(0)) })).toEqual(fixture(1));
  });

  test("of a match that is months overdue is believed", () => {
    const { scores, at } = follow();
    const kickoffUtc = isoInstant(at(200 * DAYS + 60));
    expect(scores(200 * DAYS, { status: "scheduled", kickoffUtc }).kickoffUtc).toBe(kickoffUtc);
  });
});

test("scorers are given only with the result that they belong to", () => {
  const { feed, scores, goals } = follow();
  const withGoal = { score: [1, 0], goals1: [{ name: "Julián Quiñones", minute: "9" }] };
  expect(goals(feed(60, withGoal))).toBeNull();
  expect(goals(feed(130, withGoal)).goals).toMatchObject([{ scorer: "Julián Quiñones" }]);
  expect(goals(feed(135)).goals).toHaveLength(1);
  expect(goals(scores(136, final(2, 0)))).toBeNull();
});
