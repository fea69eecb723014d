import { parseISO } from "date-fns/parseISO";
import * as z from "zod/mini";

import { FIXTURES } from "../facts";
import { fold } from "../fold";
import { isInPlay } from "../match";
import { type Goal, type Match, STATUSES } from "../model";
import { check, Unreadable } from "../sources/parse";
import { type OnDrop, type Reading, readRecords } from "../sources/records";
import { sourceGoalsSchema, sourcePairSchema, whole } from "../sources/numbers";
import { matchSchema } from "../schemas";
import { withoutImpossibleEnding } from "../sources/ending";
import { readMinute } from "../sources/minute";
import { isoInstant } from "../time";
import { readGoals } from "./goals";

/** A match's status, score and minute. */
export const playSchema = z.pick(matchSchema, {
  status: true,
  homeScore: true,
  awayScore: true,
  minute: true,
  stoppage: true,
  extraTime: true,
  penalties: true,
});
export type Play = z.infer<typeof playSchema>;

export function unplayed(status: "scheduled" | "postponed"): Play {
  return {
    status,
    homeScore: null,
    awayScore: null,
    minute: null,
    stoppage: null,
    extraTime: false,
    penalties: null,
  };
}

export interface ScoreRecord extends Pick<Match, "number" | "externalEventId"> {
  play: Play;
  kickoffUtc: string | null;
  goals: Goal[] | null;
}

/** Any ISO 8601 time with an offset. Without one, it would be read in the server's own zone. */
const kickoffSchema = z.pipe(
  z.pipe(
    z.string().check(z.trim(), z.regex(/^2[\d-]+[T ][\d:.]+(?:Z|[+-]\d\d(?::?\d\d)?)$/)),
    z.transform((text) => parseISO(text).getTime()),
  ),
  z.number(),
);

const rowSchema = z.object({
  number: whole(z.int()),
  status: z.pipe(z.pipe(z.string(), z.transform(fold)), z.enum(STATUSES)),
  homeScore: z.nullish(sourceGoalsSchema),
  awayScore: z.nullish(sourceGoalsSchema),
  // These two are read apart, so that an odd one does not cost the score.
  minute: z.optional(z.unknown()),
  goals: z.optional(z.unknown()),
  extraTime: z.nullish(z.boolean()),
  penalties: z.nullish(sourcePairSchema),
  kickoffUtc: z.nullish(kickoffSchema),
  externalEventId: z.nullish(z.union([z.string().check(z.maxLength(100)), z.int()])),
});

function readPlay(row: z.infer<typeof rowSchema>): Play {
  const { status, homeScore = null, awayScore = null, penalties = null } = row;
  if (status === "scheduled" || status === "postponed") return unplayed(status);
  if ((homeScore === null) !== (awayScore === null)) throw new Unreadable("it has half a score");
  if (status === "finished" && homeScore === null) throw new Unreadable("it ended with no score");
  const { minute = null, stoppage = null } = (isInPlay(row) ? readMinute(row.minute) : null) ?? {};
  const extraTime = row.extraTime ?? false;
  return { status, homeScore, awayScore, minute, stoppage, extraTime, penalties };
}

function readRecord(value: unknown, onDrop: OnDrop): ScoreRecord {
  const row = check(rowSchema, value);
  const fixture = FIXTURES[row.number - 1];
  if (!fixture) throw new Unreadable('"number" is no match of the tournament');
  const play = withoutImpossibleEnding(readPlay(row), fixture.stage, onDrop);
  return {
    number: row.number,
    play,
    goals: readGoals(row.goals, play, onDrop),
    kickoffUtc: row.kickoffUtc ? isoInstant(row.kickoffUtc) : null,
    externalEventId: row.externalEventId?.toString() ?? null,
  };
}

/** Reads the score source's reply, in which an empty list is a healthy answer. */
export function readScores(text: string): Reading<ScoreRecord> {
  return readRecords(text, readRecord);
}
