import { millisecondsToHours } from "date-fns/millisecondsToHours";
import { millisecondsToMinutes } from "date-fns/millisecondsToMinutes";
import { millisecondsToSeconds } from "date-fns/millisecondsToSeconds";

export const COUNTDOWN_UNITS = ["days", "hours", "minutes", "seconds"] as const;
export type CountdownUnit = (typeof COUNTDOWN_UNITS)[number];
export type Countdown = Record<CountdownUnit, number>;

/** The time left, floored, and never below zero. A day is 24 hours, whatever the clocks do. */
export function countdownTo(kickoff: number, now: number): Countdown {
  const left = Math.max(0, kickoff - now);
  const hours = millisecondsToHours(left);
  return {
    days: Math.floor(hours / 24),
    hours: hours % 24,
    minutes: millisecondsToMinutes(left) % 60,
    seconds: millisecondsToSeconds(left) % 60,
  };
}

/** The units that a one-line countdown shows: from the first that is not zero, and at most `most`. */
export function leadingUnits(left: Countdown, most: number): CountdownUnit[] {
  const first = COUNTDOWN_UNITS.findIndex((unit) => left[unit] > 0 || unit === "seconds");
  return COUNTDOWN_UNITS.slice(first, first + most);
}
