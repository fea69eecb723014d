import * as z from "zod/mini";

import { GOAL_KINDS, type MatchGoals, SIDES } from "./model";
import { scorePairSchema } from "./schemas";

export const matchGoalsSchema = z.object({
  halfTime: z.nullable(scorePairSchema),
  goals: z.array(
    z.object({
      side: z.enum(SIDES),
      scorer: z.string(),
      minute: z.int().check(z.gte(0)),
      stoppage: z.nullable(z.int().check(z.gte(1))),
      kind: z.enum(GOAL_KINDS),
    }),
  ),
}) satisfies z.ZodMiniType<MatchGoals>;
