import type { Format } from "../format";
import type { Game } from "./groups";
import { type Result, resultOf, tallyOf } from "./tally";

/** Every way the matches can end, as a win, a draw or a loss for each that is not finished. */
export function endingsOf(games: readonly Game[]): Result[][] {
  return games.reduce<Result[][]>(
    (endings, { home, away, score, isFinished, supposedLead }) => {
      const leads = supposedLead === undefined ? [1, 0, -1] : [supposedLead];
      const results =
        score && isFinished
          ? [resultOf(home, away, score)]
          : leads.map((lead) => ({ home, away, lead, score: null }));
      return endings.flatMap((ending) => results.map((result) => [...ending, result]));
    },
    [[]],
  );
}

/** Past this many goals for or against one team, there are too many scores to try. */
const MOST_GOALS = 20;

/**
 * When three teams are tied, a goal that lifts one of them lowers another, which ranges of goals
 * cannot express. So in the last round, such an ending is split into one for each score of the match
 * between two of them. Any other ending comes back as it is.
 */
export function splitByScore(ending: Result[], teamIds: string[], format: Format): Result[][] {
  const open = ending.filter(({ score }) => !score);
  if (open.length > teamIds.length / 2) return [ending];

  const points = new Map(teamIds.map((id) => [id, tallyOf(id, ending, format).points[0]]));
  const decider = open.find(({ home, away }) => {
    const tied = teamIds.filter((id) => points.get(id) === points.get(home));
    return tied.length > 2 && tied.includes(away);
  });
  if (!decider) return [ending];

  const finished = ending.filter(({ score }) => score);
  const most = Math.max(
    ...teamIds.flatMap((id) => {
      const { goals, goalDifference } = tallyOf(id, finished, format);
      return [goals[0], goals[0] - goalDifference[0]];
    }),
  );
  if (most > MOST_GOALS) return [ending];

  // Higher scores than these pass no further team on goals or goal difference, so they add nothing.
  const { home, away, lead } = decider;
  const endings: Result[][] = [];
  for (let fewer = 0; fewer <= most + 2; fewer++) {
    for (let margin = Math.abs(lead); margin <= Math.abs(lead) * (2 * most + 2); margin++) {
      const more = fewer + margin;
      const scored = resultOf(home, away, lead > 0 ? [more, fewer] : [fewer, more]);
      endings.push(ending.map((result) => (result === decider ? scored : result)));
    }
  }
  return endings;
}
