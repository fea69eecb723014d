import * as z from "zod/mini";

import { isSame } from "../is-same";

/** Milliseconds since 1970, up to the year 9999. */
export const timestampSchema = z.number().check(z.gte(0), z.lt(Date.UTC(10_000, 0)));

/** What a source said about a match, and when. Whether it is believed is decided in `trust.ts`. */
export interface Report<T> {
  value: T;
  /** When the source began to say this. */
  since: number;
  lastSeen: number;
  /**
   * "current": the latest reply says it. "unconfirmed": the source could not be asked.
   * "withdrawn": the latest reply no longer says it.
   */
  standing: "current" | "unconfirmed" | "withdrawn";
}

export function reportSchema<T>(value: z.ZodMiniType<T>): z.ZodMiniType<Report<T>> {
  return z.object({
    value,
    since: timestampSchema,
    lastSeen: timestampSchema,
    standing: z.enum(["current", "unconfirmed", "withdrawn"]),
  });
}

/** The report after a reply that gives `value`. `since` starts again if it had been withdrawn. */
export function confirm<T>(last: Report<T> | null, value: T, now: number): Report<T> {
  const isRepeat = last && last.standing !== "withdrawn" && isSame(last.value, value);
  return { value, since: isRepeat ? last.since : now, lastSeen: now, standing: "current" };
}

export function withdraw<T>(last: Report<T> | null): Report<T> | null {
  return last && { ...last, standing: "withdrawn" };
}

export function unconfirm<T>(last: Report<T> | null): Report<T> | null {
  return last?.standing === "current" ? { ...last, standing: "unconfirmed" } : last;
}
