import type { Format } from "../format";
import type { Match } from "../model";
import { feedersOf } from "./links";

/**
 * The rounds from the first to the final, without the third-place match. Each is in the order of the
 * tree: a round's first two matches feed the next round's first, and so on.
 */
export function bracketRounds(matches: readonly Match[], format: Format): Match[][] {
  const rounds: Match[][] = [];
  let round = matches.filter((match) => match.stage === "final");
  while (round.length > 0) {
    rounds.unshift(round);
    round = round.flatMap((match) => feedersOf(match, matches, format));
  }
  return rounds;
}
