import type { Selection } from "@fms/calendar/selection";
import { involves } from "@fms/tournament/match";
import { useStore } from "zustand";

import { favorites } from "~/state/saved/favorites";
import { choices } from "~/state/saved/reminder-choices";
import { useSetting } from "~/state/saved/settings";
import { useMatches } from "~/state/schedule/store";

/** The fan's matches: the team's, the starred and those with a reminder. */
export function useSelection(): Selection {
  const teamId = useSetting("followedTeamId");
  const starred = useStore(favorites.store);
  const chosen = useStore(choices.store);
  const matchIds = (useMatches() ?? [])
    .filter((match) => !involves(match, teamId))
    .map(({ id }) => id)
    .filter((id) => chosen[id] || starred.some(({ matchId }) => matchId === id));
  return { teamId, matchIds };
}
