import { matchGoalsSchema, scoredGoalsSchema } from "@fms/tournament/goals/schema";
import type { Match, MatchGoals, ScoredGoal } from "@fms/tournament/model";

import { HttpError, request } from "./request";

/** Each call rejects if it cannot ask. */
export interface GoalsSource {
  /** A match's scorers, or null if no source has any. */
  ofMatch: (match: Match) => Promise<MatchGoals | null>;
  ofAll: () => Promise<ScoredGoal[]>;
}

export function backendGoals(backendUrl: string): GoalsSource {
  return {
    async ofMatch({ id }) {
      try {
        const body = await request(`${backendUrl}/matches/${id}/goals`);
        return matchGoalsSchema.parse(JSON.parse(body));
      } catch (error) {
        if (error instanceof HttpError && error.status === 404) return null;
        throw error;
      }
    },
    ofAll: async () => scoredGoalsSchema.parse(JSON.parse(await request(`${backendUrl}/goals`))),
  };
}
