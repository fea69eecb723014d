import { isInPlay, kickoffOf } from "./match";
import type { Match } from "./model";
import { HOUR, MINUTE, SECOND } from "./time";

export const FAST_POLL = 5 * SECOND;
export const SLOW_POLL = 5 * MINUTE;

const DUE_BEFORE_KICKOFF = 5 * MINUTE;
const DUE_AFTER_KICKOFF = 3 * HOUR;

/** The wait until the next refresh. It is short while a match is in play or due, and ends when one is. */
export function pollDelay(matches: readonly Match[], now: number): number {
  let delay = SLOW_POLL;
  for (const match of matches) {
    if (isInPlay(match)) return FAST_POLL;
    if (match.status !== "scheduled") continue;
    const kickoff = kickoffOf(match);
    if (now <= kickoff + DUE_AFTER_KICKOFF) {
      delay = Math.min(delay, kickoff - DUE_BEFORE_KICKOFF - now);
    }
  }
  return Math.max(delay, FAST_POLL);
}
