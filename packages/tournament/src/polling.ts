import { isInPlay, kickoffOf } from "./match";
import type { Match } from "./model";
import { LONGEST_MATCH } from "./phase";
import { HOUR, MINUTE, SECOND } from "./time";

export const FAST_POLL = 5 * SECOND;
export const SLOW_POLL = 5 * MINUTE;

const DUE_BEFORE_KICKOFF = 5 * MINUTE;
/** A source can call full time too early, even at half-time, so this outlasts that break. */
const WATCH_AFTER_RESULT = 20 * MINUTE;
/** Long enough for a shoot-out. A later change to a result is a correction, and play cannot resume. */
const CAN_RESUME_FOR = 4 * HOUR;

function hasJustEnded(match: Match, now: number): boolean {
  if (match.status !== "finished" || now - kickoffOf(match) > CAN_RESUME_FOR) return false;
  return Math.abs(now - Date.parse(match.updatedAt)) < WATCH_AFTER_RESULT;
}

/** The wait until the next refresh. It is short while a match is due, in play or just over. */
export function pollDelay(matches: readonly Match[], now: number): number {
  let delay = SLOW_POLL;
  for (const match of matches) {
    if (isInPlay(match) || hasJustEnded(match, now)) return FAST_POLL;
    if (match.status !== "scheduled") continue;
    const kickoff = kickoffOf(match);
    // A long wait is cut short, so that it ends as the next match becomes due.
    if (now <= kickoff + LONGEST_MATCH) {
      delay = Math.min(delay, kickoff - DUE_BEFORE_KICKOFF - now);
    }
  }
  return Math.max(delay, FAST_POLL);
}
