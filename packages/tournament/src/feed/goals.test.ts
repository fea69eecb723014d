import { expect, test } from "vitest";

import { OPENER, reply } from "../../test/feed-rows";
import { readFeed } from "./read";

const GOAL = { name: "Raúl Jiménez", minute: "67" };

function read(change) {
  const row = { ...OPENER, score: { ft: [2, 1], ht: [1, 0] }, ...change };
  const { records, dropped } = readFeed(reply(row));
  expect(records[0].result).toMatchObject({ homeScore: 2, awayScore: 1 });
  return { ...records[0].goals, dropped };
}

test("goals come in the order scored, each for the side that lists it", () => {
  const { halfTime, goals, dropped } = read({
    goals1: [
      { name: "Late", minute: "90+4", penalty: true },
      { name: "Early", minute: 45, offset: 2 },
    ],
    goals2: [{ name: "Unlucky", minute: "90", owngoal: true }],
  });
  expect([halfTime, dropped]).toEqual([[1, 0], []]);
  expect(goals).toEqual([
    { side: "home", scorer: "Early", minute: 45, stoppage: 2, kind: "regular" },
    { side: "away", scorer: "Unlucky", minute: 90, stoppage: null, kind: "ownGoal" },
    { side: "home", scorer: "Late", minute: 90, stoppage: 4, kind: "penalty" },
  ]);
});

test.each([
  ["<b>Raúl</b> {{team}}", "<b>Raúl</b> {{team}}"],
  [" Raúl\r\n\u00a0Jiménez\u202e".normalize("NFD"), "Raúl Jiménez"],
])("the name %j is the text %j", (name, scorer) => {
  expect(read({ goals1: [{ ...GOAL, name }] }).goals).toMatchObject([{ scorer }]);
});

test.each([
  ["is no list", "two goals", 0],
  ["is longer than the score", [GOAL, GOAL, GOAL], 0],
  ["has an entry that is no goal", [null, GOAL], 1],
  ["has a goal with no name", [{ ...GOAL, name: " " }, GOAL], 1],
  ["has an endless name", [{ ...GOAL, name: "x".repeat(1000) }, GOAL], 1],
  ["has a goal with no minute", [{ ...GOAL, minute: "late" }, GOAL], 1],
])("a goal list that %s costs only what is bad", (_, goals1, kept) => {
  const { halfTime, goals, dropped } = read({ goals1, goals2: [GOAL] });
  expect([halfTime, goals.length]).toEqual([[1, 0], kept + 1]);
  expect(dropped).toEqual([expect.stringMatching(/^from match 1 .*home/)]);
});

test.each([[[3, 0]], ["1-0"], [[-1, 0]]])("the half-time score %j is dropped", (ht) => {
  const { halfTime, goals, dropped } = read({ score: { ft: [2, 1], ht }, goals1: [GOAL] });
  expect([halfTime, goals.length, dropped.length]).toEqual([null, 1, 1]);
});

test("penalties on a group match are dropped, and the draw stands", () => {
  const { records, dropped } = readFeed(reply({ ...OPENER, score: { ft: [1, 1], p: [4, 3] } }));
  expect(records[0].result).toEqual({
    homeScore: 1,
    awayScore: 1,
    extraTime: false,
    penalties: null,
  });
  expect(dropped).toEqual([expect.stringContaining("group match")]);
});
