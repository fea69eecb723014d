import { FIXTURES } from "../facts";
import { otherSide } from "../match";
import type { SourceStates } from "../merge";
import type { Goal, Match, MatchGoals, ScoredGoal } from "../model";
import { isReversed } from "../sources/sides";
import { haveSameScore } from "../sources/trust";
import { fitGoals } from "./fit";

function scoreSourceGoals({ number }: Match, { feed, scores }: SourceStates): Goal[] {
  const goals = scores[number]?.goals ?? [];
  const fixture = FIXTURES[number - 1];
  if (!fixture || !isReversed(fixture, feed)) return goals;
  return goals.map((goal) => ({ ...goal, side: otherSide(goal.side) }));
}

/** The feed's scorers once it has them for the result that the match shows, or the score source's. */
export function goalsOf(match: Match, states: SourceStates): MatchGoals | null {
  const entry = states.feed[match.number];
  const isFeedResult =
    match.status === "finished" && entry?.result && haveSameScore(entry.result.value, match);
  const listed = isFeedResult ? entry.goals : null;
  const fitted = fitGoals(match, {
    halfTime: listed?.halfTime ?? null,
    goals: listed?.goals.length ? listed.goals : scoreSourceGoals(match, states),
  });
  return fitted.halfTime || fitted.goals.length > 0 ? fitted : null;
}

/** Every goal that counts for its scorer. An own goal does not, and a shoot-out lists none. */
export function scoredGoals(matches: readonly Match[], states: SourceStates): ScoredGoal[] {
  return matches.flatMap((match) =>
    (goalsOf(match, states)?.goals ?? []).flatMap(({ side, scorer, kind }) => {
      const teamId = match[`${side}TeamId`];
      return teamId === null || kind === "ownGoal" ? [] : { matchId: match.id, teamId, scorer };
    }),
  );
}
