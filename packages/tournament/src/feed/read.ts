import * as z from "zod/mini";

import type { MatchGoals } from "../model";
import { check, Unreadable } from "../sources/parse";
import { isSame } from "../is-same";
import { type OnDrop, type Reading, readRecords } from "../sources/records";
import { whole } from "../sources/numbers";
import { matchSchema } from "../schemas";
import { withoutImpossibleEnding } from "../sources/ending";
import { readGoals } from "./goals";
import { identify } from "./identity";
import { readKickoff } from "./kickoff";
import { readEntrant, readStage, readVenue } from "./names";
import { feedScoreSchema, readResult, readRuling, type Result, type Ruling } from "./result";

/** Who plays, when and where. */
export const placementSchema = z.pick(matchSchema, {
  homeTeamId: true,
  awayTeamId: true,
  homePlaceholder: true,
  awayPlaceholder: true,
  kickoffUtc: true,
  venueId: true,
});

export interface FeedRecord {
  number: number;
  placement: z.infer<typeof placementSchema>;
  ruling: Ruling;
  result: Result | null;
  goals: MatchGoals | null;
}

const optionalText = z.nullish(z.string());
const rowSchema = z.object({
  round: optionalText,
  group: optionalText,
  num: z.catch(z.nullable(whole(z.int())), null),
  date: z.string(),
  time: z.string(),
  team1: z.string(),
  team2: z.string(),
  ground: z.string(),
  status: optionalText,
  score: feedScoreSchema,
  goals1: z.optional(z.unknown()),
  goals2: z.optional(z.unknown()),
});

function readRecord(value: unknown, onDrop: OnDrop): FeedRecord {
  const row = check(rowSchema, value);
  const home = readEntrant(row.team1);
  const away = readEntrant(row.team2);
  if (isSame(home, away)) throw new Unreadable("both sides are the same");

  const venue = readVenue(row.ground);
  const ruling = readRuling(row.status ?? "");
  const stage = readStage(row.round ?? "", row.group ?? "");
  const number = identify(stage, [home, away], row.num);
  if (ruling === "postponed" && (row.score.ft ?? row.score.et)) {
    onDrop("the score, since the match is postponed");
  }
  const listed = ruling === "postponed" ? null : readResult(row.score, number);
  const result = listed && withoutImpossibleEnding(listed, stage, onDrop);
  if (ruling === "awarded" && !result) throw new Unreadable("it is awarded with no score");

  return {
    number,
    placement: {
      homeTeamId: home.teamId,
      awayTeamId: away.teamId,
      homePlaceholder: home.placeholder,
      awayPlaceholder: away.placeholder,
      kickoffUtc: readKickoff(row.date, row.time, venue),
      venueId: venue.id,
    },
    ruling,
    result,
    goals: result && readGoals({ ...row, ht: row.score.ht }, result, onDrop),
  };
}

/** Reads openfootball's tournament file. Throws `Unreadable` when nothing in it can be used. */
export function readFeed(text: string): Reading<FeedRecord> {
  const reading = readRecords(text, readRecord);
  if (reading.records.length > 0) return reading;
  const [reason = "its list is empty"] = reading.skipped;
  throw new Unreadable(`the reply has no usable match: ${reason}`);
}
