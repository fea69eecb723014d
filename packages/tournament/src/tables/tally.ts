import type { Format, Measure } from "../format";

/** The least and the most that a figure can be. They are equal once it is known. */
export type Range = [least: number, most: number];

/**
 * How a match ended, or is supposed to end. A supposed result says who wins and leaves the goals
 * open, so that what follows from it holds for every score.
 */
export interface Result {
  home: string;
  away: string;
  /** The home side's goals less the away side's. A supposed result gives only its sign. */
  lead: number;
  score: [home: number, away: number] | null;
}

export function resultOf(home: string, away: string, score: [number, number]): Result {
  return { home, away, lead: score[0] - score[1], score };
}

export type Tally = Record<Measure, Range>;

function add(range: Range, least: number, most = least): void {
  range[0] += least;
  range[1] += most;
}

export function tallyOf(teamId: string, results: readonly Result[], { points }: Format): Tally {
  const tally: Tally = { points: [0, 0], goalDifference: [0, 0], goals: [0, 0] };
  for (const result of results) {
    const isHome = result.home === teamId;
    if (!isHome && result.away !== teamId) continue;
    const lead = isHome ? result.lead : -result.lead;
    if (lead >= 0) add(tally.points, lead > 0 ? points.win : points.draw);
    if (result.score) {
      add(tally.goalDifference, lead);
      add(tally.goals, result.score[isHome ? 0 : 1]);
    } else {
      add(tally.goalDifference, lead < 0 ? -Infinity : lead, lead > 0 ? Infinity : lead);
      add(tally.goals, Math.max(lead, 0), Infinity);
    }
  }
  return tally;
}

/** Where one team is against another. It is "open" when goals yet to be scored will decide. */
export type Comparison = "above" | "below" | "level" | "open";

export function compareTallies(a: Tally, b: Tally, measures: readonly Measure[]): Comparison {
  let canLead = false;
  let canTrail = false;
  for (const measure of measures) {
    const mine = a[measure];
    const theirs = b[measure];
    if (mine[0] > theirs[1]) return canTrail ? "open" : "above";
    if (mine[1] < theirs[0]) return canLead ? "open" : "below";
    canLead ||= mine[1] > theirs[0];
    canTrail ||= mine[0] < theirs[1];
  }
  return canLead || canTrail ? "open" : "level";
}
