import * as z from "zod/mini";

import { findTeam, findVenue } from "./facts";
import { CONDITIONS, type Forecast, type Match, STAGES, STATUSES } from "./model";

export const instantSchema = z.iso.datetime({ offset: true });
export const goalsSchema = z.int().check(z.gte(0), z.lte(99));
export const scorePairSchema = z.tuple([goalsSchema, goalsSchema]);
export const matchIdSchema = z.string().check(z.regex(/^m[1-9]\d{0,3}$/, "not a match id"));
export const teamIdSchema = z.string().check(z.refine(findTeam, "not a known team"));
const venueIdSchema = z.string().check(z.refine(findVenue, "not a known venue"));

export const matchSchema = z.object({
  id: matchIdSchema,
  number: z.int(),
  stage: z.enum(STAGES),
  group: z.nullable(z.string()),
  homeTeamId: z.nullable(teamIdSchema),
  awayTeamId: z.nullable(teamIdSchema),
  homePlaceholder: z.nullable(z.string()),
  awayPlaceholder: z.nullable(z.string()),
  kickoffUtc: instantSchema,
  venueId: venueIdSchema,
  status: z.enum(STATUSES),
  homeScore: z.nullable(goalsSchema),
  awayScore: z.nullable(goalsSchema),
  minute: z.nullable(z.int().check(z.gte(0))),
  // Older backends and stored lists have no such field.
  stoppage: z.catch(z.nullable(z.int().check(z.gte(1))), null),
  extraTime: z.boolean(),
  penalties: z.nullable(scorePairSchema),
  externalEventId: z.nullable(z.string()),
  scoreStaleSince: z.nullable(instantSchema),
  updatedAt: instantSchema,
  eventUpdatedAt: z.catch(z.optional(instantSchema), undefined),
}) satisfies z.ZodMiniType<Match>;

export const forecastSchema = z.object({
  venueId: venueIdSchema,
  date: z.iso.date(),
  condition: z.enum(CONDITIONS),
  tempMaxC: z.number(),
  tempMinC: z.number(),
  rainChancePct: z.nullable(z.int().check(z.gte(0), z.lte(100))),
  fetchedAt: instantSchema,
  credit: z.nullable(z.string()),
  // The app opens this address, so anything but https is dropped.
  creditUrl: z.catch(z.nullable(z.string().check(z.regex(/^https:\/\/\S+$/i))), null),
}) satisfies z.ZodMiniType<Forecast>;
