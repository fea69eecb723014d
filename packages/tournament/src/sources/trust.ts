import type { Result } from "../feed/result";
import type { FeedEntry } from "../feed/state";
import { isInPlay, kickoffOf, winnerOf } from "../match";
import type { Match } from "../model";
import { isSame } from "../reading";
import { type Play, unplayed } from "../scores/read";
import type { ScoreEntry } from "../scores/state";
import { DAY, isoInstant, MINUTE } from "../time";
import type { Report } from "./report";

/** Two halves and the break: no played match ends sooner. */
export const SHORTEST_MATCH = 105 * MINUTE;
/** The feed can miss a kickoff that was brought forward, but not by more than this. */
const EARLIEST_START = 90 * MINUTE;
/** A new kickoff that is further than this from the feed's is a mistake, not a delay. */
const LONGEST_DELAY = 14 * DAY;

/** All that is known about one match. Both sources' scores are in the order of `match`'s sides. */
export interface Evidence {
  /** The fixture with the feed's teams, kickoff and venue. */
  match: Match;
  feed: FeedEntry | undefined;
  score: ScoreEntry | undefined;
  now: number;
  /** Gets the reason whenever something that a source says now is not believed. */
  onDoubt: (reason: string) => void;
}

type PlayState = Play & Pick<Match, "scoreStaleSince">;

function movedAfter(feed: FeedEntry | undefined, instant: number): boolean {
  return (feed?.movedAt ?? -Infinity) > instant;
}

function finishedWith(result: Result): Play {
  return { status: "finished", minute: null, stoppage: null, ...result };
}

/** A knockout match cannot end level, so a source that says it has is ahead of itself. */
function lacksWinner(match: Match, play: Play): boolean {
  return play.status === "finished" && match.stage !== "group" && !winnerOf({ ...match, ...play });
}

export function haveSameScore(a: Play | Result, b: Play | Result): boolean {
  return isSame([a.homeScore, a.awayScore, a.penalties], [b.homeScore, b.awayScore, b.penalties]);
}

/** The score source's delay, unless the feed has changed the kickoff since. */
function trustedKickoff({ match, feed, score, onDoubt }: Evidence): string {
  const delay = score?.delay;
  if (!delay || movedAfter(feed, delay.since)) return match.kickoffUtc;
  if (Math.abs(kickoffOf(delay) - kickoffOf(match)) <= LONGEST_DELAY) return delay.kickoffUtc;
  onDoubt(`the score source's kickoff, ${delay.kickoffUtc}, is over two weeks from the feed's`);
  return match.kickoffUtc;
}

/** The feed has shown results days early, so one that it had before kickoff needs more proof. */
function trustedResult({ match, feed, score, now }: Evidence): Report<Result> | null {
  const result = feed?.result;
  if (!result || lacksWinner(match, finishedWith(result.value))) return null;
  if (feed.isAwarded) return result;

  const kickoff = kickoffOf(match);
  const lastSeen = Math.min(result.lastSeen, now);
  if (lastSeen < kickoff + SHORTEST_MATCH) return null;
  const other = score?.play?.value;
  const isAgreed = other?.status === "finished" && haveSameScore(other, result.value);
  return result.since >= kickoff || isAgreed || lastSeen >= kickoff + DAY ? result : null;
}

/** What the score source says, unless it came too early or the feed has newer news. */
function trustedPlay(evidence: Evidence, kickoff: number): Report<Play> | null {
  const { match, feed, score, now, onDoubt } = evidence;
  const play = score?.play;
  if (!play || (feed?.postponedAt ?? -Infinity) >= play.since) return null;
  if (play.value.status === "postponed") return movedAfter(feed, play.since) ? null : play;

  const value: Play = lacksWinner(match, play.value)
    ? { ...play.value, status: "live" }
    : play.value;
  // A result counts from when it first appeared, so a stray one cannot outwait the kickoff.
  const saidAt = Math.min(isInPlay(value) ? play.lastSeen : play.since, now);
  const earliest = Math.min(kickoff, kickoffOf(match)) - (isInPlay(value) ? EARLIEST_START : 0);
  const isEarlyStart = play.standing !== "withdrawn" && Math.min(play.since, now) >= earliest;
  if (saidAt >= kickoff || isEarlyStart) return { ...play, value };
  if (play.standing === "current") onDoubt("the score source reported play before kickoff");
  return null;
}

/** The feed's result wins, unless the feed has withdrawn it or had it before kickoff. */
function outranks(result: Report<Result>, play: Report<Play>, { match, feed }: Evidence): boolean {
  const isFinished = play.value.status === "finished";
  if (result.standing === "withdrawn") return !isFinished && play.lastSeen <= result.lastSeen;
  const wasEarly = result.since < kickoffOf(match) && !feed?.isAwarded;
  return !wasEarly || !isFinished || haveSameScore(result.value, play.value);
}

/** Decides a match's kickoff, status and score from what each source said, and when. */
export function weigh(evidence: Evidence): PlayState & Pick<Match, "kickoffUtc"> {
  const kickoffUtc = trustedKickoff(evidence);
  const result = trustedResult(evidence);
  const play = trustedPlay(evidence, kickoffOf({ kickoffUtc }));

  if (result && (!play || outranks(result, play, evidence))) {
    return { ...finishedWith(result.value), kickoffUtc, scoreStaleSince: null };
  }
  if (play) {
    const isStale = play.standing !== "current" && isInPlay(play.value);
    const scoreStaleSince = isStale ? isoInstant(play.lastSeen) : null;
    return { ...play.value, kickoffUtc, scoreStaleSince };
  }
  const isPostponed = (evidence.feed?.postponedAt ?? null) !== null;
  return {
    ...unplayed(isPostponed ? "postponed" : "scheduled"),
    kickoffUtc,
    scoreStaleSince: null,
  };
}
