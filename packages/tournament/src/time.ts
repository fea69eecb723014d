import { toZonedTime } from "date-fns-tz/toZonedTime";

export const SECOND = 1000;
export const MINUTE = 60 * SECOND;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

/** An IANA zone, or null for the offset of the machine that runs the code. */
export type Zone = string | null;

/** What a calendar and a clock on the wall show. `day` is `yyyy-MM-dd`, so days sort as text. */
export interface WallClock {
  day: string;
  hours: number;
  minutes: number;
}

export function twoDigits(value: number): string {
  return String(value).padStart(2, "0");
}

export function wallClock(instant: number, zone: Zone): WallClock {
  const local = zone === null ? new Date(instant) : toZonedTime(instant, zone);
  return {
    day: `${local.getFullYear()}-${twoDigits(local.getMonth() + 1)}-${twoDigits(local.getDate())}`,
    hours: local.getHours(),
    minutes: local.getMinutes(),
  };
}

/** Such as `UTC-4` or `UTC+5:30`. */
export function utcOffsetName(instant: number, zone: Zone): string {
  const { day, hours, minutes } = wallClock(instant, zone);
  const offset = Date.parse(day) / MINUTE + hours * 60 + minutes - Math.floor(instant / MINUTE);
  if (offset === 0) return "UTC";
  const size = Math.abs(offset);
  const pastTheHour = size % 60 === 0 ? "" : `:${twoDigits(size % 60)}`;
  return `UTC${offset < 0 ? "-" : "+"}${Math.floor(size / 60)}${pastTheHour}`;
}

/** Calendar days from one `yyyy-MM-dd` to another. */
export function daysBetween(from: string, to: string): number {
  return (Date.parse(to) - Date.parse(from)) / DAY;
}

/** The one spelling of an instant in a match record: UTC, to the second. */
export function isoInstant(instant: number): string {
  return `${new Date(instant).toISOString().slice(0, 19)}Z`;
}
