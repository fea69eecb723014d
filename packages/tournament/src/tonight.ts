import { DAY, daysBetween, wallClock, type Zone } from "./time";

/** A fan's night ends at this hour, and not at midnight. */
const MORNING = 6;

/**
 * Whether a time from midnight to 05:59 belongs to the coming night: from 06:00 on the day before
 * it, until it comes.
 */
export function isTonight(instant: number, now: number, zone: Zone): boolean {
  // Converting to a zone is slow on Android, so what is plainly far off is ruled out first.
  if (instant <= now || instant - now > 2 * DAY) return false;
  const then = wallClock(instant, zone);
  if (then.hours >= MORNING) return false;
  const today = wallClock(now, zone);
  return daysBetween(today.day, then.day) === (today.hours < MORNING ? 0 : 1);
}
