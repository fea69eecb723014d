import * as z from "zod/mini";

import { matchGoalsSchema } from "../goals/schema";
import { kickoffOf } from "../match";
import { instantSchema } from "../schemas";
import {
  confirm,
  gapOf,
  lapsedSchema,
  LONGEST_GAP,
  recall,
  reportSchema,
  timestampSchema,
  withdraw,
} from "../sources/report";
import { type FeedRecord, placementSchema } from "./read";
import { resultSchema } from "./result";

/** A reply that lacks more results than this is an old or broken copy, and not a correction. */
const MOST_RESULTS_REMOVED = 2;

const dates = {
  /** When the feed last changed a kickoff that it had given. */
  movedAt: z.nullable(timestampSchema),
  postponedAt: z.nullable(timestampSchema),
};

export const feedEntrySchema = z.object({
  placement: placementSchema,
  ...dates,
  lapsed: lapsedSchema({ kickoffUtc: instantSchema, ...dates }),
  /** When the feed first named each team in this match, by team id. */
  namedAt: z.catch(z.record(z.string(), timestampSchema), {}),
  isAwarded: z.boolean(),
  result: z.nullable(reportSchema(resultSchema)),
  /** The scorers that came with `result`. Damage here must not cost the result. */
  goals: z.catch(z.nullable(matchGoalsSchema), null),
});
export type FeedEntry = z.infer<typeof feedEntrySchema>;

/** What the feed has said about each match, by number. */
export type FeedState = Record<string, FeedEntry>;

function nextDates(
  last: FeedEntry | undefined,
  { placement: { kickoffUtc }, ruling }: FeedRecord,
  now: number,
): Pick<FeedEntry, "movedAt" | "postponedAt" | "lapsed"> {
  const isPostponed = ruling === "postponed";
  if (!last) return { movedAt: null, postponedAt: isPostponed ? now : null, lapsed: [] };

  const { placement, movedAt, postponedAt } = last;
  const { repeated, lapsed } = recall<Omit<FeedEntry["lapsed"][number], "until">>(
    [{ kickoffUtc: placement.kickoffUtc, movedAt, postponedAt, until: now }, ...last.lapsed],
    (each) => each.kickoffUtc === kickoffUtc && (each.postponedAt !== null) === isPostponed,
    now,
  );
  if (repeated) return { movedAt: repeated.movedAt, postponedAt: repeated.postponedAt, lapsed };
  return {
    movedAt: kickoffUtc === placement.kickoffUtc ? movedAt : now,
    postponedAt: isPostponed ? (postponedAt ?? now) : null,
    lapsed,
  };
}

function nextResult(
  last: FeedEntry | undefined,
  { placement, ruling, result, goals }: FeedRecord,
  now: number,
): Pick<FeedEntry, "result" | "goals"> {
  if (result) return { result: confirm(last?.result ?? null, result, now), goals };

  // An earlier result says nothing about a postponed match, or about one between other teams.
  const keepsResult =
    last?.result &&
    gapOf(last.result, now) < LONGEST_GAP &&
    ruling !== "postponed" &&
    last.placement.homeTeamId === placement.homeTeamId &&
    last.placement.awayTeamId === placement.awayTeamId;
  return keepsResult
    ? { result: withdraw(last.result, now), goals: last.goals }
    : { result: null, goals: null };
}

function nextEntry(last: FeedEntry | undefined, record: FeedRecord, now: number): FeedEntry {
  const { placement, ruling } = record;
  const namedAt = { ...last?.namedAt };
  for (const teamId of [placement.homeTeamId, placement.awayTeamId]) {
    if (teamId !== null) namedAt[teamId] ??= now;
  }
  return {
    placement,
    ...nextDates(last, record, now),
    namedAt,
    isAwarded: ruling === "awarded",
    ...nextResult(last, record, now),
  };
}

/** Whether a record lacks, with no reason given, a result that the feed had after kickoff. */
function losesResult(last: FeedEntry | undefined, { result, ruling }: FeedRecord): boolean {
  if (!last?.result || result || ruling === "postponed") return false;
  return last.isAwarded || last.result.lastSeen >= kickoffOf(last.placement);
}

/** A match with no good record in this reply keeps its entry. */
export function applyFeed(state: FeedState, records: FeedRecord[], now: number): FeedState {
  const losses = new Set(records.filter((record) => losesResult(state[record.number], record)));
  const next = { ...state };
  for (const record of records) {
    if (losses.size > MOST_RESULTS_REMOVED && losses.has(record)) continue;
    next[record.number] = nextEntry(state[record.number], record, now);
  }
  return next;
}
