import { expect, it } from "vitest";

import { seeded } from "../../test/random";
import { FORMAT } from "../2026/format";
import { FIXTURES, TEAMS } from "../facts";
import { fillSlots } from "../knockouts/fill-slots";
import { byKickoff } from "../match";
import { groupsOf } from "../tables/groups";
import { outlookOf } from "../tables/outlook";
import { rankGroup } from "../tables/rank";
import { resultOf } from "../tables/tally";
import { roadOf } from "./road";
import { stakesOf } from "./stakes";
import { standingOf } from "./standing";

const GROUPS = [...new Set(TEAMS.map(({ group }) => group))];
const PLACINGS = new Map(
  FORMAT.thirdsPlacing.groups.map((row) => [row.split("").sort().join(""), row]),
);
const PART_PLAYED = 10_000;

const random = seeded(2026);
const below = (limit) => Math.floor(random() * limit);

/** Mostly few goals, which makes ties common, and now and then a rout, which overturns them. */
const goals = () => (random() < 0.06 ? below(12) : below(2) + below(2) * below(2));
const withScore = (match, status) => ({ ...match, status, homeScore: goals(), awayScore: goals() });

/** Some groups are finished, and the rest stop anywhere, some with a match in play. */
function partPlayed() {
  const share = random() < 0.25 ? 0.8 : 0;
  const matches = [...FIXTURES];
  for (const group of GROUPS) {
    const games = FIXTURES.filter((match) => match.group === group).sort(byKickoff);
    if (random() < 0.2) games.push(...games.splice(below(6), 1));
    const played = random() < share ? 6 : random() < 0.1 ? below(3) : 3 + below(3);
    games.slice(0, played + below(2)).forEach((match, index) => {
      matches[match.number - 1] = withScore(match, index < played ? "finished" : "live");
    });
  }
  return matches;
}

// The final tables are worked out again here, in the plainest way, so that the rules under test are
// not their own judge. Lots stand in for cards and world ranking.

function figures(teamId, games) {
  const total = [0, 0, 0];
  for (const { homeTeamId, awayTeamId, homeScore, awayScore } of games) {
    if (teamId !== homeTeamId && teamId !== awayTeamId) continue;
    const [own, other] = teamId === homeTeamId ? [homeScore, awayScore] : [awayScore, homeScore];
    total[0] += own > other ? 3 : Number(own === other);
    total[1] += own - other;
    total[2] += own;
  }
  return total;
}

/** Sorts by a list of figures, and hands each run of equal teams to `untie`. */
function sortBy(teams, figuresOf, untie) {
  const keys = teams.map((team) => figuresOf(team).reduce((key, n) => key * 1000 + n, 0));
  return [...new Set(keys)]
    .sort((a, b) => b - a)
    .map((key) => teams.filter((_, index) => keys[index] === key))
    .flatMap((run) => (run.length > 1 ? untie(run) : run));
}

const drawLots = (teams) => sortBy(teams, () => [random()], drawLots);

function finalOrder(group, games) {
  function headToHead(tied) {
    const between = games.filter((g) => tied.includes(g.homeTeamId) && tied.includes(g.awayTeamId));
    return sortBy(
      tied,
      (team) => figures(team, between),
      (run) =>
        run.length < tied.length
          ? headToHead(run)
          : sortBy(run, (team) => figures(team, games), drawLots),
    );
  }
  const teams = TEAMS.filter((team) => team.group === group).map(({ id }) => id);
  return sortBy(teams, (team) => figures(team, games).slice(0, 1), headToHead);
}

function playOut(matches) {
  const games = matches
    .filter(({ group }) => group)
    .map((match) => (match.status === "finished" ? match : withScore(match, "finished")));
  const orders = Object.fromEntries(
    GROUPS.map((group) => [
      group,
      finalOrder(
        group,
        games.filter((game) => game.group === group),
      ),
    ]),
  );
  const thirds = GROUPS.map((group) => orders[group][2]);
  const best = sortBy(thirds, (team) => figures(team, games), drawLots).slice(0, 8);
  const topTwo = GROUPS.flatMap((group) => orders[group].slice(0, 2));
  const bestGroups = GROUPS.filter((group) => best.includes(orders[group][2])).join("");
  const row = PLACINGS.get(bestGroups);
  const thirdIn = (number) => orders[row[FORMAT.thirdsPlacing.matches.indexOf(number)]][2];
  return { games, orders, thirdIn, through: new Set([...topTwo, ...best]) };
}

/** For each stake, the leads that it speaks of, and whether the team then goes through. */
const PROMISES = {
  alreadyThrough: [[1, 0, -1], true],
  alreadyOut: [[1, 0, -1], false],
  throughWithWin: [[1], true],
  throughWithDraw: [[1, 0], true],
  outWithDefeat: [[-1], false],
  outWithDraw: [[0, -1], false],
};

function* brokenStakes(stakes, { games, through }) {
  for (const { number, teamId, kind } of stakes) {
    const lead = Math.sign(figures(teamId, [games[number - 1]])[1]);
    const [leads, goesThrough] = PROMISES[kind];
    if (leads.includes(lead) && through.has(teamId) !== goesThrough) yield `${teamId} ${kind}`;
  }
}

function* contradictions(matches, claims, { orders, thirdIn, through }) {
  for (const { id, group, kind, places, asThird } of claims) {
    const place = orders[group].indexOf(id) + 1;
    if (kind === (through.has(id) ? "out" : "through")) yield `${id} was said to be ${kind}`;
    if (places && through.has(id) && !places.includes(place)) yield `${id} had no road as ${place}`;
    const hasMatch = asThird?.some((number) => thirdIn(number) === id);
    if (places && through.has(id) && place === 3 && !hasMatch) yield `${id} lacked its match`;
  }
  for (const [index, fixture] of FIXTURES.entries()) {
    for (const side of fixture.group ? [] : ["home", "away"]) {
      const [slot, teamId] = [fixture[`${side}Placeholder`], matches[index][`${side}TeamId`]];
      const place = ["Winner Group", "Runner-up Group"].indexOf(slot.slice(0, -2));
      const right = slot.startsWith("Third")
        ? thirdIn(fixture.number)
        : orders[slot.at(-1)]?.[place];
      if (teamId && teamId !== right) yield `${teamId} was not ${slot}`;
    }
  }
}

it(`is never contradicted by how ${PART_PLAYED} part-played groups end`, () => {
  const said = { through: 0, out: 0, undecided: 0, filled: 0, dropped: 0, partPlayed: 0 };
  const rarer = { thirds: 0, ...Object.fromEntries(Object.keys(PROMISES).map((key) => [key, 0])) };
  while (said.partPlayed < PART_PLAYED) {
    const matches = fillSlots(partPlayed(), FORMAT);
    const open = matches.filter(({ group, status }) => group && status !== "finished");
    said.partPlayed += new Set(open.map(({ group }) => group)).size;
    const claims = TEAMS.map(({ id, group }) => {
      const { kind } = standingOf(id, matches, FORMAT);
      const { branches, path } = roadOf(id, matches, FORMAT);
      const places = path.length > 0 ? null : branches.map(({ place }) => place);
      said[kind]++;
      if (!places) said.filled++;
      else said.dropped += 3 - places.length;
      const third = branches.find(({ place }) => place === 3);
      return { id, group, kind, places, asThird: third?.steps.map(({ match }) => match.number) };
    });
    const stakes = open.flatMap((match) =>
      stakesOf(match, matches, FORMAT).map((stake) => ({ ...stake, number: match.number })),
    );
    for (const { kind } of stakes) rarer[kind]++;
    rarer.thirds += FORMAT.thirdsPlacing.matches.filter((n) => matches[n - 1].awayTeamId).length;
    for (let ending = 0; ending < 3; ending++) {
      const end = playOut(matches);
      expect([...contradictions(matches, claims, end), ...brokenStakes(stakes, end)]).toEqual([]);
    }
  }
  // Rules that never said anything would pass as well.
  for (const count of Object.values(said)) expect(count).toBeGreaterThan(2000);
  for (const count of Object.values(rarer)) expect(count).toBeGreaterThan(100);
}, 300_000);

it("keeps no place open in the last round that no score could give", () => {
  const counts = [0, 1, 2, 3, 4, 5, 20, 21, 40];
  const scores = counts.flatMap((home) => counts.map((away) => [home, away]));
  const { teamIds, games } = groupsOf(FIXTURES, FORMAT).get("A");
  for (let trial = 0; trial < 200; trial++) {
    const left = trial < 20 ? 2 : 1;
    const played = games.map((game, index) =>
      index < 6 - left ? { ...game, score: [below(3), below(3)], isFinished: true } : game,
    );
    const endings = played.reduce(
      (sofar, { home, away, score }) =>
        sofar.flatMap((results) =>
          (score ? [score] : scores).map((each) => [...results, resultOf(home, away, each)]),
        ),
      [[]],
    );
    const reached = Object.fromEntries(teamIds.map((id) => [id, new Set()]));
    for (const { teamId, best, worst } of endings.flatMap((e) => rankGroup(teamIds, e, FORMAT))) {
      for (let place = best; place <= worst; place++) reached[teamId].add(place);
    }
    const outlook = outlookOf(
      { name: "A", teamIds, games: played, bracketPlaces: new Map() },
      FORMAT,
    );
    expect(teamIds.map((id) => outlook.get(id).places)).toEqual(Object.values(reached));
  }
}, 300_000);
