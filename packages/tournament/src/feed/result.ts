import * as z from "zod/mini";

import { fold } from "../fold";
import { quote, Unreadable } from "../sources/parse";
import { sourcePairSchema } from "../sources/numbers";
import { goalsSchema, scorePairSchema } from "../schemas";

export const resultSchema = z.object({
  homeScore: goalsSchema,
  awayScore: goalsSchema,
  extraTime: z.boolean(),
  penalties: z.nullable(scorePairSchema),
});
export type Result = z.infer<typeof resultSchema>;

const pair = z.nullish(sourcePairSchema);
/** The half-time score is checked with the scorers, so that a bad one cannot cost the result. */
const periodsSchema = z.object({ ht: z.optional(z.unknown()), ft: pair, et: pair, p: pair });
type FeedScore = z.infer<typeof periodsSchema>;

/** A bare pair is the full-time score. */
export const feedScoreSchema = z.pipe(
  z.nullish(z.union([sourcePairSchema, periodsSchema])),
  z.transform((score): FeedScore => (Array.isArray(score) ? { ft: score } : (score ?? {}))),
);

/** `et` includes the goals in `ft`. `p` counts only the shoot-out, so alone it is not a result. */
export function readResult({ ft, et, p }: FeedScore, number: number): Result | null {
  const goals = et ?? ft;
  if (!goals) return null;
  if (ft && et && (et[0] < ft[0] || et[1] < ft[1])) {
    throw new Unreadable(`match ${number} has fewer goals after extra time than at full time`);
  }
  if (p && (goals[0] !== goals[1] || p[0] === p[1])) {
    throw new Unreadable(`the shoot-out does not settle a draw in match ${number}`);
  }
  return { homeScore: goals[0], awayScore: goals[1], extraTime: !!et, penalties: p ?? null };
}

/** What the organisers decided, if a match was not simply played. */
export type Ruling = "none" | "postponed" | "awarded";

export function readRuling(status: string): Ruling {
  const folded = fold(status);
  if (/^(?:postponed|cancell?ed|abandoned)$/.test(folded)) return "postponed";
  if (folded === "awarded") return "awarded";
  if (/^(?:scheduled|played|finished)?$/.test(folded)) return "none";
  throw new Unreadable(`unknown status ${quote(status)}`);
}
