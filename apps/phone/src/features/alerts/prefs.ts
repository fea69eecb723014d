import { alertedMatchIds, type AlertPrefs } from "@fms/tournament/alert-prefs";
import type { Match } from "@fms/tournament/model";

import { favorites } from "~/state/saved/favorites";
import { settings } from "~/state/saved/settings";

/** What the fan wants to be alerted to now. The followed team gains matches as it advances. */
export function readAlertPrefs(matches: readonly Match[]): AlertPrefs {
  const { goalAlerts, resultAlerts, hiding, followedTeamId } = settings.store.getState();
  const favoriteIds = favorites.store.getState().map(({ matchId }) => matchId);
  return {
    goal: goalAlerts && !hiding,
    result: resultAlerts && !hiding,
    matchIds: alertedMatchIds(matches, favoriteIds, followedTeamId),
  };
}
