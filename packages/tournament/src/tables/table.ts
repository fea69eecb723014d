import type { Format } from "../format";
import type { Match } from "../model";
import { type Group, groupsOf } from "./groups";
import { type Rank, rankBy, rankGroup } from "./rank";
import { type Result, resultOf, tallyOf } from "./tally";

/** The place that is ranked across the groups. The places above it go straight on. */
export const THIRD = 3;

export interface TableRow {
  teamId: string;
  group: string;
  /** Level teams share the higher place. */
  place: number;
  isLevel: boolean;
  /** What the place would mean if the table stayed so. */
  zone: "through" | "maybe" | "out";
  /** Whether the figures include a match in play. */
  isPlaying: boolean;
  played: number;
  won: number;
  drawn: number;
  lost: number;
  goals: number;
  goalDifference: number;
  points: number;
}

function resultsSoFar({ games }: Group): Result[] {
  return games.flatMap(({ home, away, score }) => (score ? [resultOf(home, away, score)] : []));
}

/** Places down to `lastThrough` go on, and those down to `lastMaybe` might. */
function placing(
  { best, worst }: Rank,
  lastThrough: number,
  lastMaybe: number,
): Pick<TableRow, "place" | "isLevel" | "zone"> {
  const zone = worst <= lastThrough ? "through" : best <= lastMaybe ? "maybe" : "out";
  return { place: best, isLevel: worst > best, zone };
}

function rowOf(rank: Rank, group: Group, results: Result[], format: Format): TableRow {
  const { teamId } = rank;
  const plays = ({ home, away }: Pick<Result, "home" | "away">): boolean =>
    home === teamId || away === teamId;
  const leads = results.filter(plays).map(({ home, lead }) => (home === teamId ? lead : -lead));
  const tally = tallyOf(teamId, results, format);
  return {
    teamId,
    group: group.name,
    ...placing(rank, THIRD - 1, THIRD),
    isPlaying: group.games.some((game) => plays(game) && game.score && !game.isFinished),
    played: leads.length,
    won: leads.filter((lead) => lead > 0).length,
    drawn: leads.filter((lead) => lead === 0).length,
    lost: leads.filter((lead) => lead < 0).length,
    goals: tally.goals[0],
    goalDifference: tally.goalDifference[0],
    points: tally.points[0],
  };
}

const byPlace = (a: TableRow, b: TableRow): number => a.place - b.place;

/** A group's table as it stands: a match in play counts with its present score. */
export function groupTable(matches: readonly Match[], name: string, format: Format): TableRow[] {
  const group = groupsOf(matches, format).get(name);
  if (!group) return [];
  const results = resultsSoFar(group);
  return rankGroup(group.teamIds, results, format)
    .map((rank) => rowOf(rank, group, results, format))
    .sort(byPlace);
}

/** One group's line among the thirds. */
export interface ThirdRow extends TableRow {
  /** The teams that are level with this one for third in its group. They share its figures. */
  levelWith: string[];
}

/** The third-placed teams as it stands, one line for each group that has begun. */
export function thirdsTable(matches: readonly Match[], format: Format): ThirdRow[] {
  const { count, rankedBy } = format.bestThirds;
  const thirds = [...groupsOf(matches, format).values()].flatMap((group) => {
    const results = resultsSoFar(group);
    const [third, ...level] = rankGroup(group.teamIds, results, format).filter(
      ({ best, worst }) => best <= THIRD && THIRD <= worst,
    );
    if (!third || results.length === 0) return [];
    const levelWith = level.map(({ teamId }) => teamId);
    const row = { ...rowOf(third, group, results, format), levelWith };
    return { teamId: third.teamId, tally: tallyOf(third.teamId, results, format), row };
  });
  const rows = new Map(thirds.map(({ teamId, row }) => [teamId, row]));
  return rankBy(thirds, rankedBy)
    .flatMap((rank) => {
      const row = rows.get(rank.teamId);
      return row ? { ...row, ...placing(rank, count, count) } : [];
    })
    .sort((a, b) => byPlace(a, b) || (a.group < b.group ? -1 : 1));
}
