import { isInPlay } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { phaseOf } from "@fms/tournament/phase";

import { useSlowClock } from "~/state/slow-clock";
import { useMatches } from "~/state/schedule/store";

/** The matches that a table may count. A live score that is too old to show is left out. */
export function useCountedMatches(): Match[] {
  const { now, refreshedAt } = useSlowClock();
  return (useMatches() ?? []).filter(
    (match) => !isInPlay(match) || phaseOf(match, now, refreshedAt) !== "unavailable",
  );
}
