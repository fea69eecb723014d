import { isInPlay } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { phaseOf } from "@fms/tournament/phase";

import { useSlowClock } from "~/state/slow-clock";
import { useMatches } from "~/state/schedule/store";

/** The matches that a table may count. A live score that is too old to show is left out. */
export function useCountedMatches(): Match[] {
  const { now, refreshedAt } = useSlowClock();
  const matches = useMatches() ?? [];
  const isTooOld = (match: Match): boolean =>
    match.group !== null && isInPlay(match) && phaseOf(match, now, refreshedAt) === "unavailable";
  // The same list again spares every table on screen from being worked out each minute.
  return matches.some(isTooOld) ? matches.filter((match) => !isTooOld(match)) : matches;
}
