import { DAY, SECOND } from "../time";

/** A longer `Retry-After` is taken for a mistake, and cut to this. */
export const LONGEST_PAUSE = DAY;

/** The wait that a `Retry-After` header asks for, or null if it names none. */
export function readRetryAfter(header: string | null, now: number): number | null {
  if (header === null) return null;
  const wait = /^\d+$/.test(header) ? Number(header) * SECOND : Date.parse(header) - now;
  return wait > 0 ? Math.min(wait, LONGEST_PAUSE) : null;
}
