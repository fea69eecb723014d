import { FIXTURES } from "../facts";
import type { Format } from "../format";
import thirdsPlacing from "./thirds.json";

/** The regulations go on to cards and world ranking. The feed has neither, so such teams stay level. */
export const FORMAT: Format = {
  fixtures: FIXTURES,
  points: { win: 3, draw: 1 },
  tieBreakers: {
    headToHead: ["points", "goalDifference", "goals"],
    overall: ["goalDifference", "goals"],
  },
  bestThirds: { count: 8, rankedBy: ["points", "goalDifference", "goals"] },
  // Annex C of the regulations.
  thirdsPlacing,
};
