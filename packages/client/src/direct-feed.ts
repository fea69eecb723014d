import { readFeed } from "@fms/tournament/feed/read";
import { applyFeed, feedStateSchema } from "@fms/tournament/feed/state";
import { mergeMatches } from "@fms/tournament/merge";
import type { Schedule } from "@fms/tournament/model";
import { matchSchema } from "@fms/tournament/schemas";
import * as z from "zod/mini";

import { request } from "./request";

const stateSchema = z.object({
  format: z.literal(1),
  feed: feedStateSchema,
  matches: z.array(matchSchema),
});
type State = z.infer<typeof stateSchema>;

const NO_STATE: State = { format: 1, feed: {}, matches: [] };

export interface DirectFeedOptions {
  url: string;
  readState: () => Promise<unknown>;
  writeState: (state: unknown) => Promise<void>;
}

/** The schedule for a phone build with no backend, read from openfootball by the backend's rules. */
export function createDirectFeed(options: DirectFeedOptions): () => Promise<Schedule> {
  let state: State | undefined;
  let logged = new Set<string>();

  async function restore(): Promise<State> {
    const stored = await options.readState().catch(() => null);
    return stateSchema.safeParse(stored).data ?? NO_STATE;
  }

  return async () => {
    const { records, skipped } = readFeed(await request(options.url));
    for (const reason of skipped) {
      if (!logged.has(reason)) console.warn(`Skipped a feed record: ${reason}`);
    }
    logged = new Set(skipped);

    const last = state ?? (await restore());
    const now = Date.now();
    const feed = applyFeed(last.feed, records, now);
    const matches = mergeMatches({ feed, scores: {} }, last.matches, now);
    state = { format: 1, feed, matches };
    // Full storage must not hide a good schedule. The next refresh writes again.
    await options.writeState(state).catch(() => undefined);
    return { matches, replay: null, scheduleStaleSince: null, hasFeedData: true };
  };
}
