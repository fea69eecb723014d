import * as z from "zod/mini";

import type { Goal, MatchGoals, Side } from "../model";
import type { OnDrop } from "../sources/records";
import { sourcePairSchema } from "../sources/numbers";
import { readMinute } from "../sources/minute";
import type { Result } from "./result";

const MAX_NAME_LENGTH = 100;

const goalSchema = z.object({
  name: z.string(),
  minute: z.union([z.string(), z.int()]),
  /** The publisher's older files give stoppage time in a field of its own. */
  offset: z.nullish(z.int()),
  penalty: z.optional(z.unknown()),
  owngoal: z.optional(z.unknown()),
});

function readGoal(value: unknown, side: Side): Goal | null {
  const row = goalSchema.safeParse(value).data;
  if (!row) return null;
  const time = readMinute(row.offset ? `${row.minute}+${row.offset}` : row.minute);
  // Line breaks and direction overrides in a name would disturb the text around it.
  const scorer = row.name
    .replace(/[\s\p{Cc}\u202a-\u202e\u2066-\u2069]+/gu, " ")
    .trim()
    .normalize();
  if (!time || scorer === "" || scorer.length > MAX_NAME_LENGTH) return null;
  const kind = row.owngoal === true ? "ownGoal" : row.penalty === true ? "penalty" : "regular";
  return { side, scorer, ...time, kind };
}

function readSide(list: unknown, side: Side, result: Result, onDrop: OnDrop): Goal[] {
  if (list === undefined || list === null) return [];
  if (!Array.isArray(list) || list.length > result[`${side}Score`]) {
    onDrop(`the ${side} goal list, which does not fit the result`);
    return [];
  }
  const goals = list.flatMap((row) => readGoal(row, side) ?? []);
  if (goals.length < list.length) onDrop(`a goal of the ${side} side, for its name or minute`);
  return goals;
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
  ].sort((a, b) => a.minute - b.minute || (a.stoppage ?? 0) - (b.stoppage ?? 0));
  return halfTime || goals.length > 0 ? { halfTime, goals } : null;
}
