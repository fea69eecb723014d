import fc from "fast-check";
import { expect, test } from "vitest";

import { fixture, fixturesWith } from "../test/testing";
import { FIXTURES, TEAMS } from "./facts";
import { involves, kickoffOf } from "./match";
import { type Match, STATUSES } from "./model";
import {
  filterMatches,
  sectionsByDate,
  sectionsByGroup,
  sectionsByTeam,
  UNDECIDED,
} from "./sections";
import { wallClock } from "./time";

const TEAM_IDS = TEAMS.map((team) => team.id).sort();
const dayIn = (zone: string) => (match: Match) => wallClock(kickoffOf(match), zone).day;
const numbers = (matches: readonly Match[]) => matches.map((match) => match.number);

const shuffled = fc.shuffledSubarray([...FIXTURES], { minLength: FIXTURES.length });
const followed = fc.option(fc.constantFrom(...TEAM_IDS));
const zone = fc.constantFrom(...Intl.supportedValuesOf("timeZone"));
const SEEDED = { seed: 2026, numRuns: 100 };

test("each filter covers its statuses", () => {
  const matches = STATUSES.map((status, index) => fixture(index + 1, { status }));
  const statuses = (filter: Parameters<typeof filterMatches>[1]) =>
    filterMatches(matches, filter).map((match) => match.status);
  expect(statuses("all")).toEqual(STATUSES);
  expect(statuses("live")).toEqual(["live", "halftime"]);
  expect(statuses("upcoming")).toEqual(["scheduled", "postponed"]);
  expect(statuses("finished")).toEqual(["finished"]);
});

test("in any zone, the days are in order and hold each match exactly once, on its own day", () => {
  fc.assert(
    fc.property(shuffled, followed, zone, (matches, teamId, timeZone) => {
      const sections = sectionsByDate(matches, teamId, dayIn(timeZone));
      const calendar = new Intl.DateTimeFormat("sv-SE", { timeZone });
      const keys = sections.map((section) => section.key);
      expect(keys).toEqual([...new Set(keys)].sort());
      expect(numbers(sections.flatMap((section) => section.matches)).sort((a, b) => a - b)).toEqual(
        numbers(FIXTURES),
      );
      for (const { key, matches: held } of sections) {
        expect(new Set(held.map((match) => calendar.format(kickoffOf(match))))).toEqual(
          new Set([key]),
        );
      }
    }),
    SEEDED,
  );
});

test("in every view, the followed team is first in a section, then kickoff, then number", () => {
  fc.assert(
    fc.property(shuffled, followed, (matches, teamId) => {
      const rank = (match: Match) =>
        `${involves(match, teamId) ? 0 : 1} ${match.kickoffUtc} ${1000 + match.number}`;
      for (const section of [
        ...sectionsByDate(matches, teamId, dayIn("UTC")),
        ...sectionsByGroup(matches, teamId),
        ...sectionsByTeam(matches, teamId, TEAM_IDS),
      ]) {
        expect(section.matches.map(rank)).toEqual(section.matches.map(rank).sort());
      }
    }),
    SEEDED,
  );
});

test("the knockout rounds follow the groups, whoever is followed", () => {
  expect(
    sectionsByGroup(FIXTURES, "ENG")
      .map((section) => section.key)
      .join(),
  ).toBe("A,B,C,D,E,F,G,H,I,J,K,L,r32,r16,qf,sf,third,final");
});

test("By Team puts the followed team first, a match under each known team, and the undecided last", () => {
  const matches = fixturesWith({ 90: { homeTeamId: "CAN", homePlaceholder: null } });
  const sections = sectionsByTeam(matches, "CAN", TEAM_IDS);
  expect(sections.map((section) => section.key)).toEqual([
    "CAN",
    ...TEAM_IDS.filter((id) => id !== "CAN"),
    UNDECIDED,
  ]);
  expect(numbers(sections[0]!.matches)).toEqual([3, 27, 51, 90]);
  expect(numbers(sections.find((section) => section.key === "BIH")!.matches)).toContain(3);
  expect(sections.at(-1)!.matches).toHaveLength(31);
});
