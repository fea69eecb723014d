import * as z from "zod/mini";

import { instantSchema } from "../schemas";
import { confirm, reportSchema, timestampSchema, unconfirm, withdraw } from "../sources/report";
import { type Play, playSchema, type ScoreRecord } from "./read";

export const scoreEntrySchema = z.object({
  /** Null while the source has only called the match scheduled. */
  play: z.nullable(reportSchema(playSchema)),
  delay: z.nullable(z.object({ kickoffUtc: instantSchema, since: timestampSchema })),
  externalEventId: z.nullable(z.string()),
});
export type ScoreEntry = z.infer<typeof scoreEntrySchema>;

/** What the score source has said about each match, by number. */
export type ScoreState = Record<string, ScoreEntry>;

const NO_ENTRY: ScoreEntry = { play: null, delay: null, externalEventId: null };

/** A record that lacks a score does not erase one, since sources often drop it for a moment. */
function nextPlay(last: ScoreEntry["play"], play: Play, now: number): ScoreEntry["play"] {
  const hadScore = last !== null && last.value.homeScore !== null;
  if (play.status === "scheduled") return hadScore ? withdraw(last) : null;
  if (hadScore && play.homeScore === null && play.status !== "postponed") return unconfirm(last);
  return confirm(last, play, now);
}

/** A delay lasts into play, but a match that is called scheduled without it is on time again. */
function nextDelay(
  last: ScoreEntry["delay"],
  { kickoffUtc, play }: ScoreRecord,
  now: number,
): ScoreEntry["delay"] {
  if (kickoffUtc === null) return play.status === "scheduled" ? null : last;
  return kickoffUtc === last?.kickoffUtc ? last : { kickoffUtc, since: now };
}

/** `records` is null when the source could not be asked. */
export function applyScores(
  state: ScoreState,
  records: ScoreRecord[] | null,
  now: number,
): ScoreState {
  const next: ScoreState = {};
  for (const [number, entry] of Object.entries(state)) {
    next[number] = { ...entry, play: records ? withdraw(entry.play) : unconfirm(entry.play) };
  }
  for (const record of records ?? []) {
    const last = state[record.number] ?? NO_ENTRY;
    next[record.number] = {
      play: nextPlay(last.play, record.play, now),
      delay: nextDelay(last.delay, record, now),
      externalEventId: record.externalEventId ?? last.externalEventId,
    };
  }
  return next;
}
