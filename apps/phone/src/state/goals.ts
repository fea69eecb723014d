import { queryClient } from "@fms/client/query-client";
import { matchGoalsSchema } from "@fms/tournament/goals";
import type { Match, MatchGoals } from "@fms/tournament/model";
import { MINUTE } from "@fms/tournament/time";
import { useQuery } from "@tanstack/react-query";
import * as z from "zod/mini";

import { readCache, writeCache } from "~/device/cache";

import { goalsSource } from "./schedule/goals-source";

/** The feed sometimes corrects a scorer. */
const FRESH_FOR = 5 * MINUTE;
/** The feed gives the scorers some time after the score source ends the match. */
const ASK_AGAIN_AFTER = MINUTE;

const cachedSchema = z.object({ result: z.string(), goals: matchGoalsSchema });

/** Scorers belong to one result. After a correction, or a swap of sides, they are asked for again. */
function resultOf({ homeTeamId, homeScore, awayScore, awayTeamId }: Match): string {
  return `${homeTeamId} ${homeScore}-${awayScore} ${awayTeamId}`;
}

function queryKeyOf(match: Match): string[] {
  return ["goals", match.id, resultOf(match)];
}

async function loadGoals(match: Match): Promise<MatchGoals | null> {
  const name = `goals:${match.id}`;
  const result = resultOf(match);
  const stored = cachedSchema.safeParse(await readCache(name)).data;
  const cached = stored?.result === result ? stored.goals : null;
  // What was seen before shows at once, and stays if the request fails.
  if (cached) queryClient.setQueryData(queryKeyOf(match), cached, { updatedAt: 0 });

  const goals = await goalsSource(match);
  if (goals) void writeCache(name, { result, goals });
  return goals ?? cached;
}

/** A finished match's scorers and half-time score. Null before the end, and until they are known. */
export function useGoals(match: Match): MatchGoals | null {
  const isFinished = match.status === "finished";
  const { data } = useQuery<MatchGoals | null>(
    {
      queryKey: queryKeyOf(match),
      queryFn: () => loadGoals(match),
      enabled: isFinished,
      staleTime: ({ state }) => (state.data ? FRESH_FOR : 0),
      // The half-time score can come before the scorers.
      refetchInterval: ({ state }) =>
        state.data?.goals.length === (match.homeScore ?? 0) + (match.awayScore ?? 0)
          ? false
          : ASK_AGAIN_AFTER,
    },
    queryClient,
  );
  return (isFinished && data) || null;
}
