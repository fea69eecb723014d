import type { GoalsSource } from "@fms/client/goals";
import { queryClient } from "@fms/client/query-client";
import { fitGoals, missingGoals } from "@fms/tournament/goals/fit";
import { matchGoalsSchema, scoredGoalsSchema } from "@fms/tournament/goals/schema";
import { type Scorer, topScorers } from "@fms/tournament/goals/scorers";
import { hiddenMatches } from "@fms/tournament/hidden-scores";
import type { Match, MatchGoals, ScoredGoal } from "@fms/tournament/model";
import { FAST_POLL } from "@fms/tournament/polling";
import { MINUTE } from "@fms/tournament/time";
import { keepPreviousData, type QueryKey, useQuery } from "@tanstack/react-query";
import { useMemo } from "react";
import * as z from "zod/mini";

import { readCache, writeCache } from "~/device/cache";

import { ownReplayStore } from "./replay";
import { goalsSource } from "./schedule/goals-source";
import { useReplay } from "./schedule/store";

/** The feed's scorers replace the score source's, and are sometimes corrected. */
const FRESH_FOR = 5 * MINUTE;
const NO_GOALS: MatchGoals = { halfTime: null, goals: [] };

const cachedSchema = z.object({ result: z.string(), goals: matchGoalsSchema });

const goalCount = (match: Match): number => missingGoals(match, []);

function source(): GoalsSource {
  return ownReplayStore.getState()?.player.goals ?? goalsSource;
}

/** A replay's goals are stored apart, so that the real ones are whole when it ends. */
function cacheName(name: string, replay: string | null): string {
  return replay === null ? name : `replay:${name}`;
}

/** What was seen before shows at once, and stays if the request fails. */
function showCached(queryKey: QueryKey, cached: unknown): void {
  if (cached) queryClient.setQueryData(queryKey, (shown) => shown ?? cached, { updatedAt: 0 });
}

/** Scorers belong to one score. After a goal, or a swap of sides, they are asked for again. */
function resultOf({ homeTeamId, homeScore, awayScore, awayTeamId }: Match): string {
  return `${homeTeamId} ${homeScore}-${awayScore} ${awayTeamId}`;
}

async function loadGoals(key: QueryKey, name: string, match: Match): Promise<MatchGoals | null> {
  const result = resultOf(match);
  const stored = cachedSchema.safeParse(await readCache(name)).data;
  const cached = stored?.result === result ? stored.goals : null;
  showCached(key, cached);

  const goals = await source().ofMatch(match);
  if (goals) void writeCache(name, { result, goals });
  return goals ?? cached;
}

/** The scorers and half-time score of the score that `match` shows, as far as they are known. */
export function useGoals(match: Match): MatchGoals {
  const replay = useReplay();
  const isFinished = match.status === "finished";
  const hasGoals = isFinished || goalCount(match) > 0;
  const { data } = useQuery<MatchGoals | null>(
    {
      queryKey: ["goals", replay, match.id, resultOf(match), isFinished],
      queryFn: ({ queryKey }) => loadGoals(queryKey, cacheName(`goals:${match.id}`, replay), match),
      enabled: hasGoals,
      placeholderData: keepPreviousData,
      staleTime: ({ state }) => (state.data ? FRESH_FOR : 0),
      refetchInterval({ state }) {
        if (state.data && missingGoals(match, state.data.goals) === 0) return FRESH_FOR;
        // A scorer mostly comes seconds after the goal. If not, longer waits save the fan's data.
        const tries = state.dataUpdateCount + state.errorUpdateCount;
        return Math.min(FAST_POLL * 3 ** Math.max(tries - 1, 0), isFinished ? MINUTE : FRESH_FOR);
      },
    },
    queryClient,
  );
  return fitGoals(match, (hasGoals && data) || NO_GOALS);
}

async function loadScoredGoals(key: QueryKey, name: string): Promise<ScoredGoal[]> {
  const cached = scoredGoalsSchema.safeParse(await readCache(name)).data;
  showCached(key, cached);
  const goals = await source().ofAll();
  // A backend that has lost its data must not wipe what was seen.
  if (goals.length === 0 && cached) return cached;
  void writeCache(name, goals);
  return goals;
}

interface TopScorers {
  /** They are `hidden` while any score is, since a tally would give it away. */
  status: "hidden" | "loading" | "failed" | "none" | "listed";
  /** Empty unless they are `listed`. */
  scorers: Scorer[];
  retry: () => void;
}

export function useTopScorers(matches: readonly Match[]): TopScorers {
  const replay = useReplay();
  const isHidden = hiddenMatches(matches).length > 0;
  const total = matches.reduce((sum, match) => sum + goalCount(match), 0);
  const { data, isError, refetch } = useQuery<ScoredGoal[]>(
    {
      queryKey: ["scored goals", replay, total],
      queryFn: ({ queryKey }) => loadScoredGoals(queryKey, cacheName("scorers", replay)),
      enabled: !isHidden,
      placeholderData: keepPreviousData,
      refetchInterval: 2 * FRESH_FOR,
    },
    queryClient,
  );
  const scorers = useMemo(() => topScorers(matches, data ?? []), [matches, data]);
  const retry = (): void => void refetch();
  if (isHidden) return { status: "hidden", scorers: [], retry };
  if (scorers.length > 0) return { status: "listed", scorers, retry };
  if (isError) return { status: "failed", scorers, retry };
  return { status: data ? "none" : "loading", scorers, retry };
}
