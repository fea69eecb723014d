import type { Result } from "../feed/result";
import type { FeedEntry } from "../feed/state";
import { isInPlay, kickoffOf, winnerOf } from "../match";
import type { Match } from "../model";
import { isSame } from "../is-same";
import { type Play, unplayed } from "../scores/read";
import type { Delay } from "../scores/delays";
import type { ScoreEntry } from "../scores/state";
import { DAY, isoInstant, MINUTE } from "../time";
import type { Report } from "./report";

/** Two halves and the break: no played match ends sooner. */
export const SHORTEST_MATCH = 105 * MINUTE;
/** The feed can miss a kickoff that was brought forward, but not by more than this. */
const EARLIEST_START = 90 * MINUTE;
/** Real play changes by the minute. Before kickoff, a record that stands still this long is a stray. */
const LONGEST_STANDSTILL = 5 * MINUTE;
/** A kickoff that is moved further than this is a mistake, not a delay. */
const LONGEST_DELAY = 14 * DAY;

/** All that is known about one match. Both sources' scores are in the order of `match`'s sides. */
interface Evidence {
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

/** A knockout match cannot end level, so such a result means that it is still being played. */
function lacksWinner(match: Match, play: Play): boolean {
  return play.status === "finished" && match.stage !== "group" && !winnerOf({ ...match, ...play });
}

export function haveSameScore(a: Play | Result, b: Play | Result): boolean {
  return isSame([a.homeScore, a.awayScore, a.penalties], [b.homeScore, b.awayScore, b.penalties]);
}

/** The score source's latest believable delay, unless the feed has changed its own kickoff since. */
function trustedDelay({ match, feed, score, onDoubt }: Evidence): Delay | null {
  const listed = kickoffOf(match);
  for (const delay of score?.delays ?? []) {
    if (movedAfter(feed, delay.since)) break;
    // A match that is already overdue is delayed from today, not from its listed date.
    const latest = Math.max(listed, delay.since) + LONGEST_DELAY;
    const kickoff = kickoffOf(delay);
    if (kickoff >= listed - LONGEST_DELAY && kickoff <= latest) return delay;
    onDoubt(`the score source's kickoff, ${delay.kickoffUtc}, is over two weeks from the feed's`);
  }
  return null;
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

/** Whether a record from before kickoff looks like a match that really began early. */
function isEarlyStart(play: Report<Play>, kickoff: number, { score, now }: Evidence): boolean {
  const since = Math.min(play.since, now);
  if (play.presence === "withdrawn" || since < kickoff - EARLIEST_START) return false;
  // A break and a result do stand still, so they count only if play led up to them.
  return play.value.status === "live"
    ? now - since < LONGEST_STANDSTILL
    : (score?.followsPlay ?? false);
}

/** What the score source says, unless it came too early or the feed has since said otherwise. */
function trustedPlay(evidence: Evidence, kickoff: number): Report<Play> | null {
  const { match, feed, score, now, onDoubt } = evidence;
  const play = score?.play;
  if (!play || play.value.status === "scheduled") return null;
  if ((feed?.postponedAt ?? -Infinity) >= play.since) return null;
  if (play.value.status === "postponed") return movedAfter(feed, play.since) ? null : play;

  const value: Play = lacksWinner(match, play.value)
    ? { ...play.value, status: "live" }
    : play.value;
  // A result is dated from when it first appeared, so that a stray one is not believed at kickoff.
  const saidAt = Math.min(isInPlay(value) ? play.lastSeen : play.since, now);
  // A delayed match may start early with no notice, so accept play from the feed's kickoff on.
  const start = play.presence === "withdrawn" ? kickoff : Math.min(kickoff, kickoffOf(match));
  if (saidAt >= start || isEarlyStart(play, start, evidence)) return { ...play, value };
  if (play.presence === "current") onDoubt("the score source reported play before kickoff");
  return null;
}

/** The feed's result wins. Once withdrawn, it only outranks play that was reported before it. */
function outranks(result: Report<Result>, play: Report<Play>): boolean {
  if (result.presence !== "withdrawn") return true;
  return play.value.status !== "finished" && play.lastSeen <= result.lastSeen;
}

/** A delay holds until the match is played at a time that it does not allow. */
function trustedKickoff(evidence: Evidence, result: Report<Result> | null): string {
  const { match } = evidence;
  const delay = trustedDelay(evidence);
  if (!delay) return match.kickoffUtc;
  const listed = kickoffOf(match);
  const isEnded =
    (result && result.since >= listed && result.since < kickoffOf(delay)) ||
    (delay.isContradicted && trustedPlay(evidence, listed));
  return isEnded ? match.kickoffUtc : delay.kickoffUtc;
}

/** Decides a match's kickoff, status and score from what each source said, and when. */
export function decideState(evidence: Evidence): PlayState & Pick<Match, "kickoffUtc"> {
  const result = trustedResult(evidence);
  const kickoffUtc = trustedKickoff(evidence, result);
  const play = trustedPlay(evidence, kickoffOf({ kickoffUtc }));

  if (result && (!play || outranks(result, play))) {
    return { ...finishedWith(result.value), kickoffUtc, scoreStaleSince: null };
  }
  if (play) {
    const isStale = play.presence !== "current" && isInPlay(play.value);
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
