import type { Format } from "../format";
import { winnerOf } from "../match";
import { type Match, SIDES } from "../model";
import { type Slot, slotOf } from "../slots";
import { groupsOf, PLACE_OF_SLOT, THIRD } from "../tables/groups";
import { certainTeamFor } from "../tables/outlook";
import { certainThirds } from "../tables/thirds";

/**
 * Names the team of each open side that finished matches have made certain. A side that already has
 * a team keeps it. `matches` go by number. One with nothing to fill comes back as the same object.
 */
export function fillSlots(matches: readonly Match[], format: Format): Match[] {
  const groups = groupsOf(matches, format);
  const filled = new Map<number, Match>();
  let thirds: Map<number, string> | undefined;

  function teamFor(slot: Slot, { number }: Match): string | null {
    const place = PLACE_OF_SLOT[slot.kind];
    if (place === THIRD) return (thirds ??= certainThirds(groups, format)).get(number) ?? null;
    if (place) {
      const group = groups.get(slot.of);
      return (group && certainTeamFor(place, group, format)) ?? null;
    }
    if (slot.kind !== "matchWinner" && slot.kind !== "matchLoser") return null;
    const decider = filled.get(Number(slot.of));
    const winner = decider && winnerOf(decider);
    if (!winner) return null;
    const isHome = (winner === "home") === (slot.kind === "matchWinner");
    return isHome ? decider.homeTeamId : decider.awayTeamId;
  }

  for (let match of matches) {
    for (const side of SIDES) {
      const slot = slotOf(match, side);
      const teamId = slot && teamFor(slot, match);
      if (teamId) {
        match = { ...match, [`${side}TeamId`]: teamId, [`${side}Placeholder`]: null };
      }
    }
    filled.set(match.number, match);
  }
  return [...filled.values()];
}
