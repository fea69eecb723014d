import type { Format, Measure } from "../format";
import type { Match } from "../model";
import { type Verdict, verdictOf } from "./chances";
import { type Group, groupsOf, THIRD } from "./groups";
import { type Rank, rankBy, rankGroup, settleByBracket } from "./rank";
import { type Result, resultOf, tallyOf } from "./tally";

export interface TableRow {
  teamId: string;
  group: string;
  /** Level teams share the higher place. */
  place: number;
  isLevel: boolean;
  /** The verdict, or else what the place would mean if the table stayed so. */
  zone: Verdict | "maybe";
  /** What is already certain, however the table changes. */
  verdict: Verdict | null;
  /** Whether the figures include a match in play. */
  isPlaying: boolean;
  played: number;
  won: number;
  drawn: number;
  lost: number;
  goals: number;
  conceded: number;
  goalDifference: number;
  points: number;
}

type Placing = Pick<TableRow, "place" | "isLevel" | "zone" | "verdict">;

function resultsSoFar({ games }: Group): Result[] {
  return games.flatMap(({ home, away, score }) => (score ? [resultOf(home, away, score)] : []));
}

function ranksSoFar(group: Group, format: Format): Rank[] {
  return settleByBracket(rankGroup(group.teamIds, resultsSoFar(group), format), group);
}

/** Places down to `lastThrough` go on, and those down to `lastMaybe` might. */
function placing(
  { best, worst }: Rank,
  verdict: Verdict | null,
  lastThrough: number,
  lastMaybe: number,
): Placing {
  const zone = worst <= lastThrough ? "through" : best <= lastMaybe ? "maybe" : "out";
  return { place: best, isLevel: worst > best, zone: verdict ?? zone, verdict };
}

function figuresOf(teamId: string, group: Group, format: Format): Omit<TableRow, keyof Placing> {
  const plays = ({ home, away }: Pick<Result, "home" | "away">): boolean =>
    home === teamId || away === teamId;
  const results = resultsSoFar(group).filter(plays);
  const leads = results.map(({ home, lead }) => (home === teamId ? lead : -lead));
  const { goals, goalDifference, points } = tallyOf(teamId, results, format);
  return {
    teamId,
    group: group.name,
    isPlaying: group.games.some((game) => plays(game) && game.score && !game.isFinished),
    played: leads.length,
    won: leads.filter((lead) => lead > 0).length,
    drawn: leads.filter((lead) => lead === 0).length,
    lost: leads.filter((lead) => lead < 0).length,
    goals: goals[0],
    conceded: goals[0] - goalDifference[0],
    goalDifference: goalDifference[0],
    points: points[0],
  };
}

const ZONES = ["through", "maybe", "out"];

/** Of two level teams, one that is known to have gone on comes first. */
const byPlace = (a: TableRow, b: TableRow): number =>
  a.place - b.place || ZONES.indexOf(a.zone) - ZONES.indexOf(b.zone);

/** A group's table as it stands: a match in play counts with its present score. */
export function groupTable(matches: readonly Match[], name: string, format: Format): TableRow[] {
  const group = groupsOf(matches, format).get(name);
  if (!group) return [];
  return ranksSoFar(group, format)
    .map((rank) => ({
      ...figuresOf(rank.teamId, group, format),
      ...placing(rank, verdictOf(rank.teamId, matches, format), THIRD - 1, THIRD),
    }))
    .sort(byPlace);
}

/** Whether the matches between teams that are level on points have put one above another. */
export function usesHeadToHead(matches: readonly Match[], name: string, format: Format): boolean {
  const group = groupsOf(matches, format).get(name);
  if (!group) return false;
  const countPlaces = (headToHead: readonly Measure[]): number => {
    const ranks = rankGroup(group.teamIds, resultsSoFar(group), {
      ...format,
      tieBreakers: { headToHead, overall: [] },
    });
    return new Set(ranks.map(({ best }) => best)).size;
  };
  return countPlaces(format.tieBreakers.headToHead) > countPlaces([]);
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
    const [teamId, ...levelWith] = ranksSoFar(group, format)
      .filter(({ best, worst }) => best <= THIRD && THIRD <= worst)
      .map((rank) => rank.teamId);
    if (!teamId || results.length === 0) return [];
    return { teamId, levelWith, group, tally: tallyOf(teamId, results, format) };
  });
  const ranks = rankBy(thirds, rankedBy);
  return thirds
    .flatMap(({ teamId, levelWith, group }) => {
      const rank = ranks.find((each) => each.teamId === teamId);
      if (!rank) return [];
      // A line that several teams share speaks for none of them.
      const verdict = levelWith.length > 0 ? null : verdictOf(teamId, matches, format);
      return {
        ...figuresOf(teamId, group, format),
        ...placing(rank, verdict, count, count),
        levelWith,
      };
    })
    .sort((a, b) => byPlace(a, b) || (a.group < b.group ? -1 : 1));
}
