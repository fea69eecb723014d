import { fold } from "../fold";
import { type Match, type ScoredGoal, SIDES } from "../model";

export interface Scorer {
  /** Scorers with as many goals share a place. */
  place: number;
  name: string;
  teamId: string;
  goals: number;
}

/**
 * The scorers, most goals first. Of those who are level, the one who got there first leads. Only
 * goals that `matches` show are counted, so a list that is older or newer than they are adds none.
 */
export function topScorers(matches: readonly Match[], goals: readonly ScoredGoal[]): Scorer[] {
  const uncounted = new Map<string, number>();
  for (const match of matches) {
    for (const side of SIDES) {
      uncounted.set(`${match.id} ${match[`${side}TeamId`]}`, match[`${side}Score`] ?? 0);
    }
  }

  const tally = new Map<string, Omit<Scorer, "place">>();
  for (const { matchId, teamId, scorer } of goals) {
    const left = uncounted.get(`${matchId} ${teamId}`) ?? 0;
    if (left === 0) continue;
    uncounted.set(`${matchId} ${teamId}`, left - 1);
    // The two sources may spell a name with and without its accents.
    const key = `${teamId} ${fold(scorer)}`;
    const { name, goals: before } = tally.get(key) ?? { name: scorer, goals: 0 };
    tally.delete(key);
    tally.set(key, { name, teamId, goals: before + 1 });
  }

  const ranked = [...tally.values()].sort((a, b) => b.goals - a.goals);
  return ranked.map((scorer) => ({
    ...scorer,
    place: ranked.findIndex((each) => each.goals === scorer.goals) + 1,
  }));
}
