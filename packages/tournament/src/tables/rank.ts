import type { Format, Measure } from "../format";
import { type Group, hasEnded } from "./groups";
import { compareTallies, type Result, resultOf, type Tally, tallyOf } from "./tally";

/** The places that a team can hold. They differ for teams that are level, or may yet be. */
export interface Rank {
  teamId: string;
  best: number;
  worst: number;
}

export interface Entry {
  teamId: string;
  tally: Tally;
}

/**
 * Ranks teams by some measures, from place `top` down. Each set of teams that these leave level is
 * passed to `breakTie`, with the place that they share.
 */
export function rankBy(
  entries: readonly Entry[],
  measures: readonly Measure[],
  top = 1,
  breakTie?: (teamIds: string[], top: number) => Rank[],
): Rank[] {
  const ranks: Rank[] = [];
  for (const { teamId, tally } of entries) {
    const level: string[] = [];
    let best = top;
    let open = 0;
    for (const other of entries) {
      const comparison =
        other.teamId === teamId ? "level" : compareTallies(tally, other.tally, measures);
      if (comparison === "level") level.push(other.teamId);
      else if (comparison === "below") best++;
      else if (comparison === "open") open++;
    }
    // A tie that another team may still join cannot be broken yet.
    if (!breakTie || level.length === 1 || open > 0) {
      ranks.push({ teamId, best, worst: best + open + level.length - 1 });
    } else if (level[0] === teamId) {
      ranks.push(...breakTie(level, best));
    }
  }
  return ranks;
}

/** Ranks a group by points and then by the format's tie-breakers. */
export function rankGroup(teamIds: string[], results: readonly Result[], format: Format): Rank[] {
  const { headToHead, overall } = format.tieBreakers;
  const entries = (teams: string[], counted: readonly Result[]): Entry[] =>
    teams.map((teamId) => ({ teamId, tally: tallyOf(teamId, counted, format) }));

  function breakTie(tied: string[], top: number): Rank[] {
    const isBetween = ({ home, away }: Result): boolean =>
      tied.includes(home) && tied.includes(away);
    // A draw between the only two tied teams gives both the same goals, so any score will do.
    const counted = results.map((result) =>
      tied.length === 2 && result.lead === 0 && isBetween(result)
        ? resultOf(result.home, result.away, [0, 0])
        : result,
    );
    return rankBy(entries(tied, counted.filter(isBetween)), headToHead, top, (level, place) =>
      level.length < tied.length
        ? breakTie(level, place)
        : rankBy(entries(level, counted), overall, place),
    );
  }

  return rankBy(entries(teamIds, results), ["points"], 1, breakTie);
}

/**
 * Cards and world ranking separate teams that end level on all else. The data lacks both, but the
 * knockout match that the feed gives one of those teams shows how they fell.
 */
export function settleByBracket(ranks: Rank[], group: Group): Rank[] {
  if (group.bracketPlaces.size === 0 || !hasEnded(group)) return ranks;
  const bracketPlace = ({ teamId, best, worst }: Rank): number | undefined => {
    const place = group.bracketPlaces.get(teamId);
    return place && best <= place && place <= worst ? place : undefined;
  };
  const taken = ranks.map(bracketPlace);
  return ranks.map((rank) => {
    const place = bracketPlace(rank);
    if (place) return { ...rank, best: place, worst: place };
    let { best, worst } = rank;
    while (best < worst && taken.includes(best)) best++;
    while (best < worst && taken.includes(worst)) worst--;
    return { ...rank, best, worst };
  });
}
