import { emptyHistory, type ReminderHistory } from "@fms/tournament/reminders/plan";
import AsyncStorage from "@react-native-async-storage/async-storage";
import * as z from "zod/mini";

import { cacheKey, readCache, writeCache } from "~/device/cache";
import type { TimedNotification } from "~/device/notification-types";

/** The app's own record of its reminders. A past reminder is never set, even if this is lost. */
export interface Ledger extends ReminderHistory {
  /** The replay that this record belongs to, or null for the real tournament. */
  replay: string | null;
  /** When the schedule behind `kickoffs` and `stopped` was fetched. */
  listedAt: number;
  /** What the clock said at the last run. */
  ranAt: number;
}

const LEDGER_NAME = "reminders";

/** Storage has other names for `stopped`, `scheduled` and `notified`. */
const storedSchema = z.object({
  replay: z.nullable(z.string()),
  listedAt: z.number(),
  kickoffs: z.record(z.string(), z.number()),
  handed: z.record(z.string(), z.object({ kickoff: z.number(), at: z.number() })),
  told: z.record(z.string(), z.object({ kickoff: z.nullable(z.number()), at: z.number() })),
  // The first release stored neither of these.
  ranAt: z.catch(z.number(), 0),
  postponed: z.catch(z.array(z.string()), []),
});

type Stored = z.infer<typeof storedSchema>;

function toStored({ stopped, scheduled, notified, ...rest }: Ledger): Stored {
  return { ...rest, postponed: stopped, handed: scheduled, told: notified };
}

function fromStored({ postponed, handed, told, ...rest }: Stored): Ledger {
  return { ...rest, stopped: postponed, scheduled: handed, notified: told };
}

export function emptyLedger(replay: string | null): Ledger {
  return { ...emptyHistory(), replay, listedAt: 0, ranAt: 0 };
}

/** What storage holds. After a failed write it is behind the ledger in memory. */
let stored: Pick<Ledger, "kickoffs" | "stopped"> = emptyHistory();

export async function readLedger(): Promise<Ledger> {
  const { data } = storedSchema.safeParse(await readCache(LEDGER_NAME));
  const ledger = data ? fromStored(data) : emptyLedger(null);
  stored = { ...ledger };
  return ledger;
}

/** Resolves to whether it was stored. An outdated ledger is worse than none, so a failure removes it. */
export async function writeLedger(ledger: Ledger): Promise<boolean> {
  if (await writeCache(LEDGER_NAME, toStored(ledger))) {
    stored = { ...ledger };
    return true;
  }
  try {
    await AsyncStorage.removeItem(cacheKey(LEDGER_NAME));
    stored = emptyHistory();
  } catch (error) {
    console.warn("Could not remove the outdated record of reminders", error);
  }
  return false;
}

/** Whether storage lacks this match's new kickoff. The next launch would then notify a second time. */
export function isUnrecordedChange({ matchId, kickoff }: TimedNotification): boolean {
  return (stored.kickoffs[matchId] ?? kickoff) !== kickoff || stored.stopped.includes(matchId);
}
