import { describe, expect, it } from "vitest";

import { playing } from "../../test/groups";
import { FORMAT } from "../2026/format";
import { FIXTURES } from "../facts";
import { fillSlots } from "../knockouts/fill-slots";
import { groupTable, thirdsTable, usesHeadToHead } from "./table";

const order = (matches, format = FORMAT) =>
  groupTable(matches, "A", format)
    .map(({ place, isLevel, teamId }) => `${place}${isLevel ? "=" : ""} ${teamId}`)
    .join(", ");

const HEAD_TO_HEAD = playing([
  "MEX 1-0 KOR",
  "MEX 1-0 RSA",
  "MEX 0-1 CZE",
  "KOR 5-0 RSA",
  "KOR 5-0 CZE",
  "RSA 1-0 CZE",
]);

describe("a group's table", () => {
  it("counts each team's matches, goals and points", () => {
    expect(groupTable(HEAD_TO_HEAD, "A", FORMAT)[1]).toEqual({
      teamId: "KOR",
      group: "A",
      place: 2,
      isLevel: false,
      zone: "through",
      verdict: "through",
      isPlaying: false,
      played: 3,
      won: 2,
      drawn: 0,
      lost: 1,
      goals: 10,
      conceded: 1,
      goalDifference: 9,
      points: 6,
    });
  });

  it("puts head to head before goal difference", () => {
    expect(order(HEAD_TO_HEAD)).toBe("1 MEX, 2 KOR, 3 RSA, 4 CZE");
  });

  it("says when head to head has decided a place, and not when a draw left it to the goals", () => {
    expect(usesHeadToHead(HEAD_TO_HEAD, "A", FORMAT)).toBe(true);
    const drawn = playing(["MEX 1-1 KOR", "MEX 3-0 RSA", "KOR 1-0 CZE"]);
    expect(usesHeadToHead(drawn, "A", FORMAT)).toBe(false);
  });

  it("takes its tie-breakers from the format", () => {
    const tieBreakers = { ...FORMAT.tieBreakers, headToHead: [] };
    expect(order(HEAD_TO_HEAD, { ...FORMAT, tieBreakers })).toBe("1 KOR, 2 MEX, 3= RSA, 3= CZE");
  });

  it("breaks a three-way tie by the matches between the three", () => {
    const circle = ["MEX 3-0 KOR", "KOR 1-0 CZE", "CZE 1-0 MEX"];
    const others = ["MEX 1-0 RSA", "KOR 9-0 RSA", "CZE 1-0 RSA"];
    expect(order(playing([...circle, ...others]))).toBe("1 MEX, 2 CZE, 3 KOR, 4 RSA");
  });

  it("applies head to head again to two of three that stay level", () => {
    const circle = ["MEX 1-0 KOR", "KOR 1-0 CZE", "CZE 2-1 MEX"];
    const others = ["MEX 9-0 RSA", "KOR 5-0 RSA", "CZE 1-0 RSA"];
    expect(order(playing([...circle, ...others]))).toBe("1 CZE, 2 MEX, 3 KOR, 4 RSA");
  });

  it("goes on to goal difference and then goals in all matches", () => {
    const circle = ["MEX 1-1 KOR", "KOR 1-1 CZE", "CZE 1-1 MEX"];
    const others = ["MEX 1-0 RSA", "KOR 2-1 RSA", "CZE 2-0 RSA"];
    expect(order(playing([...circle, ...others]))).toBe("1 CZE, 2 KOR, 3 MEX, 4 RSA");
  });

  it("shows level the teams that only cards could separate, and puts neither through", () => {
    const matches = playing([
      "MEX 1-0 KOR",
      "MEX 1-0 CZE",
      "MEX 1-0 RSA",
      "KOR 0-0 CZE",
      "KOR 1-0 RSA",
      "CZE 1-0 RSA",
    ]);
    expect(order(matches)).toBe("1 MEX, 2= KOR, 2= CZE, 4 RSA");
    expect(groupTable(matches, "A", FORMAT).map(({ zone }) => zone)).toEqual([
      "through",
      "maybe",
      "maybe",
      "out",
    ]);
    expect(thirdsTable(matches, FORMAT)).toMatchObject([{ teamId: "KOR", levelWith: ["CZE"] }]);
  });

  it("counts a match in play as it stands, and not one that was called off", () => {
    const [leader] = groupTable(playing(["RSA 1-0 MEX"], FIXTURES, "live"), "A", FORMAT);
    expect(leader).toMatchObject({ teamId: "RSA", points: 3, isPlaying: true });
    expect(order(playing(["RSA 1-0 MEX"], FIXTURES, "postponed"))).toBe(order(FIXTURES));
  });

  it("follows the sides as the feed lists them, and keeps a team that it calls a play-off slot", () => {
    const matches = playing(["MEX 2-0 RSA"]);
    matches[0] = { ...matches[0], homeTeamId: "RSA", awayTeamId: "MEX" };
    matches[1] = { ...matches[1], awayTeamId: null, awayPlaceholder: "UEFA Path D winner" };
    expect(order(matches)).toBe("1 RSA, 2= KOR, 2= CZE, 4 MEX");
  });

  it("is empty for a group that does not exist", () => {
    expect(groupTable(FIXTURES, "Z", FORMAT)).toEqual([]);
  });
});

describe("a tie that cards settled", () => {
  const wins = ["ESP 1-0 CPV", "ESP 1-0 KSA", "URU 1-0 CPV", "URU 1-0 KSA", "CPV 1-0 KSA"];
  const places = (matches) =>
    groupTable(matches, "H", FORMAT).map(
      (row) => `${row.place}${row.isLevel ? "=" : ""} ${row.teamId}`,
    );
  const naming = (side, matches) =>
    matches.with(83, { ...matches[83], [`${side}TeamId`]: "URU", [`${side}Placeholder`]: null });

  it.each(["home", "away"])("follows the team that the feed names, at %s", (side) => {
    const matches = naming(side, playing([...wins, "URU 0-0 ESP"]));
    expect(places(matches)).toEqual(["1 URU", "2 ESP", "3 CPV", "4 KSA"]);
    expect(fillSlots(matches, FORMAT)[85].awayTeamId).toBe("ESP");
  });

  it("overrules no result, and settles nothing before the group has ended", () => {
    expect(places(naming("home", playing([...wins, "URU 0-1 ESP"])))[0]).toBe("1 ESP");
    expect(places(naming("home", playing(wins)))[0]).toMatch(/^1= /);
  });
});

describe("the best thirds", () => {
  it("has no line before the first match", () => {
    expect(thirdsTable(FIXTURES, FORMAT)).toEqual([]);
  });

  it("puts neither through when two are level across the cut", () => {
    const format = { ...FORMAT, bestThirds: { ...FORMAT.bestThirds, count: 1 } };
    const matches = playing(["MEX 2-0 RSA", "KOR 1-0 CZE", "CAN 2-0 BIH", "SUI 1-0 QAT"]);
    expect(thirdsTable(matches, format)).toMatchObject([
      { teamId: "CZE", place: 1, isLevel: true, zone: "maybe" },
      { teamId: "QAT", place: 1, isLevel: true, zone: "maybe" },
    ]);
  });
});
