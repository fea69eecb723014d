import { readSchedule } from "@fms/client/read-schedule";
import type { Schedule } from "@fms/tournament/model";
import { MINUTE } from "@fms/tournament/time";

import { readCache, writeCache } from "~/device/cache";

import { serially } from "../serial";
import { servedStore, updateSchedule } from "./store";

/** Ages are shown in minutes, so the stored time may be this far behind. */
const ALLOWED_LAG = MINUTE;

/** What storage is known to hold. */
let stored: { schedule?: Schedule; refreshedAt: number } = { refreshedAt: 0 };

/** If the stored time is unusable, the list's newest change stands in for it. */
function readRefreshedAt(value: unknown, { matches }: Schedule): number {
  const now = Date.now();
  if (typeof value === "number" && value > 0 && value <= now + ALLOWED_LAG) return value;
  return Math.min(now, Math.max(...matches.map(({ updatedAt }) => Date.parse(updatedAt))));
}

/** Puts the cached list in the store, if there is one. */
export async function restoreSchedule(): Promise<void> {
  const [body, time] = await Promise.all([readCache("schedule"), readCache("refreshedAt")]);
  if (body === null) return;
  try {
    const schedule = readSchedule(body);
    const refreshedAt = readRefreshedAt(time, schedule);
    stored = { schedule, refreshedAt: refreshedAt === time ? refreshedAt : 0 };
    updateSchedule(servedStore, { schedule, refreshedAt });
  } catch (error) {
    console.warn("The cached schedule is unreadable", error);
  }
}

/** Stores a changed list at once, and the time of an unchanged one at most once a minute. */
export const cacheSchedule: () => Promise<void> = serially(async () => {
  const { schedule, refreshedAt } = servedStore.getState();
  if (!schedule || refreshedAt === null) return;
  if (schedule !== stored.schedule) {
    // If this fails, the old list stays stored, and it must keep its own time.
    if (!(await writeCache("schedule", schedule))) return;
  } else if (Math.abs(refreshedAt - stored.refreshedAt) < ALLOWED_LAG) {
    return;
  }
  await writeCache("refreshedAt", refreshedAt);
  stored = { schedule, refreshedAt };
});
