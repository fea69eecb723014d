import { describe, expect, it } from "vitest";

import { playing } from "../../test/groups";
import { fixture, fixturesWith } from "../../test/testing";
import { FORMAT } from "../2026/format";
import { FIXTURES } from "../facts";
import { bracketRounds } from "./bracket";
import { candidatesFor } from "./candidates";
import { possibleTeamsFor } from "./contenders";
import { fillSlots } from "./fill-slots";
import { feedersOf, nextMatchFor } from "./links";

const named = (homeTeamId, awayTeamId) => ({
  homeTeamId,
  awayTeamId,
  homePlaceholder: null,
  awayPlaceholder: null,
});
const ended = (homeScore, awayScore, more = {}) => ({
  status: "finished",
  homeScore,
  awayScore,
  ...more,
});
const sides = (matches, number) => {
  const match = fillSlots(matches, FORMAT)[number - 1];
  return [match.homeTeamId ?? match.homePlaceholder, match.awayTeamId ?? match.awayPlaceholder];
};
const numbers = (matches) => matches.map(({ number }) => number);

const MEXICO_FIRST = ["MEX 2-0 RSA", "KOR 2-1 CZE", "CZE 1-1 RSA", "MEX 1-0 KOR"];

describe("filling slots", () => {
  it("names the winner of a shoot-out, and names another when the result is corrected", () => {
    const after = (penalties) =>
      fixturesWith({ 74: { ...named("GER", "PAR"), ...ended(1, 1, { penalties }) } });
    expect(sides(after([3, 4]), 89)).toEqual(["PAR", "Winner Match 77"]);
    expect(fillSlots(after([3, 4]), FORMAT)[88].homePlaceholder).toBeNull();
    expect(sides(after([4, 3]), 89)).toEqual(["GER", "Winner Match 77"]);
  });

  it("waits while the match is in play or level", () => {
    for (const play of [ended(2, 0, { status: "live" }), ended(1, 1)]) {
      const matches = fixturesWith({ 74: { ...named("GER", "PAR"), ...play } });
      expect(sides(matches, 89)[0]).toBe("Winner Match 74");
    }
  });

  it("carries a team through rounds that the feed has not named, and a loser to third place", () => {
    const matches = fixturesWith({
      97: { ...named("FRA", "MAR"), ...ended(2, 0) },
      98: { ...named("ESP", "BEL"), ...ended(2, 1) },
      101: ended(0, 2),
    });
    expect([sides(matches, 103)[0], sides(matches, 104)[0]]).toEqual(["FRA", "ESP"]);
  });

  it("keeps the team that the feed names", () => {
    const matches = fixturesWith({
      101: { ...named("FRA", "ESP"), ...ended(0, 2) },
      104: { homeTeamId: "FRA", homePlaceholder: null },
    });
    expect(sides(matches, 104)[0]).toBe("FRA");
  });

  it("names a group's winner once head to head makes it certain, and not on a live score", () => {
    expect(sides(playing(MEXICO_FIRST), 79)).toEqual(["MEX", "Third Place Group C/E/F/H/I"]);
    expect(sides(playing(MEXICO_FIRST), 73)[0]).toBe("Runner-up Group A");
    const live = playing(["MEX 9-0 KOR"], playing(MEXICO_FIRST), "live");
    expect(sides(live, 79)[0]).toBe("Winner Group A");
  });

  it("leaves open a place that two teams share", () => {
    const draws = ["MEX 0-0 KOR", "RSA 0-0 CZE"];
    const wins = ["MEX 1-0 RSA", "MEX 1-0 CZE", "KOR 1-0 RSA", "KOR 1-0 CZE"];
    const matches = playing([...draws, ...wins]);
    expect(sides(matches, 79)[0]).toBe("Winner Group A");
    expect(possibleTeamsFor(matches[78], "home", matches, FORMAT)).toEqual(["MEX", "KOR"]);
  });

  it("returns a match with nothing to fill as the same object", () => {
    const matches = playing(MEXICO_FIRST);
    const changed = fillSlots(matches, FORMAT).filter((match, index) => match !== matches[index]);
    expect(numbers(changed)).toEqual([79]);
  });
});

describe("an open side's candidates", () => {
  it("are the two teams of the match that decides it", () => {
    const matches = fixturesWith({ 102: named("ENG", "ARG") });
    expect(candidatesFor(fixture(104), "away", matches)).toEqual(["ENG", "ARG"]);
    expect(possibleTeamsFor(fixture(103), "away", matches, FORMAT)).toEqual(["ENG", "ARG"]);
  });

  it("are none while there are more than two, or the side has its team", () => {
    const matches = fixturesWith({ 101: { homeTeamId: "FRA", homePlaceholder: null } });
    expect(candidatesFor(fixture(104), "home", matches)).toBeNull();
    expect(candidatesFor(fixture(1), "home", matches)).toBeNull();
    expect(possibleTeamsFor(fixture(73), "home", matches, FORMAT)).toBeNull();
  });
});

describe("the bracket", () => {
  it("links a match to its feeders and its next match, also once its sides are filled", () => {
    const matches = fixturesWith({ 89: named("PAR", "FRA"), 97: named("FRA", "MAR") });
    expect(numbers(feedersOf(matches[88], matches, FORMAT))).toEqual([74, 77]);
    expect(nextMatchFor("matchWinner", matches[88], matches, FORMAT)).toBe(matches[96]);
    expect(nextMatchFor("matchLoser", matches[88], matches, FORMAT)).toBeUndefined();
    expect(nextMatchFor("matchLoser", matches[100], matches, FORMAT).number).toBe(103);
  });

  it("orders each round so that neighbours meet in the next", () => {
    expect(bracketRounds(FIXTURES, FORMAT).map(numbers)).toEqual([
      [74, 77, 73, 75, 83, 84, 81, 82, 76, 78, 79, 80, 86, 88, 85, 87],
      [89, 90, 93, 94, 91, 92, 95, 96],
      [97, 98, 99, 100],
      [101, 102],
      [104],
    ]);
  });
});
