import { type FeedRecord, readFeed } from "@fms/tournament/feed/read";
import { applyFeed } from "@fms/tournament/feed/state";
import { kickoffOf } from "@fms/tournament/match";
import { goalsOf, scoredGoals } from "@fms/tournament/goals/of-match";
import { mergeMatches, type SourceStates } from "@fms/tournament/merge";
import type { Match, MatchGoals, Schedule, ScoredGoal } from "@fms/tournament/model";
import { readScores } from "@fms/tournament/scores/read";
import { applyScores } from "@fms/tournament/scores/state";
import { isoInstant, MINUTE, SECOND } from "@fms/tournament/time";

import { feedReply, scoresReply } from "./replies";

// The app loads the replay as one script, and this module is its entry.
export { sampleForecast } from "./forecast";
export * from "./stops";

/** Where a skip has put a replay. It is all that must be stored to carry on after a restart. */
export interface Position {
  /** How many ms the kickoffs are moved by. It is a whole number of seconds, as a kickoff is. */
  shift: number;
  landedAt: number;
}

/** The replay on one device, from one skip to the next. */
export interface Player {
  /** The same object for as long as the tournament stays in the same minute. */
  scheduleAt: (now: number) => Schedule;
  /** The goals of the last list given. */
  goals: {
    ofMatch: (match: Match) => Promise<MatchGoals | null>;
    ofAll: () => Promise<ScoredGoal[]>;
  };
}

/** The position that makes `moment` of the real tournament fall on `now`. */
export function positionFor(moment: number, now: number): Position {
  return { shift: Math.floor((now - moment) / SECOND) * SECOND, landedAt: now };
}

let lastFeed: { reply: string; records: FeedRecord[] } | undefined;

/** Reading the feed is the slowest step, and its reply changes only when a match ends. */
function feedRecordsAt(moment: number): FeedRecord[] {
  const reply = feedReply(moment, 0);
  if (lastFeed?.reply !== reply) lastFeed = { reply, records: readFeed(reply).records };
  return lastFeed.records;
}

/** From an empty state, so that nothing is remembered of a later moment when the clock goes back. */
function readSources(moment: number): SourceStates {
  return {
    feed: applyFeed({}, feedRecordsAt(moment), moment),
    scores: applyScores({}, readScores(scoresReply(moment)).records, moment),
  };
}

/** The feed's format has whole minutes, so the shift is added after the merge. */
export function createPlayer({ shift, landedAt }: Position): Player {
  let last:
    | { minute: number; states: SourceStates; merged: Match[]; schedule: Schedule }
    | undefined;

  const move = (match: Match): Match => ({
    ...match,
    kickoffUtc: isoInstant(kickoffOf(match) + shift),
    updatedAt: isoInstant(Math.max(Date.parse(match.updatedAt) + shift, landedAt)),
    eventUpdatedAt: undefined,
  });

  function scheduleAt(now: number): Schedule {
    const moment = now - shift;
    const minute = Math.floor(moment / MINUTE);
    if (last?.minute === minute) return last.schedule;

    const states = readSources(moment);
    const merged = mergeMatches(states, last?.merged ?? [], moment);
    const schedule = {
      matches: merged.map(move),
      replay: `own ${shift} ${landedAt}`,
      scheduleStaleSince: null,
      hasFeedData: true,
    };
    last = { minute, states, merged, schedule };
    return schedule;
  }

  return {
    scheduleAt,
    goals: {
      ofMatch: async (match) => (last ? goalsOf(match, last.states) : null),
      ofAll: async () => (last ? scoredGoals(last.merged, last.states) : []),
    },
  };
}
