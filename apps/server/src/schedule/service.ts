import { readFeed } from "@fms/tournament/feed/read";
import { applyFeed } from "@fms/tournament/feed/state";
import { mergeMatches } from "@fms/tournament/merge";
import type { Schedule } from "@fms/tournament/model";
import { readScores } from "@fms/tournament/scores/read";
import { applyScores } from "@fms/tournament/scores/state";
import { isoInstant } from "@fms/tournament/time";

import { messageOf, type Runtime } from "../runtime";
import { createMonitor, type SourceHealth } from "../sources/health";
import { startPolling } from "../sources/poll";
import type { Sources } from "../sources/sources";
import type { Store } from "./store";

export interface ScheduleService {
  /** The same object until something in it changes. So is each match in it. */
  current: () => Schedule;
  /** Calls the listener after each change, once it is saved. Returns a way to stop. */
  subscribe: (listener: (schedule: Schedule) => void) => () => void;
}

export interface RunningSchedule extends ScheduleService {
  /** Resolves once each source has been asked, whatever it answered. */
  firstPolls: Promise<unknown>;
  health: () => { feed: SourceHealth; scores: SourceHealth | null };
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

  // What was restored is unconfirmed until its source answers.
  const data = { ...store.restored, scores: applyScores(store.restored.scores, [], now()) };
  let isFeedAnswering = false;
  let schedule = merge();

  function merge(): Schedule {
    data.matches = mergeMatches(data, data.matches, now());
    const scheduleStaleSince = isFeedAnswering ? null : (data.feedAnsweredAt ?? startedAt);
    return {
      matches: data.matches,
      replay: sources.replay,
      scheduleStaleSince,
      hasFeedData: data.feedAnsweredAt !== null,
    };
  }

  function publish(): void {
    const next = merge();
    store.save(data);
    const isUnchanged =
      next.scheduleStaleSince === schedule.scheduleStaleSince &&
      next.matches.every((match, index) => match === schedule.matches[index]);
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
        publish();
      },
    }),
    sources.scores &&
      startPolling({
        ...sources.scores,
        read: readScores,
        monitor: scoresMonitor,
        signal,
        onPoll(records) {
          data.scores = applyScores(data.scores, records ?? [], now());
          publish();
        },
      }),
  ]);

  return {
    firstPolls,
    current: () => schedule,
    subscribe(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
    health: () => ({
      feed: { ...feedMonitor.health(), lastSuccess: data.feedAnsweredAt },
      scores: sources.scores && scoresMonitor.health(),
    }),
  };
}
