import { kickoffOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import {
  offsetFor,
  type ReminderPreferences,
  reminderTime,
} from "@fms/tournament/reminders/offset";
import { isoInstant, MINUTE } from "@fms/tournament/time";

import { type Ledger, writeLedger } from "./ledger";
import { type Pending, timesOf } from "./pending";

/** A smaller step back is the clock being tuned, and must not repeat a reminder that just fired. */
const CLOCK_SET_BACK = 2 * MINUTE;

/** Forgets what the ledger noted while the clock was ahead. */
export function recordClock(ledger: Ledger, now: number): void {
  // A time in the future says nothing about how old the schedule is.
  if (ledger.listedAt > now) ledger.listedAt = 0;
  // Reminders that seemed to fire while the clock was ahead are still to come.
  if (ledger.ranAt - now > CLOCK_SET_BACK) {
    const past = Object.entries(ledger.notified).filter(([, { at }]) => at <= now);
    ledger.notified = Object.fromEntries(past);
  }
  ledger.ranAt = now;
}

/** Notes what the system holds. A reminder has fired once its time has come and it is not there. */
export function recordPending(ledger: Ledger, pending: Pending, now: number): void {
  for (const [matchId, times] of Object.entries(ledger.scheduled)) {
    if (times.at <= now && !pending.has(matchId)) ledger.notified[matchId] = times;
  }
  ledger.scheduled = timesOf(pending);
}

/** A reminder whose time came while it was being cancelled or replaced may have fired even so. */
export function recordLateCancels(ledger: Ledger, pending: Pending, startedAt: number): void {
  for (const [matchId, times] of Object.entries(ledger.scheduled)) {
    const cameMeanwhile = times.at > startedAt && times.at <= Date.now();
    if (cameMeanwhile && pending.get(matchId)?.at !== times.at) ledger.notified[matchId] = times;
  }
}

/** A launch at which storage could not keep the ledger, and what the fan wanted then. */
export interface LedgerLoss {
  at: number;
  preferences: ReminderPreferences;
}

export async function findLoss(
  ledger: Ledger,
  preferences: ReminderPreferences,
): Promise<LedgerLoss | null> {
  return (await writeLedger(ledger)) ? null : { at: Date.now(), preferences };
}

/** A reminder that fell due unrecorded counts as rung, or a default would ring again, shortened. */
export function recordLoss(
  ledger: Ledger,
  matches: Match[],
  { at, preferences }: LedgerLoss,
): void {
  for (const match of matches) {
    const { id, status } = match;
    const offsetMin = offsetFor(match, preferences);
    const isKnown = id in ledger.kickoffs || id in ledger.scheduled;
    if (offsetMin === null || isKnown || status === "postponed") continue;
    const kickoff = kickoffOf(match);
    if (reminderTime(match, offsetMin) <= at && at < kickoff)
      ledger.notified[id] ??= { kickoff, at };
  }
}

/** A launch can find a cached schedule that is older than the ledger. The ledger is then right. */
export function withNewestTimes(matches: Match[], fetchedAt: number, ledger: Ledger): Match[] {
  if (fetchedAt >= ledger.listedAt) return matches;
  return matches.map((match) => {
    const kickoff = ledger.kickoffs[match.id];
    if (kickoff === undefined) return match;
    if (ledger.stopped.includes(match.id)) return { ...match, status: "postponed" };
    const status = match.status === "postponed" ? "scheduled" : match.status;
    return { ...match, status, kickoffUtc: isoInstant(kickoff) };
  });
}
