import * as z from "zod/mini";

import type { Goal, MatchGoals, Side } from "../model";
import type { OnDrop } from "../sources/records";
import { sourcePairSchema } from "../sources/numbers";
import { byMinute, type ListedGoal, readSideGoals } from "../goals/read";
import type { Result } from "./result";

const goalSchema = z.object({
  name: z.string(),
  minute: z.union([z.string(), z.int()]),
  /** The publisher's older files give stoppage time in a field of its own. */
  offset: z.nullish(z.int()),
  penalty: z.optional(z.unknown()),
  owngoal: z.optional(z.unknown()),
});

function listedGoal(value: unknown): ListedGoal | undefined {
  const row = goalSchema.safeParse(value).data;
  return (
    row && {
      scorer: row.name,
      minute: row.offset ? `${row.minute}+${row.offset}` : row.minute,
      kind: row.owngoal === true ? "ownGoal" : row.penalty === true ? "penalty" : "regular",
    }
  );
}

function readSide(list: unknown, side: Side, result: Result, onDrop: OnDrop): Goal[] {
  if (list === undefined || list === null) return [];
  if (Array.isArray(list)) {
    return readSideGoals(list.map(listedGoal), side, result[`${side}Score`], onDrop);
  }
  onDrop(`the ${side} goals, which are not a list`);
  return [];
}

function readHalfTime(value: unknown, result: Result, onDrop: OnDrop): MatchGoals["halfTime"] {
  if (value === undefined || value === null) return null;
  const score = sourcePairSchema.safeParse(value).data;
  if (score && score[0] <= result.homeScore && score[1] <= result.awayScore) return score;
  onDrop("the half-time score, which does not fit the result");
  return null;
}

/** Reads what a record says of its result's goals. It never throws: a bad part is left out. */
export function readGoals(
  row: { ht: unknown; goals1?: unknown; goals2?: unknown },
  result: Result,
  onDrop: OnDrop,
): MatchGoals | null {
  const halfTime = readHalfTime(row.ht, result, onDrop);
  const goals = [
    ...readSide(row.goals1, "home", result, onDrop),
    ...readSide(row.goals2, "away", result, onDrop),
  ].sort(byMinute);
  return halfTime || goals.length > 0 ? { halfTime, goals } : null;
}
