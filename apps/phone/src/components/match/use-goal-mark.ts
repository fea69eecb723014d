import { isInPlay } from "@fms/tournament/match";
import { type Match, type Side, SIDES } from "@fms/tournament/model";
import { SECOND } from "@fms/tournament/time";
import { useEffect, useRef, useState } from "react";
import { AccessibilityInfo } from "react-native";

const MARKED_FOR = 6 * SECOND;

/** A score that rose over more minutes of play than this was missed, and is not news. */
const LONGEST_GAP = 5;

function sideThatScored(before: Match, after: Match): Side | undefined {
  // A recycled row gets another match, and the feed can swap a match's sides.
  if (before.id !== after.id || before.homeTeamId !== after.homeTeamId) return undefined;
  // A skip in the replay moves the kickoff, and the goals that it passes are not news.
  if (before.kickoffUtc !== after.kickoffUtc) return undefined;
  if (!isInPlay(before) || !isInPlay(after)) return undefined;
  if ((after.minute ?? 0) - (before.minute ?? Infinity) > LONGEST_GAP) return undefined;
  return SIDES.find((side) => (after[`${side}Score`] ?? 0) > (before[`${side}Score`] ?? Infinity));
}

/** The side that has just scored, for a few seconds. Always null if the fan asks for less motion. */
export function useGoalMark(match: Match): Side | null {
  const previous = useRef(match);
  const [goal, setGoal] = useState<{ matchId: string; side: Side } | null>(null);

  useEffect(() => {
    const side = sideThatScored(previous.current, match);
    previous.current = match;
    if (!side) return;
    void AccessibilityInfo.isReduceMotionEnabled().then((isReduced) => {
      if (isReduced) return;
      const marked = { matchId: match.id, side };
      setGoal(marked);
      setTimeout(() => setGoal((shown) => (shown === marked ? null : shown)), MARKED_FOR);
    });
  }, [match]);

  return goal?.matchId === match.id ? goal.side : null;
}
