import type { Format } from "../format";
import { winnerOf } from "../match";
import { type Match, SIDES } from "../model";
import { parseSlot, type Slot } from "../slots";
import { groupsOf } from "../tables/groups";
import { groupContenders } from "./contenders";

/** A team plays once in a round. The final and the third-place match make one round. */
function seatOf({ stage }: Match, teamId: string | null): string {
  return `${stage === "third" ? "final" : stage} ${teamId}`;
}

/**
 * Names the team of each open side that finished matches have made certain. A side that already has
 * a team keeps it, and a third-placed team is left to the feed. `matches` go by number. One with
 * nothing to fill comes back as the same object.
 */
export function fillSlots(matches: readonly Match[], format: Format): Match[] {
  const groups = groupsOf(matches, format);
  const taken = new Set(
    matches.flatMap((match) => [seatOf(match, match.homeTeamId), seatOf(match, match.awayTeamId)]),
  );
  const filled = new Map<number, Match>();

  function teamFor(slot: Slot): string | null {
    if (slot.kind !== "matchWinner" && slot.kind !== "matchLoser") {
      const [only = null, another] = groupContenders(slot, groups, format);
      return another ? null : only;
    }
    const decider = filled.get(Number(slot.of));
    const winner = decider && winnerOf(decider);
    if (!winner) return null;
    const isHome = (winner === "home") === (slot.kind === "matchWinner");
    return isHome ? decider.homeTeamId : decider.awayTeamId;
  }

  for (let match of matches) {
    for (const side of SIDES) {
      const placeholder = match[`${side}Placeholder`];
      const slot = placeholder === null ? null : parseSlot(placeholder);
      const teamId = slot && teamFor(slot);
      // If the feed has put the team elsewhere in this round, it knows something that we do not.
      if (teamId && !taken.has(seatOf(match, teamId))) {
        match = { ...match, [`${side}TeamId`]: teamId, [`${side}Placeholder`]: null };
      }
    }
    filled.set(match.number, match);
  }
  return [...filled.values()];
}
