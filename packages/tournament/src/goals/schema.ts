import * as z from "zod/mini";

import { type Goal, GOAL_KINDS, type MatchGoals, type ScoredGoal, SIDES } from "../model";
import { matchIdSchema, scorePairSchema, teamIdSchema } from "../schemas";

export const goalSchema = z.object({
  side: z.enum(SIDES),
  scorer: z.string(),
  minute: z.int().check(z.gte(0)),
  stoppage: z.nullable(z.int().check(z.gte(1))),
  kind: z.enum(GOAL_KINDS),
}) satisfies z.ZodMiniType<Goal>;

export const matchGoalsSchema = z.object({
  halfTime: z.nullable(scorePairSchema),
  goals: z.array(goalSchema),
}) satisfies z.ZodMiniType<MatchGoals>;

export const scoredGoalsSchema = z.array(
  z.object({ matchId: matchIdSchema, teamId: teamIdSchema, scorer: z.string() }),
) satisfies z.ZodMiniType<ScoredGoal[]>;
