import * as z from "zod/mini";

import { matchGoalsSchema } from "../goals";
import { confirm, reportSchema, timestampSchema, withdraw } from "../sources/report";
import { type FeedRecord, placementSchema } from "./read";
import { resultSchema } from "./result";

export const feedEntrySchema = z.object({
  placement: placementSchema,
  /** When the feed last changed a kickoff that it had given. */
  movedAt: z.nullable(timestampSchema),
  postponedAt: z.nullable(timestampSchema),
  isAwarded: z.boolean(),
  result: z.nullable(reportSchema(resultSchema)),
  /** The scorers that came with `result`. Damage here must not cost the result. */
  goals: z.catch(z.nullable(matchGoalsSchema), null),
});
export type FeedEntry = z.infer<typeof feedEntrySchema>;

/** What the feed has said about each match, by number. */
export type FeedState = Record<string, FeedEntry>;

function nextEntry(last: FeedEntry | undefined, record: FeedRecord, now: number): FeedEntry {
  const { placement, ruling, result, goals } = record;
  const hasMoved = last && last.placement.kickoffUtc !== placement.kickoffUtc;
  const entry = {
    placement,
    movedAt: hasMoved ? now : (last?.movedAt ?? null),
    postponedAt: ruling === "postponed" ? (last?.postponedAt ?? now) : null,
    isAwarded: ruling === "awarded",
  };
  if (result) return { ...entry, result: confirm(last?.result ?? null, result, now), goals };

  // An earlier result says nothing about a postponed match, or about one between other teams.
  const keepsResult =
    ruling !== "postponed" &&
    last?.placement.homeTeamId === placement.homeTeamId &&
    last.placement.awayTeamId === placement.awayTeamId;
  return keepsResult
    ? { ...entry, result: withdraw(last.result), goals: last.goals }
    : { ...entry, result: null, goals: null };
}

/** A match with no good record in this reply keeps its entry. */
export function applyFeed(state: FeedState, records: FeedRecord[], now: number): FeedState {
  const next = { ...state };
  for (const record of records) next[record.number] = nextEntry(state[record.number], record, now);
  return next;
}
