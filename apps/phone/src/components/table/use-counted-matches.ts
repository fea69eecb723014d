import { isInPlay } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { phaseOf } from "@fms/tournament/phase";

import { useMoment } from "~/state/moment";
import { useMatches } from "~/state/schedule/store";

/** The matches that a table may count. A live score that is too old to show is left out. */
export function useCountedMatches(): Match[] {
  const { now, refreshedAt } = useMoment();
  return (useMatches() ?? []).filter(
    (match) => !isInPlay(match) || phaseOf(match, now, refreshedAt) !== "unavailable",
  );
}
