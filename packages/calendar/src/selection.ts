import { byKickoff, involves } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";

/** Whose matches a calendar holds. */
export interface Selection {
  teamId: string | null;
  matchIds: readonly string[];
}

/** The team's matches and the listed ones, by kickoff. With neither, every match. */
export function selectMatches(matches: readonly Match[], { teamId, matchIds }: Selection): Match[] {
  const isEverything = teamId === null && matchIds.length === 0;
  return matches
    .filter((match) => isEverything || involves(match, teamId) || matchIds.includes(match.id))
    .sort(byKickoff);
}
