import { readFeed } from "@fms/tournament/feed/read";
import { applyFeed } from "@fms/tournament/feed/state";
import { goalsOf, scoredGoals } from "@fms/tournament/goals/of-match";
import { mergeMatches } from "@fms/tournament/merge";
import type { Schedule } from "@fms/tournament/model";
import { errorsOf } from "@fms/tournament/sources/records";
import { Unreadable } from "@fms/tournament/sources/parse";
import { createLogOnce } from "@fms/tournament/sources/log-once";
import { LONGEST_PAUSE, readRetryAfter } from "@fms/tournament/sources/retry-after";
import {
  isNewerFormat,
  NOTHING_STORED,
  readStored,
  type StoredSources,
  toStored,
} from "@fms/tournament/sources/stored";
import { MINUTE } from "@fms/tournament/time";
import * as z from "zod/mini";

import type { GoalsSource } from "./goals";
import { HttpError, request } from "./request";

/** How long GitHub is left alone after a 429 that names no time. */
const DEFAULT_PAUSE = 30 * MINUTE;

export interface DirectFeedOptions {
  url: string;
  readState: () => Promise<unknown>;
  writeState: (state: unknown) => Promise<void>;
}

interface State extends StoredSources {
  /** The feed is not asked before this time. It is stored, so that a relaunch waits too. */
  pausedUntil: number;
}

const pauseSchema = z.object({ pausedUntil: z.number() });

function parseState(stored: unknown): State {
  const pausedUntil = pauseSchema.safeParse(stored).data?.pausedUntil ?? 0;
  try {
    const sources = readStored(stored, (entry) => console.warn(`Left out the cached ${entry}`));
    return { ...sources, pausedUntil };
  } catch (error) {
    if (!(error instanceof Unreadable)) throw error;
    return { ...NOTHING_STORED, pausedUntil };
  }
}

function pauseAfter(error: unknown, now: number): number | null {
  if (!(error instanceof HttpError)) return null;
  const asked = readRetryAfter(error.headers.get("retry-after"), now);
  return asked ?? (error.status === 429 ? DEFAULT_PAUSE : null);
}

/** The schedule for a phone build with no backend, read from openfootball by the backend's rules. */
export function createDirectFeed(options: DirectFeedOptions): () => Promise<Schedule> {
  const logErrors = createLogOnce((line) => console.warn(`Feed: ${line}`));
  let state: State | undefined;
  let mayWrite = true;

  async function restore(): Promise<State> {
    const stored = await options.readState().catch(() => null);
    mayWrite = !isNewerFormat(stored);
    return parseState(stored);
  }

  async function keep(next: State): Promise<void> {
    state = next;
    // Full storage must not hide a good schedule. The next refresh writes again.
    if (mayWrite) await options.writeState(toStored(next)).catch(() => undefined);
  }

  async function download(last: State): Promise<string> {
    const wait = last.pausedUntil - Date.now();
    // A longer wait than was ever asked for means that the clock has been put back.
    if (wait > 0 && wait <= LONGEST_PAUSE) throw new Error("The feed has asked for a pause");
    try {
      return await request(options.url);
    } catch (error) {
      const pause = pauseAfter(error, Date.now());
      if (pause !== null) await keep({ ...last, pausedUntil: Date.now() + pause });
      throw error;
    }
  }

  return async () => {
    const last = (state ??= await restore());
    const reading = readFeed(await download(last));

    const now = Date.now();
    const feed = applyFeed(last.feed, reading.records, now);
    const errors = errorsOf(reading);
    const onDoubt = (reason: string): void => void errors.push(`ignored for ${reason}`);
    const matches = mergeMatches({ feed, scores: {} }, last.matches, now, onDoubt);
    logErrors(errors);
    await keep({ ...last, feed, matches, pausedUntil: 0 });
    return { matches, replay: null, scheduleStaleSince: null, hasFeedData: true };
  };
}

/** The scorers in the state that `createDirectFeed` stored. They cost no request. */
export function goalsInState(readState: DirectFeedOptions["readState"]): GoalsSource {
  return {
    ofMatch: async (match) => goalsOf(match, parseState(await readState())),
    async ofAll() {
      const state = parseState(await readState());
      return scoredGoals(state.matches, state);
    },
  };
}
