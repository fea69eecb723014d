import type { Match } from "./model";

/** A figure that teams are ranked by. More is better. */
export type Measure = "points" | "goalDifference" | "goals";

/** How one tournament is played. The rules for tables and knockouts take it as an argument. */
export interface Format {
  /** Every match as drawn, by number, with the knockout sides still open. */
  fixtures: readonly Match[];
  points: { win: number; draw: number };
  /** What separates teams that are level on points, in order. */
  tieBreakers: {
    /** Counted in the matches between those teams, and again between any that stay level. */
    headToHead: readonly Measure[];
    /** Counted in all of the group's matches. */
    overall: readonly Measure[];
  };
  /** How many third-placed teams go on with each group's top two, and what ranks them. */
  bestThirds: { count: number; rankedBy: readonly Measure[] };
  /**
   * Where those thirds play. `groups` has a row for each set of groups that they can come from,
   * whose letters are in the order of `matches`.
   */
  thirdsPlacing: { matches: readonly number[]; groups: readonly string[] };
}
