import { expect, test } from "vitest";

import { reply } from "../../test/feed-rows";
import { FIXTURES } from "../facts";
import { readFeed } from "../feed/read";
import { applyFeed } from "../feed/state";
import { mergeMatches } from "../merge";
import { MINUTE } from "../time";

const NOW = Date.parse("2026-06-27T12:00:00Z");
const ROUNDS = { group: "Matchday 1", r32: "Round of 32", r16: "Round of 16" };

function row(number, change = {}) {
  const match = FIXTURES[number - 1];
  return {
    round: ROUNDS[match.stage],
    num: number,
    date: match.kickoffUtc.slice(0, 10),
    time: `${match.kickoffUtc.slice(11, 16)} UTC`,
    team1: match.homeTeamId ?? match.homePlaceholder,
    team2: match.awayTeamId ?? match.awayPlaceholder,
    ground: match.venueId,
    ...change,
  };
}

/** Group F, won by the Netherlands ahead of Japan, who then play match 76. */
const ORDER = ["NED", "JPN", "SWE", "TUN"];
const GROUP_F = FIXTURES.filter(({ group }) => group === "F").map((match) =>
  row(match.number, {
    score: ORDER.indexOf(match.homeTeamId) < ORDER.indexOf(match.awayTeamId) ? [1, 0] : [0, 1],
  }),
);

/** The merge after each of these replies in turn, five minutes apart. */
function after(...replies) {
  const feed = replies.reduce(
    (state, rows, index) =>
      applyFeed(state, readFeed(reply(...rows)).records, NOW + index * 5 * MINUTE),
    {},
  );
  const doubts = [];
  const matches = mergeMatches({ feed, scores: {} }, [], NOW + 60 * MINUTE, (reason) =>
    doubts.push(reason),
  );
  const sides = (number) =>
    ["home", "away"].map(
      (side) => matches[number - 1][`${side}TeamId`] ?? matches[number - 1][`${side}Placeholder`],
    );
  return { sides, doubts };
}

test.each([
  ["open", []],
  ["named too", [row(76, { team2: "Japan" })]],
])("results keep Japan in match 76, which the feed leaves %s", (_, others) => {
  const wrong = row(74, { team2: "Japan" });
  const { sides, doubts } = after([...GROUP_F, wrong], [...GROUP_F, wrong, ...others]);
  expect([sides(74)[1], sides(76)[1]]).toEqual([FIXTURES[73].awayPlaceholder, "JPN"]);
  expect(doubts).toEqual(["match 74: the feed names JPN, who play match 76"]);
});

test("the right side is opened again when the feed lists the sides the other way round", () => {
  const { sides } = after([...GROUP_F, row(74, { team1: "Japan", team2: "Germany" })]);
  expect(sides(74)).toEqual([FIXTURES[73].awayPlaceholder, "GER"]);
});

test("where results do not say, the tie that was named first stands", () => {
  const [in74, in76] = [74, 76].map((number) => row(number, { team2: "Japan" }));
  expect(after([in76], [in74, in76]).sides(76)[1]).toBe("JPN");
  expect(after([in76], [in74, in76]).sides(74)[1]).toBe(FIXTURES[73].awayPlaceholder);
  expect(after([in74], [in74, in76]).sides(76)[1]).toBe("Runner-up Group F");
});

test("a mistyped slot does not place a team twice either", () => {
  const { sides } = after([...GROUP_F, row(74, { team2: "2F" })]);
  expect([sides(74)[1], sides(76)[1]]).toEqual([FIXTURES[73].awayPlaceholder, "JPN"]);
});

test("a feed that names both places outranks the results", () => {
  const swapped = [row(75, { team1: "Japan" }), row(76, { team2: "Netherlands" })];
  const { sides, doubts } = after([...GROUP_F, ...swapped]);
  expect([sides(75)[0], sides(76)[1], doubts]).toEqual(["JPN", "NED", []]);
});
