import { matchGoalsSchema } from "@fms/tournament/goals";
import type { Match, MatchGoals } from "@fms/tournament/model";

import { HttpError, request } from "./request";

/** Gives a finished match's scorers, or null if its source has none. Rejects if it cannot ask. */
export type GoalsSource = (match: Match) => Promise<MatchGoals | null>;

export async function fetchGoals(backendUrl: string, match: Match): Promise<MatchGoals | null> {
  try {
    const body = await request(`${backendUrl}/matches/${match.id}/goals`);
    return matchGoalsSchema.parse(JSON.parse(body));
  } catch (error) {
    if (error instanceof HttpError && error.status === 404) return null;
    throw error;
  }
}
