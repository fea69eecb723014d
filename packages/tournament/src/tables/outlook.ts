import type { Format } from "../format";
import { endingsOf, splitByScore } from "./endings";
import { type Game, type Group, hasEnded, THIRD } from "./groups";
import { rankGroup, settleByBracket } from "./rank";
import { type Tally, tallyOf } from "./tally";

/** What the finished matches of a group leave possible for one of its teams. */
export interface Prospect {
  places: Set<number>;
  /** The figures that it could have in third place: one tally for each number of points. */
  asThird: Tally[];
}

/** Each team's prospect, by its id. */
export type Outlook = ReadonlyMap<string, Prospect>;

function addTally(tallies: Tally[], tally: Tally): void {
  const known = tallies.find(({ points }) => points[0] === tally.points[0]);
  if (!known) {
    tallies.push(tally);
    return;
  }
  for (const measure of ["goalDifference", "goals"] as const) {
    known[measure][0] = Math.min(known[measure][0], tally[measure][0]);
    known[measure][1] = Math.max(known[measure][1], tally[measure][1]);
  }
}

function computeOutlook(group: Group, format: Format): Outlook {
  const { teamIds, games } = group;
  const havePlayed = games
    .filter((game) => game.isFinished || game.supposedLead !== undefined)
    .flatMap(({ home, away }) => [home, away]);
  // Until a team has played twice, any team can end in any place, so no ending need be tried.
  if (new Set(havePlayed).size === havePlayed.length) {
    const any: Tally = {
      points: [0, Infinity],
      goalDifference: [-Infinity, Infinity],
      goals: [0, Infinity],
    };
    const places = new Set(teamIds.map((_, index) => index + 1));
    return new Map(teamIds.map((teamId) => [teamId, { places, asThird: [any] }]));
  }

  const outlook = new Map<string, Prospect>();
  for (const ending of endingsOf(games)) {
    const ranks = splitByScore(ending, teamIds, format).flatMap((results) =>
      settleByBracket(rankGroup(teamIds, results, format), group),
    );
    for (const { teamId, best, worst } of ranks) {
      const prospect = outlook.get(teamId) ?? { places: new Set(), asThird: [] };
      outlook.set(teamId, prospect);
      for (let place = best; place <= worst; place++) prospect.places.add(place);
      if (best <= THIRD && THIRD <= worst) {
        addTally(prospect.asThird, tallyOf(teamId, ending, format));
      }
    }
  }
  return outlook;
}

/** Each group's latest outlook. It changes only with a result or the bracket, and is asked for at every poll. */
const latest = new WeakMap<Format, Map<string, { results: string; outlook: Outlook }>>();

/** What is still possible in a group. A match in play can still end in any way. */
export function outlookOf(group: Group, format: Format): Outlook {
  const results = group.games
    .map(({ home, score, isFinished }) => (score && isFinished ? `${home}${score.join("-")}` : ""))
    .concat(hasEnded(group) ? [...group.bracketPlaces].join() : [])
    .join();
  const byGroup = latest.get(format) ?? new Map<string, { results: string; outlook: Outlook }>();
  const last = byGroup.get(group.name);
  if (last?.results === results) return last.outlook;
  const outlook = computeOutlook(group, format);
  latest.set(format, byGroup.set(group.name, { results, outlook }));
  return outlook;
}

/** What would still be possible after a win, a draw or a defeat, by any score, in one of its games. */
export function outlookIf(group: Group, game: Game, supposedLead: number, format: Format): Outlook {
  const games = group.games.map((each) => (each === game ? { ...game, supposedLead } : each));
  return computeOutlook({ ...group, games }, format);
}

/** The teams that can still finish in a place. */
export function contendersFor(place: number, group: Group, format: Format): string[] {
  const outlook = outlookOf(group, format);
  return group.teamIds.filter((teamId) => outlook.get(teamId)?.places.has(place));
}

/** The team that is certain to finish in a place, if there is one. */
export function certainTeamFor(place: number, group: Group, format: Format): string | undefined {
  const [only, another] = contendersFor(place, group, format);
  return another ? undefined : only;
}
