import { FIXTURES } from "@fms/tournament/facts";
import type { Match, Schedule } from "@fms/tournament/model";
import { instantSchema, matchSchema } from "@fms/tournament/schemas";
import * as z from "zod/mini";

const envelopeSchema = z.object({
  matches: z.array(z.unknown()),
  replay: z.nullable(z.string()),
  scheduleStaleSince: z.catch(z.nullable(instantSchema), null),
  // Older backends and stored lists have no such field.
  hasFeedData: z.catch(z.boolean(), true),
});

/** What shows before any source has answered. */
export const BUNDLED_SCHEDULE: Schedule = {
  matches: [...FIXTURES],
  replay: null,
  scheduleStaleSince: null,
  hasFeedData: false,
};

/**
 * Validates a match list. A malformed match is logged and keeps its state in `previous`. A list
 * with no valid match throws, so that the caller keeps the list that it has.
 */
export function readSchedule(body: unknown, previous: Schedule = BUNDLED_SCHEDULE): Schedule {
  const { matches: records, replay, scheduleStaleSince, hasFeedData } = envelopeSchema.parse(body);
  const matches = new Map<string, Match>();
  records.forEach((record, index) => {
    const { data: match, error } = matchSchema.safeParse(record);
    if (match) matches.set(match.id, match);
    else console.warn(`Skipped match record ${index}: bad ${error.issues[0]?.path.join(".")}`);
  });
  if (matches.size === 0) throw new Error("The match list holds no valid match");

  // Another replay's matches are at other times, so they cannot fill a gap in this one.
  const known = previous.replay === replay ? previous.matches : [];
  for (const match of known) if (!matches.has(match.id)) matches.set(match.id, match);
  return {
    matches: [...matches.values()].sort((a, b) => a.number - b.number),
    replay,
    scheduleStaleSince,
    hasFeedData,
  };
}
