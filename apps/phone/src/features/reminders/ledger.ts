import type { NotificationTimes, ReminderHistory } from "@fms/tournament/reminders/plan";
import AsyncStorage from "@react-native-async-storage/async-storage";
import * as z from "zod/mini";

import { cacheKey, readCache, writeCache } from "~/device/cache";
import type { TimedNotification } from "~/device/notification-types";

/** The app's own record of its reminders. Losing it repeats nothing: a past reminder is never set. */
export interface Ledger extends ReminderHistory {
  /** The replay that this record belongs to, or null for the real tournament. */
  replay: string | null;
  /** When the schedule behind `kickoffs` and `postponed` was fetched. */
  listedAt: number;
  /** What the clock said at the last run. */
  ranAt: number;
  /** What the system had scheduled at the end of the last run, by match id. */
  handed: Record<string, NotificationTimes>;
}

const LEDGER_NAME = "reminders";

const timesSchema = z.record(z.string(), z.object({ kickoff: z.number(), at: z.number() }));

const ledgerSchema = z.object({
  replay: z.nullable(z.string()),
  listedAt: z.number(),
  kickoffs: z.record(z.string(), z.number()),
  handed: timesSchema,
  told: timesSchema,
  // The first release stored neither of these.
  ranAt: z.catch(z.number(), 0),
  postponed: z.catch(z.array(z.string()), []),
});

export function emptyLedger(replay: string | null): Ledger {
  return { replay, listedAt: 0, ranAt: 0, kickoffs: {}, postponed: [], handed: {}, told: {} };
}

/** What storage holds. After a failed write it is behind the ledger in memory. */
let stored: Pick<Ledger, "kickoffs" | "postponed"> = { kickoffs: {}, postponed: [] };

export async function readLedger(): Promise<Ledger> {
  const ledger = ledgerSchema.safeParse(await readCache(LEDGER_NAME)).data ?? emptyLedger(null);
  stored = { ...ledger };
  return ledger;
}

/** Resolves to whether it was stored. An outdated ledger is worse than none, so a failure removes it. */
export async function writeLedger(ledger: Ledger): Promise<boolean> {
  if (await writeCache(LEDGER_NAME, ledger)) {
    stored = { ...ledger };
    return true;
  }
  try {
    await AsyncStorage.removeItem(cacheKey(LEDGER_NAME));
    stored = emptyLedger(null);
  } catch (error) {
    console.warn("Could not remove the outdated record of reminders", error);
  }
  return false;
}

/** Whether storage lacks this match's new kickoff. The next launch would then notify a second time. */
export function isUnrecordedChange({ matchId, kickoff }: TimedNotification): boolean {
  return (stored.kickoffs[matchId] ?? kickoff) !== kickoff || stored.postponed.includes(matchId);
}
