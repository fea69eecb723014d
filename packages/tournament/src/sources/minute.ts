import type { Match } from "../model";

export interface Minute {
  minute: number;
  stoppage: number | null;
}

const LAST_MINUTE = 200;

/** Reads 37, "37" or "90+4", with or without minute marks. Anything else gives null. */
export function readMinute(value: unknown): Minute | null {
  if (typeof value !== "string" && typeof value !== "number") return null;
  const parts = /^(\d{1,3})(?:\+(\d{1,2}))?$/.exec(String(value).replace(/[\s'’′]/g, ""));
  if (!parts || Number(parts[1]) > LAST_MINUTE) return null;
  return { minute: Number(parts[1]), stoppage: Number(parts[2]) || null };
}

/** A number that only rises while a match is played: 45+3 is 45.03, and so comes before 46. */
export function exactMinuteOf({
  minute,
  stoppage,
}: Pick<Match, "minute" | "stoppage">): number | null {
  return minute === null ? null : minute + (stoppage ?? 0) / 100;
}
