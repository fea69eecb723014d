import type { Match } from "@fms/tournament/model";
import { isoInstant, MINUTE } from "@fms/tournament/time";

import type { Ledger } from "./ledger";
import type { Pending } from "./pending";

/** A smaller step back is the clock being tuned, and must not repeat a reminder that just fired. */
const CLOCK_SET_BACK = 2 * MINUTE;

/** Records what happened since the last run: reminders that fired, and a clock that was set back. */
export function catchUp(ledger: Ledger, pending: Pending, now: number): void {
  // A time in the future says nothing about how old the schedule is.
  if (ledger.listedAt > now) ledger.listedAt = 0;
  // Reminders that seemed to fire while the clock was ahead are still to come.
  if (ledger.ranAt - now > CLOCK_SET_BACK) {
    ledger.told = Object.fromEntries(Object.entries(ledger.told).filter(([, { at }]) => at <= now));
  }
  ledger.ranAt = now;

  // A reminder has fired once its time has come and the system no longer holds it.
  for (const [matchId, times] of Object.entries(ledger.handed)) {
    if (times.at <= now && !pending.has(matchId)) ledger.told[matchId] = times;
  }
}

/** A launch can find a cached schedule that is older than the ledger. The ledger is then right. */
export function withNewestTimes(matches: Match[], fetchedAt: number, ledger: Ledger): Match[] {
  if (fetchedAt >= ledger.listedAt) return matches;
  return matches.map((match) => {
    const kickoff = ledger.kickoffs[match.id];
    if (kickoff === undefined) return match;
    if (ledger.postponed.includes(match.id)) return { ...match, status: "postponed" };
    const status = match.status === "postponed" ? "scheduled" : match.status;
    return { ...match, status, kickoffUtc: isoInstant(kickoff) };
  });
}
