import * as z from "zod/mini";

import { feedEntrySchema } from "../feed/state";
import type { SourceStates } from "../merge";
import type { Match } from "../model";
import { check } from "./parse";
import { instantSchema, matchSchema } from "../schemas";
import { scoreEntrySchema } from "../scores/state";
import { storedReport } from "./report";
import { feedEntryFromFormat1, scoreEntryFromFormat1 } from "./format-1";

const FORMAT = 2;

/** What outlasts a restart: the backend's `last-good.json`, and the cache of a phone without one. */
export interface StoredSources extends SourceStates {
  format: typeof FORMAT;
  feedAnsweredAt: string | null;
  /** Kept for each match's `updatedAt`. */
  matches: Match[];
}

export const NOTHING_STORED: StoredSources = {
  format: FORMAT,
  feed: {},
  feedAnsweredAt: null,
  scores: {},
  matches: [],
};

const entries = z.record(z.string(), z.unknown());
const envelopeSchema = z.object({
  format: z.literal([1, FORMAT]),
  feed: entries,
  feedAnsweredAt: z.catch(z.nullable(instantSchema), null),
  scores: z.catch(entries, {}),
  matches: z.catch(z.array(z.unknown()), []),
});

const newerSchema = z.object({ format: z.int().check(z.gt(FORMAT)) });

/** Whether a later release wrote it. Writing over it would lose what that release knows. */
export function isNewerFormat(stored: unknown): boolean {
  return newerSchema.safeParse(stored).success;
}

function mapValues<T>(all: Record<string, T>, change: (entry: T) => object): object {
  return Object.fromEntries(Object.entries(all).map(([key, entry]) => [key, change(entry)]));
}

/** The form that is written, and that `readStored` reads. */
export function toStored(sources: StoredSources): object {
  return {
    ...sources,
    feed: mapValues(sources.feed, (entry) => ({ ...entry, result: storedReport(entry.result) })),
    scores: mapValues(sources.scores, (entry) => ({
      ...entry,
      play: storedReport(entry.play),
      fallback: storedReport(entry.fallback),
    })),
  };
}

/** Reads this format or an earlier one, or throws `Unreadable`. A bad entry costs only itself. */
export function readStored(stored: unknown, onLoss: (entry: string) => void): StoredSources {
  const { format, feed, feedAnsweredAt, scores, matches } = check(envelopeSchema, stored);

  function goodEntries<T>(name: string, all: object, schema: z.ZodMiniType<T>): [string, T][] {
    return Object.entries(all).flatMap(([key, value]): [string, T][] => {
      const entry = schema.safeParse(value);
      if (!entry.success) onLoss(`${name}[${JSON.stringify(key)}]`);
      return entry.success ? [[key, entry.data]] : [];
    });
  }

  return {
    format: FORMAT,
    feed: Object.fromEntries(
      goodEntries("feed", feed, format === 1 ? feedEntryFromFormat1 : feedEntrySchema),
    ),
    feedAnsweredAt,
    scores: Object.fromEntries(
      goodEntries("scores", scores, format === 1 ? scoreEntryFromFormat1 : scoreEntrySchema),
    ),
    matches: goodEntries("matches", matches, matchSchema).map(([, match]) => match),
  };
}
