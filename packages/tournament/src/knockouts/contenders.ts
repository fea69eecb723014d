import type { Format } from "../format";
import type { Match, Side } from "../model";
import { type Slot, slotOf } from "../slots";
import { type Group, groupsOf } from "../tables/groups";
import { contendersFor } from "../tables/outlook";
import { type Candidates, candidatesFor } from "./candidates";

/** The teams that can still take a group winner's or runner-up's slot. None for any other slot. */
export function groupContenders(slot: Slot, groups: Map<string, Group>, format: Format): string[] {
  const place = { groupWinner: 1, runnerUp: 2 }[slot.kind as string];
  const group = groups.get(slot.of);
  return place && group ? contendersFor(place, group, format) : [];
}

/** Like `candidatesFor`, and also for a place in a group that only two teams can still take. */
export function possibleTeamsFor(
  match: Match,
  side: Side,
  matches: readonly Match[],
  format: Format,
): Candidates | null {
  const slot = slotOf(match, side);
  if (slot?.kind !== "groupWinner" && slot?.kind !== "runnerUp") {
    return candidatesFor(match, side, matches);
  }
  const [first, second, third] = groupContenders(slot, groupsOf(matches, format), format);
  return first && second && !third ? [first, second] : null;
}
