import { describe, expect, test } from "vitest";

import { fixturesWith } from "../test/testing";
import { countdownTo, leadingUnits } from "./countdown";
import { FIXTURES } from "./facts";
import {
  featuredMatch,
  headlineMatchOf,
  matchesAlsoOn,
  openingMatches,
  presentRoundMatch,
} from "./focus";

const at = (time: string) => ({ now: Date.parse(time), refreshedAt: Date.parse(time) });
const LIVE = { status: "live", homeScore: 1, awayScore: 0 } as const;
const OVER = { status: "finished", homeScore: 1, awayScore: 0 } as const;

// Matches 51 and 52 kick off at 19:00 on 24 June, and 49 (Brazil) and 50 (Morocco) at 22:00.

describe("the opening matches", () => {
  const ids = (...args: Parameters<typeof openingMatches>) =>
    openingMatches(...args).map(({ id }) => id);
  const matches = fixturesWith({ 51: LIVE, 52: LIVE });

  test("are the followed team's in play, else all in play, else the next kickoff", () => {
    expect(ids(matches, "QAT", at("2026-06-24T19:40Z"))).toEqual(["m52"]);
    expect(ids(matches, "BRA", at("2026-06-24T19:40Z"))).toEqual(["m51", "m52"]);
    expect(ids(FIXTURES, "MAR", at("2026-06-24T18:00Z"))).toEqual(["m51"]);
    expect(ids(fixturesWith({ 51: OVER, 52: OVER }), "MAR", at("2026-06-24T21:00Z"))).toEqual([
      "m50",
    ]);
  });

  test("count a match with no score as in play for three hours", () => {
    const others = fixturesWith({ 49: { status: "postponed" }, 50: { status: "postponed" } });
    expect(ids(others, null, at("2026-06-24T22:00Z"))).toEqual(["m51", "m52"]);
    expect(ids(others, null, at("2026-06-24T22:01Z"))).toEqual(["m53"]);
  });

  test("leave out a match that an old list still calls live", () => {
    const moment = { ...at("2026-06-25T12:00Z"), refreshedAt: Date.parse("2026-06-24T19:40Z") };
    expect(ids(matches, "QAT", moment)).toEqual(["m55"]);
  });
});

test.each([
  ["BRA", "2026-06-23T22:00:00Z", "m49"],
  ["BRA", "2026-06-23T21:59:59Z", "m46"],
  ["BRA", "2026-06-24T22:30:00Z", "m49"],
  [null, "2026-06-24T19:40:00Z", "m49"],
  [null, "2026-07-15T19:50:00Z", "m102"],
  [null, "2026-07-19T19:30:00Z", "m104"],
  ["BRA", "2027-01-06T00:00:00Z", "m104"],
])("following %s at %s, %s is drawn large", (teamId, time, id) => {
  expect(featuredMatch(FIXTURES, teamId, at(time))?.id).toBe(id);
});

test("the team's match within a day is drawn large before a knockout match in play", () => {
  const matches = fixturesWith({ 76: LIVE, 74: { homeTeamId: "GER" } });
  expect(featuredMatch(matches, "GER", at("2026-06-29T17:30Z"))?.id).toBe("m74");
  expect(featuredMatch(matches, "SCO", at("2026-06-29T17:30Z"))?.id).toBe("m76");
});

test("other matches are also on only while the team plays", () => {
  const alsoOn = (teamId: string | null) =>
    matchesAlsoOn(fixturesWith({ 51: LIVE, 52: LIVE }), teamId, at("2026-06-24T19:40Z"));
  expect(alsoOn("QAT").map(({ id }) => id)).toEqual(["m51"]);
  expect([alsoOn("BRA"), alsoOn(null)]).toEqual([[], []]);
});

test("a team's result stands for twelve hours after the match, and then its next match does", () => {
  const matches = fixturesWith({ 7: OVER, 29: OVER, 49: OVER, 76: { homeTeamId: "BRA" } });
  expect(headlineMatchOf(matches, "BRA", at("2026-06-25T12:00Z"))?.id).toBe("m49");
  expect(headlineMatchOf(matches, "BRA", at("2026-06-25T12:01Z"))?.id).toBe("m76");
  expect(headlineMatchOf(matches, "SCO", at("2026-06-25T12:01Z"))).toBeUndefined();
});

test("By Group opens on the team's group, then on its round, and once it is out on the round in play", () => {
  const matches = fixturesWith({ 91: { homeTeamId: "BRA" } });
  const opensOn = (teamId: string | null, time: string) => {
    const match = presentRoundMatch(matches, teamId, at(time));
    return match?.group ?? match?.stage;
  };
  expect(opensOn("BRA", "2026-06-01T00:00Z")).toBe("C");
  expect(opensOn("BRA", "2026-06-30T00:00Z")).toBe("r16");
  expect(opensOn("SCO", "2026-06-26T00:00Z")).toBe("C");
  expect(opensOn("SCO", "2026-06-30T00:00Z")).toBe("r32");
  expect(opensOn(null, "2026-06-20T00:00Z")).toBeUndefined();
  expect(opensOn(null, "2027-01-06T00:00Z")).toBe("final");
});

test.each([
  [7661, 4, "hours,minutes,seconds"],
  [86_400, 4, "days,hours,minutes,seconds"],
  [86_400, 2, "days,hours"],
  [59, 2, "seconds"],
  [0, 4, "seconds"],
])("%i s left shows, of at most %i units, %s", (seconds, most, units) => {
  expect(leadingUnits(countdownTo(seconds * 1000, 0), most).join()).toBe(units);
});
