import { readFeed } from "@fms/tournament/feed/read";
import { applyFeed } from "@fms/tournament/feed/state";
import { isInPlay } from "@fms/tournament/match";
import { goalsOf, scoredGoals } from "@fms/tournament/goals/of-match";
import { mergeMatches } from "@fms/tournament/merge";
import type { Match, MatchGoals, Schedule, ScoredGoal } from "@fms/tournament/model";
import { readScores } from "@fms/tournament/scores/read";
import { applyScores } from "@fms/tournament/scores/state";
import { createLogOnce } from "@fms/tournament/sources/log-once";
import { isoInstant } from "@fms/tournament/time";

import { messageOf, type Runtime } from "../runtime";
import { createMonitor, type SourceHealth } from "../sources/health";
import { startPolling } from "../sources/poll";
import type { Sources } from "../sources/sources";
import type { Store } from "./store";

/** The log has them all. */
const IGNORED_IN_HEALTH = 50;

export interface ScheduleService {
  /** The same object until something in it changes. So is each match in it. */
  current: () => Schedule;
  /** Calls the listener after each change, once it is saved. Returns a way to stop. */
  subscribe: (listener: (schedule: Schedule) => void) => () => void;
}

export interface RunningSchedule extends ScheduleService {
  /** Resolves once each source has been asked, whatever it answered. */
  firstPolls: Promise<unknown>;
  goalsOf: (match: Match) => MatchGoals | null;
  scoredGoals: () => ScoredGoal[];
  health: () => {
    feed: SourceHealth;
    scores: SourceHealth | null;
    ignored: string[];
    saveError: string | null;
  };
}

/** Polls the feed and the score source until the signal aborts, and keeps their merge. */
export function startSchedule(
  sources: Sources,
  store: Store,
  runtime: Runtime,
  signal: AbortSignal,
): RunningSchedule {
  const { now, log } = runtime;
  const startedAt = isoInstant(now());
  const listeners = new Set<(schedule: Schedule) => void>();
  const feedMonitor = createMonitor("feed", runtime);
  const scoresMonitor = createMonitor("scores", runtime);
  const logDoubts = createLogOnce(log);

  // What was restored is unconfirmed until its source answers.
  const data = { ...store.restored, scores: applyScores(store.restored.scores, null, now()) };
  let isFeedAnswering = false;
  let doubts: string[] = [];
  let schedule = merge();

  function merge(): Schedule {
    doubts = [];
    data.matches = mergeMatches(data, data.matches, now(), (reason) =>
      doubts.push(`schedule: ignored for ${reason}`),
    );
    logDoubts(doubts);
    const scheduleStaleSince = isFeedAnswering ? null : (data.feedAnsweredAt ?? startedAt);
    return {
      matches: data.matches,
      replay: sources.replay,
      scheduleStaleSince,
      hasFeedData: Object.keys(data.feed).length > 0,
    };
  }

  function publish(mustSave: boolean): void {
    const next = merge();
    const isUnchanged =
      next.scheduleStaleSince === schedule.scheduleStaleSince &&
      next.matches.every((match, index) => match === schedule.matches[index]);
    if (mustSave || !isUnchanged) store.save(data);
    if (isUnchanged) return;
    schedule = next;
    for (const listener of listeners) {
      try {
        listener(next);
      } catch (error) {
        log(`schedule: a listener failed: ${messageOf(error)}`);
      }
    }
  }

  const firstPolls = Promise.all([
    startPolling({
      ...sources.feed,
      read: readFeed,
      monitor: feedMonitor,
      signal,
      onPoll(records) {
        isFeedAnswering = records !== null;
        if (records) {
          data.feed = applyFeed(data.feed, records, now());
          data.feedAnsweredAt = isoInstant(now());
        }
        publish(true);
      },
    }),
    sources.scores &&
      startPolling({
        ...sources.scores,
        read: readScores,
        monitor: scoresMonitor,
        signal,
        onPoll(records) {
          data.scores = applyScores(data.scores, records, now());
          // Between matches, a poll that changes nothing is not worth a write every few seconds.
          publish(data.matches.some(isInPlay));
        },
      }),
  ]);

  return {
    firstPolls,
    current: () => schedule,
    goalsOf: (match) => goalsOf(match, data),
    scoredGoals: () => scoredGoals(data.matches, data),
    subscribe(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
    health: () => ({
      feed: { ...feedMonitor.health(), lastSuccess: data.feedAnsweredAt },
      scores: sources.scores && scoresMonitor.health(),
      ignored: [...doubts, ...feedMonitor.ignored(), ...scoresMonitor.ignored()].slice(
        0,
        IGNORED_IN_HEALTH,
      ),
      saveError: store.error(),
    }),
  };
}
