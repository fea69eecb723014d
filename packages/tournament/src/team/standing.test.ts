import { describe, expect, it } from "vitest";

import { playing } from "../../test/groups";
import { FORMAT } from "../2026/format";
import { FIXTURES } from "../facts";
import { roadOf } from "./road";
import { standingOf } from "./standing";

const kindOf = (teamId, matches, format = FORMAT) => standingOf(teamId, matches, format).kind;
const placesOf = (teamId, matches, format = FORMAT) =>
  roadOf(teamId, matches, format).branches.map(({ place }) => place);

describe("a team in its group", () => {
  it("has every finish ahead of it before the tournament", () => {
    const { branches } = roadOf("BRA", FIXTURES, FORMAT);
    expect(kindOf("BRA", FIXTURES)).toBe("undecided");
    expect(branches.map(({ steps }) => steps.map(({ match }) => match.number))).toEqual([
      [76],
      [75],
      [74, 77, 79],
    ]);
  });

  it("is not through on six points while two others can reach six", () => {
    const wins = playing(["MEX 1-0 RSA", "MEX 1-0 KOR", "CZE 1-0 RSA"]);
    expect(kindOf("MEX", playing(["KOR 1-0 CZE"], wins))).toBe("undecided");
    expect(kindOf("MEX", playing(["KOR 1-1 CZE"], wins))).toBe("through");
  });

  it("is out once it has lost to both teams that it could catch", () => {
    const matches = playing(["MEX 1-0 RSA", "CZE 1-0 KOR", "CZE 1-0 RSA", "KOR 1-0 MEX"]);
    expect(kindOf("RSA", matches)).toBe("undecided");
    const lost = playing(["MEX 1-0 RSA", "KOR 1-0 CZE", "CZE 1-0 RSA", "KOR 1-0 MEX"]);
    expect(kindOf("RSA", lost)).toBe("out");
    expect(placesOf("RSA", lost)).toEqual([]);
  });

  it("loses first place when no score could win it the three-way tie", () => {
    const matches = playing(["MEX 1-2 RSA", "KOR 1-0 CZE", "CZE 0-2 RSA", "MEX 1-0 KOR"]);
    expect(placesOf("MEX", matches)).toEqual([2, 3]);
  });

  it("is out as a third once enough groups are sure to have a better one", () => {
    const format = { ...FORMAT, bestThirds: { ...FORMAT.bestThirds, count: 1 } };
    const groupA = playing(["MEX 1-0 RSA", "MEX 1-0 KOR", "MEX 1-0 CZE"]);
    const third = playing(["KOR 1-0 RSA", "KOR 1-0 CZE", "CZE 1-0 RSA"], groupA);
    const groupB = playing(["CAN 1-0 BIH", "CAN 1-0 QAT", "CAN 1-0 SUI"], third);
    const rest = (score) => playing(["SUI 1-0 BIH", "SUI 1-0 QAT", `BIH ${score} QAT`], groupB);
    expect(kindOf("CZE", rest("2-0"), format)).toBe("out");
    expect(placesOf("CZE", rest("2-0"), format)).toEqual([]);
    expect(kindOf("CZE", rest("1-0"), format)).toBe("undecided");
  });

  it("is out when the feed has filled the first round without it", () => {
    const full = FIXTURES.map((match) =>
      match.stage === "r32" ? { ...match, homeTeamId: "BRA", awayTeamId: "ESP" } : match,
    );
    expect(standingOf("MEX", full, FORMAT)).toEqual({ kind: "out", in: "group" });
  });
});
