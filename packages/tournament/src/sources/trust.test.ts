import { describe, expect, test } from "vitest";

import { MATCH_90, OPENER, reply } from "../../test/feed-rows";
import { fixture } from "../../test/testing";
import { findAlerts } from "../alerts";
import { readFeed } from "../feed/read";
import { applyFeed } from "../feed/state";
import { kickoffOf } from "../match";
import { goalsOf } from "../goals/of-match";
import { mergeMatches } from "../merge";
import { emptyHistory, planReminders } from "../reminders/plan";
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

  test("goes after 15 minutes without it, and its slot opens again", () => {
    const { feed, all } = follow(MATCH_74, { ...OPENER, score: [2, 0] });
    feed(120, { score: [3, 0] });
    for (const minutes of [130, 144]) expect(feed(minutes)).toMatchObject(final(3, 0));
    expect(all(200)[88].homeTeamId).toBe("GER");
    expect(feed(145)).toMatchObject({ status: "scheduled", ...NO_SCORE });
    expect([all(145)[88].homeTeamId, all(145)[0].status]).toEqual([null, "finished"]);
  });

  test("stays, with its teams, when more than two go at once", () => {
    const played = [OPENER, MATCH_74, { ...MATCH_90, team1: "Canada", team2: "Morocco" }];
    const later = kickoffOf(fixture(90)) + 200 * MINUTE;
    const read = (rows) => readFeed(reply(...rows)).records;
    const whole = applyFeed({}, read(played.map((row) => ({ ...row, score: [3, 0] }))), later);
    const feed = [5, 30, DAYS].reduce(
      (state, minutes) =>
        applyFeed(state, read([OPENER, MATCH_74, MATCH_90]), later + minutes * MINUTE),
      whole,
    );
    expect(feed).toEqual(whole);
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

describe("an old word that comes back after a bad reply", () => {
  const postponed = { status: "postponed" };
  const BAD_RECORDS = [undefined, { status: "scheduled" }, live(0, 0)];

  test.each(BAD_RECORDS)("does not postpone a match again after %j", (bad) => {
    const { feed, scores, at } = follow();
    feed(-100);
    scores(-90, postponed);
    feed(-80, { date: "2026-06-12" });
    scores(-70, bad);
    const scheduled = { status: "scheduled", kickoffUtc: isoInstant(at(DAYS)) };
    expect(scores(-56, postponed)).toMatchObject(scheduled);
  });

  test("is new after 15 minutes, unless it goes again at once", () => {
    const { feed, scores } = follow();
    feed(-100);
    scores(-90, postponed);
    feed(-80, { date: "2026-06-12" });
    scores(-70);
    expect(scores(-55, postponed).status).toBe("postponed");
    expect(scores(-54.9).status).toBe("scheduled");
    scores(-30, postponed);
    scores(-29, postponed);
    expect(scores(-28).status).toBe("postponed");
  });

  test("does not turn an abandoned match back into a result", () => {
    const { feed, scores } = follow();
    scores(40, final(1, 0));
    feed(60, { status: "abandoned" });
    scores(61);
    expect(scores(62, final(1, 0))).toMatchObject({ ...postponed, ...NO_SCORE });
  });

  test("from the feed does not end the score source's later delay", () => {
    const { feed, scores, at } = follow();
    const moved = { time: "14:00 UTC-6" };
    const kickoffUtc = isoInstant(at(90));
    feed(-100);
    feed(-90, moved);
    scores(-80, { status: "scheduled", kickoffUtc });
    feed(-70);
    expect(feed(-65, moved).kickoffUtc).toBe(kickoffUtc);
  });
});

describe("a poorer record", () => {
  const shootOut = { ...final(0, 0), extraTime: true, penalties: [4, 5] };

  test.each([
    ["without its penalties", final(0, 0)],
    ["from an earlier minute", { ...live(0, 0), minute: 100 }],
    ["from the last minute", { ...live(0, 0), minute: 120 }],
    ["with a wrong status", { status: "postponed" }],
  ])("%s, and then none, leaves the result and its slot", (_, record) => {
    for (const silence of [undefined, null]) {
      const { feed, scores, all } = follow(MATCH_74);
      feed(0);
      scores(150, { ...live(0, 0), minute: 120 });
      scores(160, shootOut);
      scores(161, record);
      expect(scores(161.1, silence)).toMatchObject(shootOut);
      expect(all(300)[88].homeTeamId).toBe("PAR");
    }
  });

  test("whose minute goes back is believed only when the source keeps to it", () => {
    const { scores } = follow();
    scores(30, { ...live(2, 0), minute: 90 });
    expect(scores(31, { ...live(1, 0), minute: 31 })).toMatchObject(live(2, 0));
    expect(scores(31.1, { ...live(1, 0), minute: 31 })).toMatchObject(live(1, 0));
  });

  test("is no false full time to go back to, once play has gone on", () => {
    const { scores } = follow();
    scores(47, final(2, 1));
    for (const minute of [47, 48]) scores(minute, { ...live(2, 1), minute });
    expect(scores(48.1).status).toBe("live");
  });
});

describe("a wrong delay", () => {
  test.each([DAYS, 60, -DAYS])("of %i minutes is ended by play, for good", (minutes) => {
    const { scores, at } = follow();
    const kickoffUtc = isoInstant(at(0));
    scores(-30, { status: "scheduled", kickoffUtc: isoInstant(at(minutes)) });
    expect(scores(1, live(0, 0))).toMatchObject({ ...live(0, 0), kickoffUtc });
    scores(70, live(0, 1));
    scores(115, final(0, 1));
    expect(scores(2 * DAYS)).toMatchObject({ ...final(0, 1), kickoffUtc });
  });

  test.each([DAYS, 60, -DAYS])("of %i minutes costs no goal or result alert", (delay) => {
    const { scores, at } = follow();
    const records = [
      [-35, { status: "scheduled" }],
      [-30, { status: "scheduled", kickoffUtc: isoInstant(at(delay)) }],
      [-5, { status: "scheduled" }],
      [1, live(0, 0)],
      [9, live(0, 1)],
      [115, final(0, 1)],
      [2 * DAYS],
    ];
    let memory = null;
    const kinds = records.flatMap(([minutes, record]) => {
      const list = { matches: [scores(minutes, record)], replay: null, scheduleStaleSince: null };
      const found = findAlerts(memory, list, at(minutes));
      memory = found.memory;
      return found.alerts.map(({ kind }) => kind);
    });
    expect(kinds).toEqual(["goal", "result"]);
  });

  test("is ended by the feed's result too", () => {
    const { feed, scores, at } = follow();
    scores(-30, { status: "scheduled", kickoffUtc: isoInstant(at(DAYS)) });
    expect(feed(130, { score: [0, 1] }).kickoffUtc).toBe(isoInstant(at(0)));
  });

  test("is not taken for a true one that a stray record interrupts", () => {
    const { scores, at } = follow();
    const kickoffUtc = isoInstant(at(60));
    scores(-30, { status: "scheduled", kickoffUtc });
    scores(5, live(0, 0));
    expect(scores(6, { status: "scheduled" })).toMatchObject({ status: "scheduled", kickoffUtc });
  });
});

test("a stray live record that keeps changing before kickoff leaves the reminder set", () => {
  const { scores, at } = follow();
  const preferences = { choices: { m1: 30 }, followedTeamId: null, reminderTeamIds: [] };
  for (const minute of [1, 2, 3]) {
    const match = scores(minute - 34, { ...live(0, 0), minute });
    const { reminders } = planReminders([match], preferences, emptyHistory(), at(minute - 34));
    expect([match.status, reminders[0].scheduledFor]).toEqual(["live", isoInstant(at(-30))]);
  }
});

test("scorers are given only with the result that they belong to", () => {
  const { feed, scores, goals } = follow();
  const withGoal = { score: [1, 0], goals1: [{ name: "Julián Quiñones", minute: "9" }] };
  expect(goals(feed(60, withGoal))).toBeNull();
  expect(goals(feed(130, withGoal)).goals).toMatchObject([{ scorer: "Julián Quiñones" }]);
  expect(goals(feed(135)).goals).toHaveLength(1);
  expect(goals(scores(136, final(2, 0)))).toBeNull();
});
