// A made-up match, and two sources that report it with every fault that we know of.
import { FIXTURES, TEAMS } from "../src/facts";
import { kickoffOf } from "../src/match";
import { isoInstant, MINUTE } from "../src/time";

const FULL_TIME = 115;
const ROUNDS = { group: "Matchday 1", r32: "Round of 32" };

const groupTeam = (placeholder) => TEAMS.find(({ group }) => placeholder.endsWith(group)).id;

/** `random` gives numbers from 0 to 1, and decides everything. */
export function makeMatchDay(random: () => number) {
  const below = (limit) => Math.floor(random() * limit);
  const pick = (items) => items[below(items.length)];

  const stage = pick(["group", "r32"]);
  const fixture = pick(FIXTURES.filter((each) => each.stage === stage));
  const isKnockout = fixture.stage !== "group";
  const teams = [
    fixture.homeTeamId ?? groupTeam(fixture.homePlaceholder),
    fixture.awayTeamId ?? groupTeam(fixture.awayPlaceholder),
  ];
  const goalMinutes = teams.map(() =>
    Array.from({ length: below(3) }, () => 1 + below(FULL_TIME - 1)),
  );
  const scoreAt = (minute) => goalMinutes.map((goals) => goals.filter((at) => at <= minute).length);
  const [home, away] = scoreAt(FULL_TIME);
  const penalties =
    isKnockout && home === away
      ? pick([
          [4, 3],
          [2, 4],
        ])
      : null;

  /** How the match really stands, some minutes after its kickoff. */
  function truthAt(minute) {
    if (minute < 0)
      return { status: "scheduled", homeScore: null, awayScore: null, penalties: null };
    const [homeScore, awayScore] = scoreAt(minute);
    return minute < FULL_TIME
      ? { status: "live", homeScore, awayScore, penalties: null }
      : { status: "finished", homeScore, awayScore, penalties };
  }

  function feedRow({ kickoff = kickoffOf(fixture), result, isSwapped, status }) {
    const order = (pair) => (pair && isSwapped ? [pair[1], pair[0]] : pair);
    const [team1, team2] = order(teams);
    return {
      round: ROUNDS[fixture.stage],
      num: fixture.number,
      date: isoInstant(kickoff).slice(0, 10),
      time: `${isoInstant(kickoff).slice(11, 16)} UTC`,
      ground: fixture.venueId,
      team1,
      team2,
      status,
      score: result && {
        ft: order([result.homeScore, result.awayScore]),
        p: order(result.penalties),
      },
    };
  }

  const anyScore = () => ({ homeScore: below(4), awayScore: below(4), penalties: null });

  /** The feed's rows, or null when it is down. Either order of the sides is true. */
  function feed(minute, isFaulty) {
    const truth = truthAt(minute);
    const row = {
      result: truth.status === "finished" ? truth : undefined,
      isSwapped: random() < 0.3,
    };
    if (!isFaulty) return [feedRow(row)];
    return pick([
      () => null,
      () => [feedRow({ ...row, result: undefined })],
      () => [feedRow({ ...row, result: anyScore() })],
      () => [feedRow({ ...row, result: truthAt(FULL_TIME) })],
      () => [feedRow({ ...row, status: "postponed" })],
      () => [
        feedRow({
          ...row,
          kickoff: kickoffOf(fixture) + pick([-60, 60, -43_200, 43_200]) * MINUTE,
        }),
      ],
      () => [{ ...feedRow(row), time: "soon" }],
    ])();
  }

  /** The score source's rows, or null when it is down. */
  function scores(minute, isFaulty) {
    const row = { number: fixture.number, ...truthAt(minute) };
    if (!isFaulty) return [row];
    return pick([
      () => null,
      () => [],
      () => [{ ...row, status: "live", ...anyScore() }],
      () => [{ ...row, status: "finished", ...anyScore() }],
      () => [{ ...row, status: "finished", penalties: null }],
      () => [{ ...row, homeScore: null, awayScore: null }],
      () => [{ ...row, status: pick(["scheduled", "postponed"]) }],
      () => [{ ...row, status: "scheduled", kickoffUtc: "2062-06-11T19:00:00Z" }],
      () => [{ ...row, homeScore: "two" }],
    ])();
  }

  return { fixture, homeTeamId: teams[0], truthAt, feed, scores };
}
