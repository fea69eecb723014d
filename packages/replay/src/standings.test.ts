// The rules for tables and teams on the real results, which the replay carries.
import { FORMAT } from "@fms/tournament/2026/format";
import { FIXTURES, TEAMS } from "@fms/tournament/facts";
import { fillSlots } from "@fms/tournament/knockouts/fill-slots";
import { involves, kickoffOf } from "@fms/tournament/match";
import { thirdsTable } from "@fms/tournament/tables/table";
import { roadOf } from "@fms/tournament/team/road";
import { stakesOf } from "@fms/tournament/team/stakes";
import { standingOf, thirdsWaitOf } from "@fms/tournament/team/standing";
import { describe, expect, it } from "vitest";

import results from "./results.json";

/** The matches that kicked off before `time` are finished. No knockout team is named for us. */
function after(time) {
  const matches = FIXTURES.map((fixture, index) => {
    const { homeGoals, awayGoals, penalties } = results[index];
    if (kickoffOf(fixture) >= Date.parse(time)) return fixture;
    const score = { homeScore: homeGoals.length, awayScore: awayGoals.length, penalties };
    return { ...fixture, ...score, status: "finished" };
  });
  return fillSlots(matches, FORMAT);
}

const END = after("2026-07-20");
const standing = (teamId, time) => standingOf(teamId, after(time), FORMAT);
const ids = (steps) => steps.map(({ match, opponent }) => `${match.id} ${opponent}`);

describe("on the real results", () => {
  it("fills every side with the team that played, the eight thirds included", () => {
    const sides = ({ homeTeamId, awayTeamId }) => [homeTeamId, awayTeamId];
    expect(END.map(sides)).toEqual(results.map(sides));
  });

  it("ranks the thirds, with Ecuador and Ghana level", () => {
    const rows = thirdsTable(END, FORMAT);
    const inZone = (zone) => rows.filter((row) => row.zone === zone).map(({ teamId }) => teamId);
    expect(inZone("through").join(" ")).toBe("COD SWE ECU GHA BIH ALG PAR SEN");
    expect(inZone("out").join(" ")).toBe("IRN KOR SCO URU");
    expect(rows.filter((row) => row.isLevel)).toMatchObject([{ place: 3 }, { place: 3 }]);
  });

  it("is never wrong about a team at any kickoff, and knows all when the groups end", () => {
    const wentOn = (id) => END.some((match) => match.stage === "r32" && involves(match, id));
    const times = FIXTURES.slice(0, 73).map(({ kickoffUtc }) => kickoffUtc);
    for (const time of new Set(times)) {
      const matches = after(time);
      for (const { id } of TEAMS) {
        const right = [wentOn(id) ? "through" : "out", ...(time < times[72] ? ["undecided"] : [])];
        expect(right, `${id} at ${time}`).toContain(standingOf(id, matches, FORMAT).kind);
      }
    }
  });

  it("places seven thirds before the last group ends, and none in a wrong match", () => {
    const placedAt = {};
    for (const time of FIXTURES.slice(0, 73)
      .map(({ kickoffUtc }) => kickoffUtc)
      .sort()) {
      for (const number of FORMAT.thirdsPlacing.matches) {
        const { awayTeamId } = after(time)[number - 1];
        if (awayTeamId) placedAt[`${awayTeamId} m${number}`] ??= time;
      }
    }
    expect(placedAt).toEqual({
      "BIH m81": "2026-06-26T02:00:00Z",
      "PAR m74": "2026-06-27T03:00:00Z",
      "SWE m77": "2026-06-27T03:00:00Z",
      "ECU m79": "2026-06-27T23:30:00Z",
      "GHA m87": "2026-06-27T23:30:00Z",
      "COD m80": "2026-06-28T02:00:00Z",
      "SEN m82": "2026-06-28T02:00:00Z",
      "ALG m85": "2026-06-28T19:00:00Z",
    });
  });

  it("tells a third that has finished its group what it waits for", () => {
    const matches = after("2026-06-27T18:00Z");
    expect(thirdsWaitOf("KOR", matches, FORMAT)).toEqual({
      place: 8,
      isLevel: false,
      groupsLeft: 3,
    });
    expect(roadOf("KOR", matches, FORMAT).branches).toMatchObject([{ needs: "otherGroups" }]);
    expect(roadOf("ECU", matches, FORMAT).branches).toMatchObject([{ needs: "nothing" }]);
    for (const id of ["BIH", "URU", "GHA"]) expect(thirdsWaitOf(id, matches, FORMAT)).toBeNull();
  });

  it("knows what is at stake in Uruguay v Spain, and that nothing is in the opening match", () => {
    const matches = after("2026-06-26T17:00Z");
    expect(stakesOf(matches[65], matches, FORMAT)).toEqual([
      { teamId: "URU", kind: "throughWithWin" },
      { teamId: "URU", kind: "outWithDefeat" },
      { teamId: "ESP", kind: "throughWithDraw" },
    ]);
    expect(stakesOf(FIXTURES[0], FIXTURES, FORMAT)).toEqual([]);
    expect(stakesOf(END[65], END, FORMAT)).toEqual([]);
  });

  it("has Mexico first after two rounds, with their path to the final", () => {
    const { branches, path } = roadOf("MEX", after("2026-06-20"), FORMAT);
    expect(branches).toEqual([]);
    expect(ids(path)).toEqual(["m79 away", "m92 away", "m99 home", "m102 away", "m104 home"]);
  });

  it("gives England a match for each finish on the last group day", () => {
    const matches = after("2026-06-27T18:00Z");
    expect(standingOf("ENG", matches, FORMAT)).toEqual({ kind: "through", to: "r32" });
    expect(roadOf("ENG", matches, FORMAT).branches.map((b) => [b.place, ...ids(b.steps)])).toEqual([
      [1, "m80 away"],
      [2, "m83 home"],
      [3, "m87 home"],
    ]);
  });

  it("gives a semi-finalist the third-place match and the final, in date order", () => {
    const { path } = roadOf("ESP", after("2026-07-13"), FORMAT);
    expect(ids(path)).toEqual(["m101 home", "m103 away", "m104 away"]);
    expect(standing("FRA", "2026-07-16")).toEqual({ kind: "through", to: "third" });
  });

  it("says how each team's tournament ended, and leaves it no road", () => {
    const ends = ["ESP", "ARG", "ENG", "FRA", "GER", "IRN"].map((id) => standing(id, "2026-07-20"));
    expect(ends).toEqual([
      ...[1, 2, 3, 4].map((place) => ({ kind: "placed", place })),
      { kind: "out", in: "r32" },
      { kind: "out", in: "group" },
    ]);
    for (const { id } of TEAMS) expect(roadOf(id, END, FORMAT)).toEqual({ branches: [], path: [] });
  });
});
