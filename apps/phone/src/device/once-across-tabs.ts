import { MINUTE } from "@fms/tournament/time";

import { readCache, writeCache } from "./cache";

const KEYS_KEPT = 200;
const LOCKED_FOR = 10 * MINUTE;

async function readDone(): Promise<unknown[]> {
  const done = await readCache("shown");
  return Array.isArray(done) ? done : [];
}

/**
 * Runs the task in one browser tab only. The lock stops tabs that try at the same moment, since each
 * sees storage a little late. The stored list of keys stops a tab that tries later.
 */
export function onceAcrossTabs(key: string, task: () => Promise<void>): Promise<void> {
  return new Promise((resolve, reject) => {
    navigator.locks
      .request(key, { ifAvailable: true }, async (lock) => {
        if (!lock || (await readDone()).includes(key)) return resolve();
        await task();
        await writeCache("shown", [...(await readDone()), key].slice(-KEYS_KEPT));
        resolve();
        await new Promise((release) => setTimeout(release, LOCKED_FOR));
      })
      .catch(reject);
  });
}

export async function allowAgain(key: string): Promise<void> {
  const done = await readDone();
  const others = done.filter((other) => other !== key);
  if (others.length < done.length) await writeCache("shown", others);
}
