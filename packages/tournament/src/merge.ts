import { FIXTURES } from "./facts";
import type { FeedState } from "./feed/state";
import type { Match } from "./model";
import { isSame } from "./is-same";
import type { ScoreEntry, ScoreState } from "./scores/state";
import { isReversed, swapScore } from "./sources/sides";
import { decideState } from "./sources/trust";
import { placeTeams } from "./sources/one-tie";
import { isoInstant, SECOND } from "./time";

export interface SourceStates {
  feed: FeedState;
  scores: ScoreState;
}

/** The score source follows the official order of the sides, and a match follows the feed's. */
function scoreEntryFor(fixture: Match, { feed, scores }: SourceStates): ScoreEntry | undefined {
  const score = scores[fixture.number];
  if (!score?.play || !isReversed(fixture, feed)) return score;
  return { ...score, play: { ...score.play, value: swapScore(score.play.value) } };
}

/** What a calendar's event shows of a match. */
function eventFacts(match: Match): unknown[] {
  const { homeTeamId, awayTeamId, homePlaceholder, awayPlaceholder, kickoffUtc, venueId } = match;
  const sides = [homeTeamId ?? homePlaceholder, awayTeamId ?? awayPlaceholder];
  return [...sides, kickoffUtc, venueId, match.status === "postponed"];
}

/** Calendars take a change only if its time is later than the last, even when a clock is put back. */
function lastEventChange(merged: Match, last: Match, now: number): string {
  const before = last.eventUpdatedAt ?? last.updatedAt;
  if (isSame(eventFacts(merged), eventFacts(last))) return before;
  return isoInstant(Math.max(now, Date.parse(before) + SECOND));
}

/** Gives `last` itself if nothing changed, and moves `updatedAt` only for a change to the match. */
function withUpdatedAt(merged: Match, last: Match, now: number): Match {
  if (merged === last) return last;
  const changed = (Object.keys(merged) as (keyof Match)[]).filter(
    (key) => key !== "updatedAt" && merged[key] !== last[key] && !isSame(merged[key], last[key]),
  );
  if (changed.length === 0) return last;
  const onlyFreshness = changed.every((key) => key === "scoreStaleSince");
  const updatedAt = onlyFreshness ? last.updatedAt : isoInstant(now);
  const eventUpdatedAt = lastEventChange(merged, last, now);
  return { ...merged, updatedAt, ...(eventUpdatedAt !== updatedAt && { eventUpdatedAt }) };
}

/**
 * Every match as the two sources have it at `now`, with each slot filled that results have decided.
 * A match that has not changed since `previous` is the same object. `onDoubt` gets anything
 * that a source says and that is not believed.
 */
export function mergeMatches(
  states: SourceStates,
  previous: readonly Match[],
  now: number,
  onDoubt: (reason: string) => void = () => {},
): Match[] {
  const doubt = ({ number }: Match, reason: string): void => onDoubt(`match ${number}: ${reason}`);
  const merged = FIXTURES.map((fixture) => {
    const feed = states.feed[fixture.number];
    const score = scoreEntryFor(fixture, states);
    if (!feed && !score) return fixture;
    const match = { ...fixture, ...feed?.placement };
    return {
      ...match,
      ...decideState({ match, feed, score, now, onDoubt: (reason) => doubt(match, reason) }),
      externalEventId: score?.externalEventId ?? null,
    };
  });
  const lastById = new Map([...FIXTURES, ...previous].map((match) => [match.id, match]));
  return placeTeams(merged, states.feed, doubt).map((match) =>
    withUpdatedAt(match, lastById.get(match.id) ?? match, now),
  );
}
