import { convertIcsCalendar } from "ts-ics";

/** Reads a calendar with a library other than the one that wrote it. */
export function readCalendar(text: string) {
  return (convertIcsCalendar(undefined, text).events ?? []).map((event) => ({
    id: event.uid,
    sequence: event.sequence ?? 0,
    start: event.start.date.toISOString(),
    end: event.end?.date.toISOString(),
    title: event.summary,
    location: event.location,
    notes: event.description,
    url: event.url,
    status: event.status,
    /** Minutes before the start. */
    alarms: (event.alarms ?? []).map(({ trigger }) =>
      trigger.type === "relative" && trigger.value.before ? trigger.value.minutes : NaN,
    ),
  }));
}
