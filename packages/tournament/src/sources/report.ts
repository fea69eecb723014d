import * as z from "zod/mini";

import { isSame } from "../is-same";
import { MINUTE } from "../time";

/** What a source leaves out or changes for less than this, and then says again, is not new. */
export const LONGEST_GAP = 15 * MINUTE;
/** Enough to outlast a few bad replies in a row. */
const LAPSED_KEPT = 4;

/** Milliseconds since 1970, up to the year 9999. */
export const timestampSchema = z.number().check(z.gte(0), z.lt(Date.UTC(10_000, 0)));

/** Something that a source said until the first reply without it. */
type Lapsed<T> = T & { until: number };

/** Release 1.1.0 stored no such list, and a damaged one only costs a date. */
export function lapsedSchema<Shape extends z.core.$ZodShape>(
  shape: Shape,
): z.ZodMiniType<Lapsed<z.infer<z.ZodMiniObject<Shape>>>[]> {
  const schema = z.intersection(z.object(shape), z.object({ until: timestampSchema }));
  return z.catch(z.array(schema), []);
}

/**
 * Looks in what a source has lately said, the latest first, for what it says now. A source's words
 * are weighed by their dates, so one that returns after a bad reply must get its old date back.
 */
export function recall<T>(
  said: Lapsed<T>[],
  isRepeated: (each: T) => boolean,
  now: number,
): { repeated: T | undefined; lapsed: Lapsed<T>[] } {
  const recent = said.filter(({ until }) => now - until < LONGEST_GAP);
  const lapsed = recent.filter((each) => !isRepeated(each)).slice(0, LAPSED_KEPT);
  return { repeated: recent.find(isRepeated), lapsed };
}

/** What a source said about a match, and when. Whether it is believed is decided in `trust.ts`. */
export interface Report<T> {
  value: T;
  /** When the source began to say this. */
  since: number;
  lastSeen: number;
  /**
   * "current": the latest reply says it. "unconfirmed": there was no reply, or a useless one.
   * "withdrawn": the latest reply no longer says it.
   */
  presence: "current" | "unconfirmed" | "withdrawn";
  /** The first reply that no longer said it. */
  withdrawnAt: number | null;
  /** The other values that it has lately given, with their dates, for `recall`. */
  lapsed: Lapsed<{ value: T; since: number }>[];
}

/** Reads a stored report, in which `presence` goes by its first name, `standing`. */
export function reportSchema<T>(value: z.ZodMiniType<T>): z.ZodMiniType<Report<T>> {
  const stored = z.object({
    value,
    since: timestampSchema,
    lastSeen: timestampSchema,
    standing: z.enum(["current", "unconfirmed", "withdrawn"]),
    withdrawnAt: z.catch(z.nullable(timestampSchema), null),
    lapsed: lapsedSchema({ value, since: timestampSchema }),
  });
  return z.pipe(
    stored,
    z.transform(({ standing, ...rest }) => ({ ...rest, presence: standing }) as Report<T>),
  );
}

/** A report as `reportSchema` reads it. */
export function storedReport<T>(report: Report<T> | null): object | null {
  if (!report) return null;
  const { presence, ...rest } = report;
  return { ...rest, standing: presence };
}

/** How long the source has done without a report. */
export function gapOf({ presence, withdrawnAt, lastSeen }: Report<unknown>, now: number): number {
  return presence === "withdrawn" ? now - (withdrawnAt ?? lastSeen) : 0;
}

/** The report after a reply that gives `value`. */
export function confirm<T>(last: Report<T> | null, value: T, now: number): Report<T> {
  const said = last
    ? [{ value: last.value, since: last.since, until: now - gapOf(last, now) }, ...last.lapsed]
    : [];
  const { repeated, lapsed } = recall<{ value: T; since: number }>(
    said,
    (each) => isSame(each.value, value),
    now,
  );
  const since = repeated?.since ?? now;
  return { value, since, lastSeen: now, presence: "current", withdrawnAt: null, lapsed };
}

export function withdraw<T>(last: Report<T> | null, now: number): Report<T> | null {
  if (!last || last.presence === "withdrawn") return last;
  return { ...last, presence: "withdrawn", withdrawnAt: now };
}

export function unconfirm<T>(last: Report<T> | null): Report<T> | null {
  return last?.presence === "current" ? { ...last, presence: "unconfirmed" } : last;
}
