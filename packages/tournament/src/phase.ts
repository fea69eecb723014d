import { isInPlay, kickoffOf } from "./match";
import type { Match, Status } from "./model";
import { HOUR, MINUTE } from "./time";

/** What a match shows: its status, unless the clock says that the status cannot be trusted. */
export type Phase =
  | Exclude<Status, "scheduled">
  | "countdown"
  | "kickoff"
  | "unavailable"
  | "hidden";

/** How long a kickoff or a live score stands without word from a source. */
export const SILENCE_LIMIT = 15 * MINUTE;

/** From kickoff to the end of a shoot-out. */
export const LONGEST_MATCH = 3 * HOUR;

/** `refreshedAt` is when the viewer last heard from its source, or null if it never has. */
export function phaseOf(match: Match, now: number, refreshedAt: number | null): Phase {
  if (match.isHidden) return "hidden";
  if (match.status === "scheduled") {
    const sinceKickoff = now - kickoffOf(match);
    if (sinceKickoff < 0) return "countdown";
    return sinceKickoff > SILENCE_LIMIT ? "unavailable" : "kickoff";
  }
  if (isInPlay(match)) {
    const reportedAt = match.scoreStaleSince ? Date.parse(match.scoreStaleSince) : now;
    const confirmedAt = Math.min(reportedAt, refreshedAt ?? -Infinity);
    if (now - confirmedAt > SILENCE_LIMIT) return "unavailable";
  }
  return match.status;
}
