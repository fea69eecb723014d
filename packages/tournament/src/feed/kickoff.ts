import { fromZonedTime } from "date-fns-tz/fromZonedTime";
import * as z from "zod/mini";

import type { Venue } from "../model";
import { quote, Unreadable } from "../sources/parse";
import { isoInstant } from "../time";

const daySchema = z.iso.date().check(z.startsWith("2"));

/** "13:00", "13:00utc", "13:00utc-6" or "13:00utc+05:30", once case and spaces are gone. */
const TIME =
  /^([01]?\d|2[0-3]):([0-5]\d)(?::00)?(?:(utc|gmt)(?:([+-])(0?\d|1[0-4])(?::?([0-5]\d))?)?)?$/;

/** The kickoff in UTC. A time with no offset is read in the venue's zone. */
export function readKickoff(date: string, time: string, venue: Venue): string {
  const day = daySchema.safeParse(date.trim().replace(/[/.]/g, "-")).data;
  if (!day) throw new Unreadable(`the date ${quote(date)} is not a day written as 2026-06-11`);

  const parts = TIME.exec(time.toLowerCase().replace(/\s/g, "").replace(/[−–]/g, "-"));
  if (!parts) throw new Unreadable(`the time ${quote(time)} is not written as 13:00 UTC-6`);

  const [, hours = "", minutes, utc, sign = "+", offsetHours = "0", offsetMinutes = "00"] = parts;
  const local = `${day}T${hours.padStart(2, "0")}:${minutes}:00`;
  return isoInstant(
    utc
      ? Date.parse(`${local}${sign}${offsetHours.padStart(2, "0")}:${offsetMinutes}`)
      : fromZonedTime(local, venue.timeZone).getTime(),
  );
}
