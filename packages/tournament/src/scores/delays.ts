import * as z from "zod/mini";

import { isInPlay, kickoffOf } from "../match";
import { LONGEST_MATCH } from "../phase";
import { instantSchema } from "../schemas";
import { LONGEST_GAP, timestampSchema } from "../sources/report";
import { MINUTE } from "../time";
import type { ScoreRecord } from "./read";

/** Enough to fall back on a good kickoff when a few mistyped ones follow it. */
const DELAYS_KEPT = 4;
/** A source may call a match live while the teams line up. */
const LINE_UP = 5 * MINUTE;

/** A kickoff that the score source gave. */
export const delaySchema = z.object({
  kickoffUtc: instantSchema,
  since: timestampSchema,
  /** When another kickoff replaced it. */
  until: z.catch(z.nullable(timestampSchema), null),
  /** The source left it out, and reported play at a time that it does not allow. */
  isContradicted: z.catch(z.boolean(), false),
});
export type Delay = z.infer<typeof delaySchema>;

function isContradicted(delay: Delay, { play }: ScoreRecord, now: number): boolean {
  const sinceKickoff = now - kickoffOf(delay);
  if (sinceKickoff < -LINE_UP) return isInPlay(play) || play.status === "finished";
  return delay.isContradicted || (isInPlay(play) && sinceKickoff > LONGEST_MATCH);
}

/** The latest first. A delay holds until another replaces it, so a source need give it only once. */
export function nextDelays(last: Delay[], record: ScoreRecord, now: number): Delay[] {
  const { kickoffUtc } = record;
  if (kickoffUtc === null) {
    return last.map((delay) => ({ ...delay, isContradicted: isContradicted(delay, record, now) }));
  }
  const replaced = last.map((delay) => ({ ...delay, until: delay.until ?? now }));
  const repeated = replaced.find(
    (delay) => delay.kickoffUtc === kickoffUtc && now - delay.until < LONGEST_GAP,
  );
  return [
    { kickoffUtc, since: repeated?.since ?? now, until: null, isContradicted: false },
    ...replaced.filter((delay) => delay !== repeated),
  ].slice(0, DELAYS_KEPT);
}
