import { isInPlay } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";

import { shownPhase, useClock } from "~/state/clock";
import { useMatches } from "~/state/schedule/store";

/** The matches that a table may count. A live score that is too old to show is left out. */
export function useCountedMatches(): Match[] {
  const matches = useMatches() ?? [];
  const inPlay = matches.filter(isInPlay);
  // Joined into a string, so that a tick redraws the table only when the ids change.
  const staleIds = useClock((now) =>
    inPlay
      .filter((match) => shownPhase(match, now) === "unavailable")
      .map((match) => match.id)
      .join(),
  ).split(",");
  return matches.filter((match) => !staleIds.includes(match.id));
}
