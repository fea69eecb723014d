import { expect, it } from "vitest";

import { fixturesWith, madeUpTournament } from "../test/testing";
import { FORMAT } from "./2026/format";
import { hiddenMatches, hideScores, startHiding } from "./hidden-scores";
import { involves, kickoffOf } from "./match";
import { phaseOf } from "./phase";
import { defaultOffsetFor } from "./reminders/offset";
import { DAY, HOUR } from "./time";

const at = Date.parse;
const hiddenNumbers = (matches) => hiddenMatches(matches).map(({ number }) => number);
const sides = (match) => [
  match.homeTeamId ?? match.homePlaceholder,
  match.awayTeamId ?? match.awayPlaceholder,
];

/** Every seven hours of the tournament, for a fan who has hidden a night, three days or two weeks. */
function* moments() {
  for (let now = at("2026-06-11T20:00Z"); now < at("2026-07-20T12:00Z"); now += 7 * HOUR) {
    yield { now, since: now - [12 * HOUR, 3 * DAY, 14 * DAY][(now / HOUR) % 3] };
  }
}

it("gives the same list for two tournaments that differ only in hidden results", () => {
  let differing = 0;
  for (const { now, since } of moments()) {
    const [one, other] = [1234, 98765].map((seed) => madeUpTournament(now, since, seed));
    if (JSON.stringify(one) !== JSON.stringify(other)) differing++;
    const mask = (matches) => hideScores(matches, { since, shownIds: [] }, FORMAT, now);
    expect(mask(one), new Date(now).toISOString()).toEqual(mask(other));
  }
  expect(differing).toBeGreaterThan(100);
});

it("gives a team's reminder to each match that it has reached, whatever is hidden", () => {
  let behindPlaceholders = 0;
  for (const { now, since } of moments()) {
    const matches = madeUpTournament(now, since, 1234);
    const masked = hideScores(matches, { since, shownIds: [] }, FORMAT, now);
    for (const match of matches.filter((each) => kickoffOf(each) > now - DAY)) {
      for (const teamId of [match.homeTeamId, match.awayTeamId].filter(Boolean)) {
        const shown = masked[match.number - 1];
        const preferences = { followedTeamId: teamId, defaultOffsetMin: 15, reminderTeamIds: [] };
        expect(defaultOffsetFor(shown, preferences), `${teamId} in ${match.id}`).toBe(15);
        if (!involves(shown, teamId)) behindPlaceholders++;
      }
    }
  }
  expect(behindPlaceholders).toBeGreaterThan(50);
});

it("keeps the reminder of a team that the feed has named, though its result is missing", () => {
  // Match 74 kicks off on 29 June and match 77 a day later. Their winners meet in match 89.
  const matches = fixturesWith({
    74: { homeTeamId: "GER", awayTeamId: "PAR" },
    77: { homeTeamId: "FRA", awayTeamId: "SWE", status: "live", homeScore: 1, awayScore: 0 },
    89: { homeTeamId: "PAR", homePlaceholder: null },
  });
  const now = at("2026-06-30T22:00Z");
  const masked = hideScores(matches, startHiding(now), FORMAT, now);
  expect(masked[88].possibleTeamIds).toEqual(["GER", "PAR", "FRA", "SWE"]);
});

it("hides from 12 hours before, as live for three hours and then as finished", () => {
  // Match 33 kicks off at 20:00.
  const matches = fixturesWith({ 33: { status: "finished", homeScore: 2, awayScore: 1 } });
  const mask = (switchedOn, now) =>
    hideScores(matches, startHiding(at(switchedOn)), FORMAT, at(now))[32];
  const live = mask("2026-06-20T22:59Z", "2026-06-20T22:59Z");
  expect(live).toMatchObject({ status: "live", homeScore: null, awayScore: null });
  expect(phaseOf(live, at("2026-06-20T22:59Z"), null)).toBe("hidden");
  expect(mask("2026-06-20T22:59Z", "2026-06-20T23:00Z").status).toBe("finished");
  expect(mask("2026-06-21T08:00Z", "2026-06-22T00:00Z").homeScore).toBeNull();
  expect(mask("2026-06-21T08:01Z", "2026-06-22T00:00Z").homeScore).toBe(2);
});

it("leaves a postponed match postponed, and hides one that is reported before its kickoff", () => {
  const now = at("2026-06-11T19:30Z");
  const matches = fixturesWith({ 1: { status: "postponed" }, 2: { status: "live", homeScore: 1 } });
  const masked = hideScores(matches, startHiding(now), FORMAT, now);
  expect(masked[0].status).toBe("postponed");
  expect(hiddenNumbers(masked)).toEqual([2]);
});

it("opens a side that a hidden match decided, and shows that match with a later one", () => {
  const [since, now] = [at("2026-06-28T12:00Z"), at("2026-07-05T03:00Z")];
  const matches = madeUpTournament(now, since, 1234);
  const mask = (...shownIds) => hideScores(matches, { since, shownIds }, FORMAT, now);
  expect(sides(mask()[88])).toEqual(["Winner Match 74", "Winner Match 77"]);
  expect(sides(mask("m74")[88])).toEqual([matches[88].homeTeamId, "Winner Match 77"]);

  const shown = mask("m89");
  for (const number of [74, 77, 89]) expect(shown[number - 1]).toEqual(matches[number - 1]);
  expect(hiddenNumbers(shown)).toHaveLength(hiddenNumbers(mask()).length - 3);
  expect(mask(...hiddenMatches(mask()).map(({ id }) => id))).toBe(matches);
});
