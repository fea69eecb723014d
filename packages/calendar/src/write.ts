import { isoInstant } from "@fms/tournament/time";
import ICAL from "ical.js";

import type { CalendarEvent } from "./events";

// The library writes from jCal (RFC 7265): a component is `[name, properties, components]`, and a
// property is `[name, parameters, type, value]`.
type Property = [name: string, parameters: object, type: string, value: string | number];
type Component = [name: string, properties: Property[], components: Component[]];

/** A line holds 75 bytes, and the library does not count the space that starts a folded one. */
const FOLD_AT = 74;
const REFRESH_EVERY = "PT1H";

const text = (name: string, value: string): Property => [name, {}, "text", value];
const time = (name: string, at: number): Property => [name, {}, "date-time", isoInstant(at)];

function alarmsOf({ alarm, title }: CalendarEvent): Component[] {
  if (alarm === null) return [];
  const trigger: Property = ["trigger", {}, "duration", `-PT${alarm}M`];
  return [["valarm", [text("action", "DISPLAY"), text("description", title), trigger], []]];
}

function toComponent(event: CalendarEvent): Component {
  const properties: Property[] = [
    text("uid", event.id),
    ["sequence", {}, "integer", event.sequence],
    time("dtstamp", event.changedAt),
    time("dtstart", event.start),
    time("dtend", event.end),
    text("summary", event.title),
    text("location", event.location),
    text("description", event.notes),
    ["url", {}, "uri", event.url],
    // Not `CANCELLED`, which some calendars hide.
    text("status", event.isPostponed ? "TENTATIVE" : "CONFIRMED"),
    // A match does not make the fan look busy.
    text("transp", "TRANSPARENT"),
  ];
  return ["vevent", properties, alarmsOf(event)];
}

/** An iCalendar file. */
export function writeCalendar(name: string, events: readonly CalendarEvent[]): string {
  const properties: Property[] = [
    text("version", "2.0"),
    text("prodid", "-//Football Match Schedule//EN"),
    text("method", "PUBLISH"),
    // The type "unknown" writes no `VALUE` parameter, which these older properties do not take.
    ["x-wr-calname", {}, "unknown", name],
    ["x-published-ttl", {}, "unknown", REFRESH_EVERY],
    ["refresh-interval", {}, "duration", REFRESH_EVERY],
  ];
  ICAL.foldLength = FOLD_AT;
  return ICAL.stringify(["vcalendar", properties, events.map(toComponent)]);
}
