import { topScorers } from "@fms/tournament/goals/scorers";
import { FIXTURES } from "@fms/tournament/facts";
import { isInPlay, kickoffOf } from "@fms/tournament/match";
import { shiftOf } from "@fms/tournament/replay";
import { HOUR, MINUTE, SECOND } from "@fms/tournament/time";
import { expect, test } from "vitest";

import {
  createPlayer,
  DEFAULT_MOMENT,
  nextGoal,
  nextKickoff,
  nextReminder,
  positionFor,
  ROUNDS,
  startOf,
} from "./player";

const NOW = Date.parse("2027-01-06T12:34:56.789Z");
const playerAt = (moment) => createPlayer(positionFor(moment, NOW));
const matchesAt = (moment) => playerAt(moment).scheduleAt(NOW).matches;
const find = (matches, { matchId }) => matches.find(({ id }) => id === matchId);
const goalsIn = ({ homeScore, awayScore }) => homeScore + awayScore;

test("every kickoff is moved alike, to the second", () => {
  const matches = matchesAt(DEFAULT_MOMENT);
  expect(matches[48].kickoffUtc).toBe("2027-01-06T14:54:56Z");
  const shifts = matches.map((match, index) => kickoffOf(match) - kickoffOf(FIXTURES[index]));
  expect(new Set(shifts)).toEqual(new Set([shiftOf(matches)]));
  expect(matches.filter(isInPlay).map(({ id }) => id)).toEqual(["m51", "m52"]);
});

test("a list lasts its minute, and a clock that goes back takes a result away", () => {
  const player = playerAt(DEFAULT_MOMENT);
  expect(player.scheduleAt(NOW + 30 * SECOND)).toBe(player.scheduleAt(NOW));
  expect(player.scheduleAt(NOW + 2 * HOUR).matches[50].status).toBe("finished");
  expect(player.scheduleAt(NOW - HOUR).matches[50]).toMatchObject({
    status: "scheduled",
    homeScore: null,
  });
});

test("each round starts 65 minutes before its first kickoff, with its teams known", () => {
  const stops = ROUNDS.map(startOf);
  expect(stops.map(({ matchId }) => matchId).join(" ")).toBe("m1 m51 m73 m90 m97 m101 m104");
  for (const stop of stops) {
    const match = find(matchesAt(stop.moment), stop);
    expect(kickoffOf(match) - NOW).toBe(65 * MINUTE - 789);
    expect([match.homePlaceholder, match.awayPlaceholder]).toEqual([null, null]);
  }
});

test("from goal to goal, each comes ten seconds after its skip, until none is left", () => {
  let goals = 0;
  let stop = nextGoal(matchesAt(startOf("qf").moment), NOW);
  while (stop) {
    const player = playerAt(stop.moment);
    const { matches } = player.scheduleAt(NOW);
    const after = (seconds) =>
      goalsIn(find(player.scheduleAt(NOW + seconds * SECOND).matches, stop));
    expect([after(9), after(10)]).toEqual([goalsIn(find(matches, stop)), after(9) + 1]);
    goals++;
    stop = nextGoal(matches, NOW);
  }
  const lastEight = matchesAt(Date.parse("2026-07-20")).slice(-8);
  expect(goals).toBe(lastEight.reduce((sum, match) => sum + goalsIn(match), 0));
});

test("the next kickoff is the followed team's when two are together, and a second tap goes on", () => {
  const matches = matchesAt(DEFAULT_MOMENT);
  const stop = nextKickoff(matches, "MAR", NOW);
  expect(stop).toEqual({ matchId: "m50", moment: Date.parse("2026-06-24T21:59:50Z") });
  expect(nextKickoff(matches, null, NOW).matchId).toBe("m49");
  expect(nextKickoff(matchesAt(stop.moment), "MAR", NOW).matchId).toBe("m53");
  expect(nextKickoff(matchesAt(kickoffOf(FIXTURES[103])), null, NOW)).toBeNull();
});

test("the next reminder is the soonest to ring, whichever match is first", () => {
  const matches = matchesAt(DEFAULT_MOMENT);
  const kickoff = kickoffOf(matches[48]);
  const ringTimes = { m49: kickoff - 15 * MINUTE, m50: kickoff - HOUR };
  expect(nextReminder(matches, ringTimes, NOW)).toEqual({
    matchId: "m50",
    moment: Date.parse("2026-06-24T20:59:50Z"),
  });
  expect(nextReminder(matches, {}, NOW)).toBeNull();
});

test("goals and top scorers are those of the replayed moment", async () => {
  const now = Date.parse("2027-01-06T12:00:00Z");
  const player = createPlayer(positionFor(Date.parse("2026-06-11T19:30:00Z"), now));
  const { matches } = player.scheduleAt(now);
  expect((await player.goals.ofMatch(matches[0])).goals).toMatchObject([{ minute: 9 }]);
  expect(topScorers(matches, await player.goals.ofAll())).toEqual([
    { place: 1, name: "Julián Quiñones", teamId: "MEX", goals: 1 },
  ]);
});
