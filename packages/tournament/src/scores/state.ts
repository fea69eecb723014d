import * as z from "zod/mini";

import { goalSchema } from "../goals/schema";
import { isSame } from "../is-same";
import { isInPlay } from "../match";
import { exactMinuteOf } from "../sources/minute";
import {
  confirm,
  gapOf,
  LONGEST_GAP,
  type Report,
  reportSchema,
  timestampSchema,
  unconfirm,
  withdraw,
} from "../sources/report";
import { MINUTE } from "../time";
import { delaySchema, nextDelays } from "./delays";
import { type Play, playSchema, type ScoreRecord } from "./read";

/** What a source says for less than this, before it drops the match, may have been a slip. */
const LONGEST_SLIP = MINUTE;

export const scoreEntrySchema = z.object({
  /** Null while the source has only called the match scheduled. */
  play: z.nullable(reportSchema(playSchema)),
  /** Whether the source had the match in play before, with no long gap since. */
  followsPlay: z.boolean(),
  delays: z.array(delaySchema),
  externalEventId: z.nullable(z.string()),
  // Release 1.1.0 stored none of the rest.
  /** The last minute that the source gave, by `exactMinuteOf`. */
  exactMinute: z.catch(z.nullable(z.number()), null),
  /** What `play` goes back to if the source drops the match, while `play` may still be a slip. */
  fallback: z.catch(z.nullable(reportSchema(playSchema)), null),
  /** When the record that may be a slip first came. */
  fallbackSince: z.catch(timestampSchema, 0),
  goals: z.catch(z.array(goalSchema), []),
});
export type ScoreEntry = z.infer<typeof scoreEntrySchema>;

/** What the score source has said about each match, by number. */
export type ScoreState = Record<string, ScoreEntry>;

export const NO_SCORE_ENTRY: ScoreEntry = {
  play: null,
  followsPlay: false,
  delays: [],
  externalEventId: null,
  exactMinute: null,
  fallback: null,
  fallbackSince: 0,
  goals: [],
};

/** How far a live record's minute is ahead of the last one given. It is 0 if either is unknown. */
function minutesAhead({ exactMinute }: ScoreEntry, play: Play): number {
  return play.status === "live" && exactMinute !== null
    ? (exactMinuteOf(play) ?? exactMinute) - exactMinute
    : 0;
}

/** A result that comes again without its extra time or its shoot-out keeps them. */
function withEnding(play: Play, last: Play | undefined): Play {
  if (last?.status !== "finished") return play;
  const { extraTime, penalties } = last;
  if (!isSame({ ...play, extraTime, penalties }, last)) return play;
  return {
    ...play,
    extraTime: play.extraTime || extraTime,
    penalties: play.penalties ?? penalties,
  };
}

/** A record that knows less than the last, or whose minute goes back, erases nothing. */
function nextPlay(entry: ScoreEntry, play: Play, now: number): Report<Play> | null {
  const last = entry.play;
  const hadScore = last !== null && last.value.homeScore !== null;
  if (play.status === "scheduled" && (hadScore || !last)) return withdraw(last, now);
  const lacksScore = hadScore && isInPlay(play) && play.homeScore === null;
  if (lacksScore || minutesAhead(entry, play) < 0) return unconfirm(last);
  return confirm(last, withEnding(play, last?.value), now);
}

/** One old record must not take a result away for good, or pass an old word off as a new one. */
function nextFallback(
  entry: ScoreEntry,
  play: Report<Play> | null,
  now: number,
): Pick<ScoreEntry, "fallback" | "fallbackSince"> {
  const { play: last, fallback, fallbackSince } = entry;
  if (last && play) {
    const undoesResult = last.value.status === "finished" && play.value.status !== "finished";
    const isRedated = play.since !== last.since && isSame(play.value, last.value);
    if (undoesResult || isRedated) return { fallback: last, fallbackSince: now };
    const hasMovedOn = !isSame(play.value, last.value) && !isInPlay(play.value);
    const isSlip = now - fallbackSince < LONGEST_SLIP && minutesAhead(entry, play.value) <= 0;
    if (isSlip && !hasMovedOn) return { fallback, fallbackSince };
  }
  return { fallback: null, fallbackSince: 0 };
}

function withRecord(last: ScoreEntry, record: ScoreRecord, now: number): ScoreEntry {
  const play = nextPlay(last, record.play, now);
  const isUnbroken = last.play !== null && gapOf(last.play, now) < LONGEST_GAP;
  const isTaken = play?.presence === "current";
  const isUnplayed = record.play.status === "scheduled" || record.play.status === "postponed";
  return {
    play,
    followsPlay: isUnbroken && (last.followsPlay || (!!last.play && isInPlay(last.play.value))),
    delays: nextDelays(last.delays, record, now),
    externalEventId: record.externalEventId ?? last.externalEventId,
    // An earlier minute is noted too, so a source that keeps to it is believed from its next reply.
    exactMinute: isUnplayed ? null : (exactMinuteOf(record.play) ?? last.exactMinute),
    ...nextFallback(last, play, now),
    goals: (isTaken && record.goals) || last.goals,
  };
}

/** `records` is null when the source could not be asked. */
export function applyScores(
  state: ScoreState,
  records: ScoreRecord[] | null,
  now: number,
): ScoreState {
  const next: ScoreState = {};
  for (const [number, entry] of Object.entries(state)) {
    const last = entry.fallback ?? entry.play;
    const play = records ? withdraw(last, now) : unconfirm(last);
    next[number] = { ...entry, play, fallback: null };
  }
  for (const record of records ?? []) {
    next[record.number] = withRecord(state[record.number] ?? NO_SCORE_ENTRY, record, now);
  }
  return next;
}
