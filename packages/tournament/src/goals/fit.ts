import type { Goal, Match, MatchGoals, Side } from "../model";

const HALF_TIME = 45;
const FULL_TIME = 90;

/** How many of the score's goals the list does not have. */
export function missingGoals({ homeScore, awayScore }: Match, goals: readonly Goal[]): number {
  return (homeScore ?? 0) + (awayScore ?? 0) - goals.length;
}

/** A goal "at 92" in a match that had no extra time came in stoppage time. */
function withStoppage(goal: Goal, { extraTime, penalties, minute }: Match): Goal {
  const wentOn = extraTime || penalties !== null || (minute ?? 0) > FULL_TIME;
  if (wentOn || goal.minute <= FULL_TIME) return goal;
  return { ...goal, minute: FULL_TIME, stoppage: goal.minute - FULL_TIME + (goal.stoppage ?? 0) };
}

/** The listed half-time score unless the goals contradict it, or else what a whole list adds up to. */
function halfTimeOf(match: Match, { halfTime, goals }: MatchGoals): MatchGoals["halfTime"] {
  const count = (side: Side): number =>
    goals.filter((goal) => goal.side === side && goal.minute <= HALF_TIME).length;
  const [home, away] = [count("home"), count("away")];
  const missing = missingGoals(match, goals);
  if (halfTime) {
    const unlisted = [halfTime[0] - home, halfTime[1] - away] as const;
    return Math.min(...unlisted) >= 0 && unlisted[0] + unlisted[1] <= missing ? halfTime : null;
  }
  const isSecondHalf = match.status === "live" && (match.minute ?? 0) > HALF_TIME;
  return isSecondHalf && missing === 0 ? [home, away] : null;
}

/** A list made to agree with its match. A side that has more goals than its score loses the latest. */
export function fitGoals(match: Match, listed: MatchGoals): MatchGoals {
  const left = { home: match.homeScore ?? 0, away: match.awayScore ?? 0 };
  const goals = listed.goals
    .filter(({ side }) => left[side]-- > 0)
    .map((goal) => withStoppage(goal, match));
  return { halfTime: halfTimeOf(match, { ...listed, goals }), goals };
}
