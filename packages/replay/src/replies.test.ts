import { FIXTURES } from "@fms/tournament/facts";
import { readFeed } from "@fms/tournament/feed/read";
import { applyFeed } from "@fms/tournament/feed/state";
import { kickoffOf } from "@fms/tournament/match";
import { mergeMatches } from "@fms/tournament/merge";
import { MINUTE } from "@fms/tournament/time";
import { expect, test } from "vitest";

import { feedReply, scoresReply } from "./replies";
import { REPLAYED } from "./tournament";

const timeline = (number) => REPLAYED[number - 1].timeline;

test("every match ends with its real result, and no sooner than the feed may say so", () => {
  for (const { played, timeline: plays } of REPLAYED) {
    expect(plays.length).toBeGreaterThan(105);
    expect(plays.at(-1)).toEqual({
      status: "finished",
      homeScore: played.homeGoals.length,
      awayScore: played.awayGoals.length,
      minute: null,
      stoppage: null,
      extraTime: played.extraTime,
      penalties: played.penalties,
    });
  }
});

test("goals fall at their real minutes, on the right side of each break", () => {
  const firstWith = (number, score) =>
    timeline(number).find(({ homeScore, awayScore }) => `${homeScore}-${awayScore}` === score);
  expect([firstWith(1, "1-0").minute, firstWith(1, "2-0").minute]).toEqual([9, 67]);
  expect(timeline(4).find(({ status }) => status === "halftime").homeScore).toBe(3);
  expect(firstWith(8, "1-1")).toMatchObject({ minute: 90, stoppage: 4 });
  expect(firstWith(99, "1-2")).toMatchObject({ minute: 93, extraTime: true });
  expect(firstWith(102, "1-2")).toMatchObject({ minute: 90, extraTime: false });
});

test("a slot fills only once it is decided", () => {
  const placement = (number, moment) => {
    const feed = applyFeed({}, readFeed(feedReply(moment, 0)).records, moment);
    return mergeMatches({ feed, scores: {} }, [], moment)[number - 1];
  };
  const whistle = kickoffOf(FIXTURES[72]) + (timeline(73).length - 1) * MINUTE;
  expect(placement(90, whistle - 1).homePlaceholder).toBe("Winner Match 73");
  expect(placement(90, whistle)).toMatchObject({ homeTeamId: "CAN", awayTeamId: null });
  // Group E is over, but the third-placed teams are not ranked yet.
  expect(placement(74, Date.parse("2026-06-27T00:00:00Z"))).toMatchObject({
    homeTeamId: "GER",
    awayTeamId: null,
  });
  for (const fixture of FIXTURES.filter(({ group }) => group === null)) {
    const { homeTeamId, awayTeamId } = REPLAYED[fixture.number - 1].played;
    expect(placement(fixture.number, kickoffOf(fixture))).toMatchObject({
      homeTeamId,
      awayTeamId,
      homePlaceholder: null,
      awayPlaceholder: null,
    });
  }
});

test("a match in play lists the goals that have been scored, and no other", () => {
  const goalsAfter = (minutes) =>
    JSON.parse(scoresReply(kickoffOf(FIXTURES[7]) + minutes * MINUTE)).matches.find(
      ({ number }) => number === 8,
    ).goals;
  const penalty = { side: "away", scorer: "Breel Embolo", minute: "17", kind: "penalty" };
  const ownGoal = { side: "home", scorer: "Miro Muheim", minute: "90+4", kind: "ownGoal" };
  expect([goalsAfter(15), goalsAfter(16)]).toEqual([[], [penalty]]);
  expect(goalsAfter(200)).toEqual([ownGoal, penalty]);
});

test("a side that the feed wrongly gives to Japan is Paraguay's once the thirds are placed", () => {
  const moment = Date.parse("2026-06-28T12:00:00Z");
  const matches = JSON.parse(feedReply(moment, 0)).matches.map((row) =>
    row.num === 74 ? { ...row, team2: "Japan" } : row,
  );
  const feed = applyFeed({}, readFeed(JSON.stringify({ matches })).records, moment);
  const doubts = [];
  const merged = mergeMatches({ feed, scores: {} }, [], moment, (reason) => doubts.push(reason));
  expect([merged[73].awayTeamId, merged[75].awayTeamId]).toEqual(["PAR", "JPN"]);
  expect(doubts).toEqual(["match 74: the feed names JPN, who play match 76"]);
});
