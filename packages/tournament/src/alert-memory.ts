import * as z from "zod/mini";

const scoreSchema = z.object({ home: z.number(), away: z.number() });
export type Score = z.infer<typeof scoreSchema>;

const matchMemorySchema = z.object({
  /** The team that `home` means in the scores here. The feed can swap the sides at any time. */
  homeTeamId: z.nullable(z.string()),
  /** What the last list showed, as text to compare, and since when. */
  state: z.string(),
  stateSince: z.number(),
  /** It stays true for a while when the match loses its score, as after one bad reply. */
  wasInPlay: z.boolean(),
  scoreStaleSince: z.nullable(z.string()),
  /** The last score that a list gave. A list with no score leaves it as it is. */
  lastScore: z.nullable(scoreSchema),
  /** The highest minute that a list gave, by `exactMinuteOf`. Release 1.1.0 stored none. */
  exactMinute: z.catch(z.nullable(z.number()), null),
  /** The goals that fans believe each side has, from an alert or from the first score seen. */
  alertedScore: z.nullable(scoreSchema),
  /** Release 1.1.0 had `alertedScore` only after a goal alert. */
  hasGoalAlert: z.catch(z.boolean(), true),
  /** Each result that fans have had, the latest last. */
  results: z.array(z.string()),
  /** The kickoff that `results` belong to, or null before any play. */
  playedAt: z.nullable(z.number()),
  /** How often an alert was taken back. It tells two alerts of the same score apart. */
  reversals: z.number(),
});
export type MatchMemory = z.infer<typeof matchMemorySchema>;

/** What the alert rule needs to know of the lists so far. It is plain JSON, so it can be stored. */
export const alertMemorySchema = z.object({
  replay: z.nullable(z.string()),
  /** When the last list was read, to within a minute. */
  checkedAt: z.number(),
  wasFeedAnswering: z.boolean(),
  matches: z.record(z.string(), matchMemorySchema),
});
export type AlertMemory = z.infer<typeof alertMemorySchema>;
