import { describe, expect, test } from "vitest";

import { OPENER, OPENER_KICKOFF, reply } from "../../test/feed-rows";
import { fixture } from "../../test/testing";
import { readFeed } from "../feed/read";
import { applyFeed } from "../feed/state";
import { mergeMatches } from "../merge";
import { readScores } from "../scores/read";
import { applyScores } from "../scores/state";
import { MINUTE } from "../time";
import { fitGoals, missingGoals } from "./fit";
import { goalsOf, scoredGoals } from "./of-match";
import { topScorers } from "./scorers";

const goal = (minute, rest = {}) => ({
  side: "home",
  scorer: "Quiñones",
  minute,
  stoppage: null,
  kind: "regular",
  ...rest,
});
const ended = (number, homeScore, awayScore, rest = {}) =>
  fixture(number, { status: "finished", homeScore, awayScore, ...rest });

describe("the score source's goals", () => {
  const LIVE = { number: 1, status: "live", homeScore: 1, awayScore: 1, minute: 70 };
  const HOME = { side: "home", scorer: "Quiñones", minute: 9 };
  const AWAY = { side: " Away", scorer: "<b>Foster</b>", minute: "45+2", kind: "Own goal" };
  const NOW = OPENER_KICKOFF + 130 * MINUTE;

  /** Match 1 after the feed's record and each of the score source's. */
  function after(feedRow, ...records) {
    const states = {
      feed: applyFeed({}, readFeed(reply({ ...OPENER, ...feedRow })).records, NOW),
      scores: records.reduce(
        (state, record) => applyScores(state, readScores(reply(record)).records, NOW),
        {},
      ),
    };
    const matches = mergeMatches(states, [], NOW);
    return { ...goalsOf(matches[0], states), scored: scoredGoals(matches, states) };
  }

  test("come in the order scored, as text, and add up to the half-time score", () => {
    expect(after({}, { ...LIVE, goals: [AWAY, HOME] })).toEqual({
      halfTime: [1, 1],
      goals: [
        goal(9),
        goal(45, { side: "away", scorer: "<b>Foster</b>", stoppage: 2, kind: "ownGoal" }),
      ],
      scored: [{ matchId: "m1", teamId: "MEX", scorer: "Quiñones" }],
    });
  });

  test("follow sides that the feed lists the other way round", () => {
    const { goals, scored } = after({ team1: "RSA", team2: "MEX" }, { ...LIVE, goals: [HOME] });
    expect([goals[0].side, scored[0].teamId]).toEqual(["away", "MEX"]);
  });

  test("outlast a record without them, but not the goal itself", () => {
    const first = { ...LIVE, goals: [HOME, AWAY] };
    expect(after({}, first, LIVE).goals).toHaveLength(2);
    expect(after({}, first, { ...LIVE, awayScore: 0 }).goals).toEqual([goal(9)]);
  });

  test("give way to the feed's list once it is there", () => {
    const record = { ...LIVE, status: "finished", goals: [HOME] };
    expect(after({ score: [1, 1] }, record).goals).toEqual([goal(9)]);
    const goals1 = [{ name: "Jiménez", minute: 10 }];
    expect(after({ score: [1, 1], goals1 }, record).goals).toEqual([
      goal(10, { scorer: "Jiménez" }),
    ]);
  });

  test.each([
    ["no list", "two", null],
    ["no goal", [null, HOME], 1],
    ["an unknown side", [{ ...AWAY, side: "left" }, HOME], 1],
    ["an unknown kind", [{ ...AWAY, kind: "header" }, HOME], 1],
    ["no name", [{ ...AWAY, scorer: " " }, HOME], 1],
    ["no minute", [{ ...AWAY, minute: undefined }, HOME], 1],
    ["more goals than the score", [AWAY, AWAY, HOME], 1],
  ])("%s is dropped and logged, and never costs the score", (_, goals, kept) => {
    const { records, dropped } = readScores(reply({ ...LIVE, goals }));
    expect([records[0].play.homeScore, records[0].goals?.length ?? null]).toEqual([1, kept]);
    expect(dropped).toEqual([expect.stringContaining("from match 1")]);
  });
});

describe("scorers that do not add up", () => {
  test("a short list says how many are missing, and keeps a half-time score that they allow", () => {
    const listed = { halfTime: [2, 0], goals: [goal(9), goal(50), goal(60)] };
    expect(fitGoals(ended(1, 4, 0), listed)).toEqual(listed);
    expect(missingGoals(ended(1, 4, 0), listed.goals)).toBe(1);
  });

  test("a half-time score that the goals contradict is left out", () => {
    const goals = [goal(31), goal(45, { stoppage: 1 })];
    expect(fitGoals(ended(79, 2, 0), { halfTime: [1, 0], goals }).halfTime).toBeNull();
    expect(fitGoals(ended(1, 1, 0), { halfTime: [1, 0], goals: [goal(80)] }).halfTime).toBeNull();
  });

  test("a goal at 92 came at 90+2, unless there was extra time", () => {
    const listed = { halfTime: null, goals: [goal(92)] };
    expect(fitGoals(ended(102, 1, 0), listed).goals).toEqual([goal(90, { stoppage: 2 })]);
    expect(fitGoals(ended(102, 1, 0, { extraTime: true }), listed).goals).toEqual([goal(92)]);
  });
});

describe("the top scorers", () => {
  const scored = (matchId, teamId, ...names) =>
    names.map((scorer) => ({ matchId, teamId, scorer }));
  const GOALS = [
    ...scored("m1", "MEX", "Quiñones", "Jiménez", "Lozano"),
    ...scored("m1", "RSA", "Lozano"),
    ...scored("m28", "MEX", "JIMENEZ", "Quiñones"),
  ];
  const table = (matches) =>
    topScorers(matches, GOALS).map((each) =>
      [each.place, each.name, each.teamId, each.goals].join(),
    );

  test("share places, and are told apart by team and not by spelling", () => {
    expect(table([ended(1, 3, 1), ended(28, 2, 0)])).toEqual([
      "1,Jiménez,MEX,2",
      "1,Quiñones,MEX,2",
      "3,Lozano,MEX,1",
      "3,Lozano,RSA,1",
    ]);
  });

  test("count only the goals that the matches show", () => {
    expect(table([ended(1, 1, 0), fixture(28)])).toEqual(["1,Quiñones,MEX,1"]);
  });
});
