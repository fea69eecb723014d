import type { Format } from "../format";
import type { Match, Side } from "../model";
import { slotOf } from "../slots";
import { groupsOf, PLACE_OF_SLOT } from "../tables/groups";
import { contendersFor } from "../tables/outlook";
import { type Candidates, candidatesFor } from "./candidates";

/** Like `candidatesFor`, and also for a place in a group that only two teams can still take. */
export function possibleTeamsFor(
  match: Match,
  side: Side,
  matches: readonly Match[],
  format: Format,
): Candidates | null {
  const slot = slotOf(match, side);
  const place = slot && PLACE_OF_SLOT[slot.kind];
  if (!place) return candidatesFor(match, side, matches);
  // A third's slot names several groups, so it finds none.
  const group = groupsOf(matches, format).get(slot.of);
  const [first, second, third] = group ? contendersFor(place, group, format) : [];
  return first && second && !third ? [first, second] : null;
}
