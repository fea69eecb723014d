import * as z from "zod/mini";

import { isInPlay } from "../match";
import { instantSchema } from "../schemas";
import { confirm, reportSchema, timestampSchema, unconfirm, withdraw } from "../sources/report";
import { type Play, playSchema, type ScoreRecord } from "./read";

/** Enough to fall back on a good kickoff when a few mistyped ones follow it. */
const DELAYS_KEPT = 4;

export const delaySchema = z.object({ kickoffUtc: instantSchema, since: timestampSchema });

export const scoreEntrySchema = z.object({
  /** Null while the source has only called the match scheduled. */
  play: z.nullable(reportSchema(playSchema)),
  /** Whether the source had the match in play just before it began to say `play`. */
  followsPlay: z.boolean(),
  /** The kickoffs that the source has given, the latest first. */
  delays: z.array(delaySchema),
  externalEventId: z.nullable(z.string()),
});
export type ScoreEntry = z.infer<typeof scoreEntrySchema>;

/** What the score source has said about each match, by number. */
export type ScoreState = Record<string, ScoreEntry>;

const NO_ENTRY: ScoreEntry = { play: null, followsPlay: false, delays: [], externalEventId: null };

/** A record that lacks a score does not erase one, since sources often drop it for a moment. */
function nextPlay(last: ScoreEntry["play"], play: Play, now: number): ScoreEntry["play"] {
  const hadScore = last !== null && last.value.homeScore !== null;
  if (play.status === "scheduled") return hadScore ? withdraw(last) : null;
  if (hadScore && play.homeScore === null && play.status !== "postponed") return unconfirm(last);
  return confirm(last, play, now);
}

function followsPlay({ play: last, followsPlay: didFollow }: ScoreEntry, play: Play): boolean {
  if (!last || last.standing === "withdrawn") return false;
  return isInPlay(last.value) || (didFollow && play.status === last.value.status);
}

/** A delay holds until another replaces it, so a source need give it only once. */
function nextDelays(
  last: ScoreEntry["delays"],
  kickoffUtc: string | null,
  now: number,
): ScoreEntry["delays"] {
  if (kickoffUtc === null || kickoffUtc === last[0]?.kickoffUtc) return last;
  return [{ kickoffUtc, since: now }, ...last].slice(0, DELAYS_KEPT);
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
      followsPlay: followsPlay(last, record.play),
      delays: nextDelays(last.delays, record.kickoffUtc, now),
      externalEventId: record.externalEventId ?? last.externalEventId,
    };
  }
  return next;
}
