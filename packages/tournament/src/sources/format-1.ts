// Reads the entries of the first stored format as today's.
import * as z from "zod/mini";

import { resultSchema } from "../feed/result";
import { type FeedEntry, feedEntrySchema } from "../feed/state";
import { kickoffOf } from "../match";
import { isSame } from "../is-same";
import { playSchema } from "../scores/read";
import { delaySchema } from "../scores/delays";
import { NO_SCORE_ENTRY, type ScoreEntry } from "../scores/state";
import { confirm, timestampSchema } from "./report";
import { SHORTEST_MATCH } from "./trust";

const oldFeedEntry = z.extend(z.omit(feedEntrySchema, { isAwarded: true, goals: true }), {
  /** The result that stood in the feed. */
  claim: z.nullable(z.object({ result: resultSchema, since: timestampSchema })),
  /** The result that was believed. */
  result: z.nullable(resultSchema),
});

function upgradeFeedEntry({ claim, result, ...rest }: z.infer<typeof oldFeedEntry>): FeedEntry {
  const value = result ?? claim?.result;
  if (!value) return { ...rest, isAwarded: false, result: null, goals: null };

  const kickoff = kickoffOf(rest.placement);
  const isCurrent = claim !== null && isSame(claim.result, value);
  const since = isCurrent ? claim.since : kickoff;
  // Format 1 has no `lastSeen`, but it believed a result only once the match could have ended.
  const lastSeen = result ? Math.max(since, kickoff + SHORTEST_MATCH) : since;
  return {
    ...rest,
    // Only an awarded result was believed although it came before kickoff.
    isAwarded: result !== null && since < kickoff,
    result: {
      ...confirm(null, value, since),
      lastSeen,
      presence: isCurrent ? "current" : "withdrawn",
    },
    goals: null,
  };
}

const oldScoreEntry = z.object({
  play: playSchema,
  delay: z.nullable(delaySchema),
  externalEventId: z.nullable(z.string()),
  statusSince: timestampSchema,
  reportedAt: timestampSchema,
  standing: z.enum(["confirmed", "missing", "withdrawn"]),
});

function upgradeScoreEntry(old: z.infer<typeof oldScoreEntry>): ScoreEntry {
  const { play: value, statusSince: since, reportedAt: lastSeen, standing, delay } = old;
  const { externalEventId } = old;
  const rest = { ...NO_SCORE_ENTRY, delays: delay ? [delay] : [], externalEventId };
  if (value.status === "scheduled") return rest;
  const presence = standing === "confirmed" ? "current" : "withdrawn";
  return { ...rest, play: { ...confirm(null, value, since), lastSeen, presence } };
}

export const feedEntryFromFormat1 = z.pipe(oldFeedEntry, z.transform(upgradeFeedEntry));
export const scoreEntryFromFormat1 = z.pipe(oldScoreEntry, z.transform(upgradeScoreEntry));
