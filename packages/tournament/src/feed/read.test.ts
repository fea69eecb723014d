import fc from "fast-check";
import { describe, expect, test } from "vitest";

import { MATCH_90, OPENER, reply } from "../../test/feed-rows";
import { FIXTURES, findTeam, venueOf } from "../facts";
import { kickoffOf } from "../match";
import { Unreadable } from "../sources/parse";
import { HOUR, isoInstant, MINUTE } from "../time";
import { readFeed } from "./read";

function read(row) {
  const { records, skipped } = readFeed(reply(row));
  expect(skipped).toEqual([]);
  return records[0];
}

describe("identity", () => {
  test.each([
    ["a group match by its teams", OPENER, 1],
    ["the same teams swapped", { ...OPENER, team1: "South Africa", team2: "Mexico" }, 1],
    ["a group match whatever its num", { ...OPENER, num: 7 }, 1],
    ["a play-off slot", { ...OPENER, team1: "South Korea", team2: "UEFA Path D winner" }, 2],
    ["a knockout match by num", { ...MATCH_90, team1: "Mexico", team2: "South Africa" }, 90],
    ["slots when num is absent", { ...MATCH_90, num: undefined }, 90],
    ["slots when num is of another stage", { ...MATCH_90, num: 12 }, 90],
    ["one slot beside a team", { ...MATCH_90, num: undefined, team1: "Canada" }, 90],
    ["the final with no num", { ...MATCH_90, round: "Final", num: undefined }, 104],
    ["Third-place play-off", { ...MATCH_90, round: "Third-place play-off" }, 103],
    ["Match for third place", { ...MATCH_90, round: "Match for third place" }, 103],
    ["Quarter-finals", { ...MATCH_90, round: "Quarter-finals", num: 97 }, 97],
    ["Semifinals", { ...MATCH_90, round: "Semifinals", num: "101" }, 101],
  ])("knows %s", (_, row, number) => expect(read(row).number).toBe(number));

  test("a play-off slot stands for its team in identity only", () => {
    const row = { ...OPENER, team1: "South Korea", team2: "UEFA Path D winner" };
    expect(read(row).placement).toMatchObject({
      awayTeamId: null,
      awayPlaceholder: "UEFA Path D winner",
    });
  });
});

describe("placement", () => {
  test.each([
    ["Türkiye", "TUR"],
    ["Türkiye".normalize("NFD"), "TUR"],
    ["Côte d’Ivoire", "CIV"],
    ["Curacao", "CUW"],
    ["Bosnia-Herzegovina", "BIH"],
    [" UNITED\u00a0 STATES ", "USA"],
  ])("%s is %s", (team1, id) => expect(read({ ...MATCH_90, team1 }).placement.homeTeamId).toBe(id));

  test.each([
    ["1A", "Winner Group A"],
    ["Runner-up Group C", "Runner-up Group C"],
    ["3C/E/F/H/I", "Third Place Group C/E/F/H/I"],
    ["Winner Match 39", "Winner Match 39"],
    ["L101", "Loser Match 101"],
  ])("the slot %s reads %s", (team1, text) => {
    expect(read({ ...MATCH_90, team1 }).placement.homePlaceholder).toBe(text);
  });

  test.each([
    ["2026-06-19", "20:00 UTC-7", "2026-06-20T03:00:00Z"],
    ["2026-06-11", "01:00 UTC+2", "2026-06-10T23:00:00Z"],
    ["2026-06-11", "9:30 utc −06:00", "2026-06-11T15:30:00Z"],
    ["2026/06/11", "13:00 UTC-6", "2026-06-11T19:00:00Z"],
    ["2026-06-11", "19:00 UTC", "2026-06-11T19:00:00Z"],
    // The venue's zone, in which Mexico no longer keeps summer time.
    ["2026-06-11", "13:00", "2026-06-11T19:00:00Z"],
  ])("%s %s is %s", (date, time, kickoffUtc) => {
    expect(read({ ...OPENER, date, time }).placement.kickoffUtc).toBe(kickoffUtc);
  });

  test.each(["Estadio Akron, Guadalajara", "Guadalajara (Zapopan)", "New Name Arena, zapopan"])(
    "the ground %s is known",
    (ground) => expect(read({ ...OPENER, ground }).placement.venueId).toBe("guadalajara"),
  );
});

describe("results", () => {
  test.each([
    [{ ft: [2, 0], ht: [1, 0] }, [2, 0, false, null]],
    [{ ft: [2, 0] }, [2, 0, false, null]],
    [
      [2, 0],
      [2, 0, false, null],
    ],
    [{ ft: [1, 1], et: [1, 2] }, [1, 2, true, null]],
    [{ et: [1, 1], p: [3, 4] }, [1, 1, true, [3, 4]]],
    [{ ft: [0, 0], p: [4, 3] }, [0, 0, false, [4, 3]]],
  ])("reads %j", (score, [homeScore, awayScore, extraTime, penalties]) => {
    const { result } = read({ ...MATCH_90, score });
    expect(result).toEqual({ homeScore, awayScore, extraTime, penalties });
  });

  test.each([{}, null, { ht: [1, 0] }, { p: [4, 3] }])("%j is no result", (score) => {
    expect(read({ ...MATCH_90, score }).result).toBeNull();
  });

  test.each(["postponed", "Cancelled", "canceled", " ABANDONED"])("%s has no score", (status) => {
    const record = read({ ...OPENER, status, score: [1, 0] });
    expect(record).toMatchObject({ ruling: "postponed", result: null });
  });
});

describe("bad input", () => {
  test.each([
    [{ ...OPENER, team1: "Italy" }, 'unknown team "Italy"'],
    [{ ...MATCH_90, team1: `3${"A".repeat(1000)}` }, "unknown team"],
    [{ ...MATCH_90, team1: "W105" }, "names no match"],
    [{ ...OPENER, team2: "Brazil" }, "fits no match"],
    [{ ...OPENER, team2: "Mexico" }, "both sides are the same"],
    [{ ...MATCH_90, num: null, team1: "Canada", team2: "Morocco" }, "fits no match"],
    [{ ...MATCH_90, round: "Replay" }, "unknown round"],
    [{ ...OPENER, ground: "Wembley" }, "unknown ground"],
    [{ ...OPENER, ground: "Estadio Azteca, Miami" }, "unknown ground"],
    [{ ...OPENER, date: "2026-06-31" }, 'the date "2026-06-31"'],
    [{ ...OPENER, time: "25:00" }, 'the time "25:00"'],
    [{ ...OPENER, time: "13:00 CEST" }, 'the time "13:00 CEST"'],
    [{ ...OPENER, time: undefined }, '"time" is missing'],
    [{ ...OPENER, score: { ft: [-1, 0] } }, '"score'],
    [{ ...OPENER, score: { ft: [1, 0], p: [4, 3] } }, "shoot-out"],
    [{ ...OPENER, status: "awarded" }, "awarded with no score"],
    [{ ...OPENER, status: "suspended", score: [1, 0] }, "unknown status"],
    [null, "not an object"],
  ])("skips record %# alone, with its reason", (row, reason) => {
    const { records, skipped } = readFeed(reply(row, MATCH_90));
    expect(records.map(({ number }) => number)).toEqual([90]);
    expect(skipped).toEqual([expect.stringContaining(reason)]);
  });

  test("takes a repeated record once, and neither of two that disagree", () => {
    expect(readFeed(reply(OPENER, OPENER)).records).toHaveLength(1);
    const { records, skipped } = readFeed(reply(OPENER, { ...OPENER, time: "14:00" }, MATCH_90));
    expect(records.map(({ number }) => number)).toEqual([90]);
    expect(skipped).toEqual(["two records disagree about match 1"]);
  });

  test("a reason is one short line, whatever the record holds", () => {
    const deep = `${"[".repeat(50_000)}${"]".repeat(50_000)}`;
    const text = reply({ ...OPENER, team1: "x\n".repeat(9000) }, "deep", MATCH_90);
    const { skipped } = readFeed(text.replace('"deep"', deep));
    expect(skipped).toEqual([
      expect.stringMatching(/^.{1,400}$/),
      expect.stringMatching(/^.{1,400}$/),
    ]);
  });

  test.each([
    ["an HTML page", "<!doctype html><h1>Sign in</h1>", "not JSON"],
    ["a cut-off body", reply(OPENER).slice(0, -9), "not JSON"],
    ["an empty list", reply(), "its list is empty"],
    ["another document", '{"message":"Not Found"}', 'no "matches" list'],
    ["bad records only", reply({ ...OPENER, team1: "Italy" }), "unknown team"],
    ["an endless list", reply(...Array(1001).fill(OPENER)), "over 1000 records"],
  ])("refuses %s", (_, text, reason) => {
    expect(() => readFeed(text)).toThrow(Unreadable);
    expect(() => readFeed(text)).toThrow(reason);
  });
});

test("a byte-order mark and CRLF change nothing", () => {
  const pretty = JSON.stringify({ matches: [OPENER] }, null, 2);
  expect(readFeed(`\uFEFF${pretty.replaceAll("\n", "\r\n")}`)).toEqual(readFeed(reply(OPENER)));
});

test("any order, spelling, offset and move of the matches keeps each one's number", () => {
  const rounds = {
    group: "Matchday 3",
    r32: "Round of 32",
    r16: "Round of 16",
    qf: "Quarter-final",
    sf: "Semi-final",
    third: "Match for third place",
    final: "Final",
  };
  const styles = [
    (text) => text,
    (text) => text.toUpperCase(),
    (text) => text.toLowerCase().normalize("NFD"),
    (text) => ` ${text.replaceAll(" ", "\u00a0 ")}\t`,
  ];
  const edits = fc.record({
    style: fc.constantFrom(...styles),
    spelling: fc.nat(),
    offset: fc.integer({ min: -12, max: 14 }),
    moveMinutes: fc.integer({ min: -5000, max: 5000 }),
    swap: fc.boolean(),
    numbered: fc.boolean(),
  });

  function rewrite(fixture, { style, spelling, offset, moveMinutes, swap, numbered }) {
    const spell = ({ spellings }) => spellings[spelling % spellings.length];
    const name = (side) =>
      fixture[`${side}Placeholder`] ?? spell(findTeam(fixture[`${side}TeamId`]));
    const [first, second] = swap ? ["away", "home"] : ["home", "away"];
    const kickoff = kickoffOf(fixture) + moveMinutes * MINUTE;
    const local = isoInstant(kickoff + offset * HOUR);
    const row = {
      round: style(rounds[fixture.stage]),
      num: numbered ? fixture.number : undefined,
      date: style(local.slice(0, 10)),
      time: style(`${local.slice(11, 16)} UTC${offset < 0 ? "" : "+"}${offset}`),
      team1: style(name(first)),
      team2: style(name(second)),
      ground: style(spell(venueOf(fixture))),
    };
    const placement = {
      homeTeamId: fixture[`${first}TeamId`],
      awayTeamId: fixture[`${second}TeamId`],
      homePlaceholder: fixture[`${first}Placeholder`],
      awayPlaceholder: fixture[`${second}Placeholder`],
      kickoffUtc: isoInstant(kickoff),
      venueId: fixture.venueId,
    };
    return {
      row,
      record: { number: fixture.number, placement, ruling: "none", result: null, goals: null },
    };
  }

  fc.assert(
    fc.property(
      fc.shuffledSubarray([...FIXTURES], { minLength: 1 }),
      fc.array(edits, { minLength: 104, maxLength: 104 }),
      (fixtures, changes) => {
        const cases = fixtures.map((fixture, index) => rewrite(fixture, changes[index]));
        expect(readFeed(reply(...cases.map(({ row }) => row)))).toEqual({
          records: cases.map(({ record }) => record).sort((a, b) => a.number - b.number),
          skipped: [],
          dropped: [],
        });
      },
    ),
    { seed: 2026, numRuns: 100 },
  );
});
