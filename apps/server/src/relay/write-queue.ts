import { setImmediate as nextTurn } from "node:timers/promises";

import type { InStatement, ResultSet } from "@libsql/client/sqlite3";

export type Write = (...statements: InStatement[]) => Promise<ResultSet[]>;

/**
 * Commits writes in the order of the calls. Those that arrive together share one commit, which
 * matters when a crowd registers before a match. `commit` gets the time at which the first was queued.
 */
export function createWriteQueue(
  commit: (statements: InStatement[], queuedAt: number) => Promise<ResultSet[]>,
): Write {
  let lastCommit: Promise<unknown> = Promise.resolve();
  let waiting: InStatement[] = [];
  let nextCommit: Promise<ResultSet[]> | null = null;

  async function commitWaiting(): Promise<ResultSet[]> {
    const queuedAt = performance.now();
    await Promise.allSettled([lastCommit, nextTurn()]);
    const statements = waiting;
    waiting = [];
    nextCommit = null;
    return commit(statements, queuedAt);
  }

  return async (...statements) => {
    const start = waiting.length;
    waiting.push(...statements);
    nextCommit ??= commitWaiting();
    lastCommit = nextCommit;
    return (await nextCommit).slice(start, start + statements.length);
  };
}
