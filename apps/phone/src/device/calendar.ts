import type { CalendarEvent } from "@fms/calendar/events";
import { createEventInCalendarAsync, requestCalendarPermissionsAsync } from "expo-calendar/legacy";
import { File, Paths } from "expo-file-system";
import { shareAsync } from "expo-sharing";
import { Platform } from "react-native";

/** Opens the system's event editor. Resolves to false where it may not be opened. */
export async function openEventEditor(event: CalendarEvent): Promise<boolean> {
  const needsPermission = Platform.OS === "ios" && Number.parseInt(Platform.Version) < 17;
  if (needsPermission && !(await requestCalendarPermissionsAsync()).granted) return false;
  const { title, location, notes, url, start, end, alarm } = event;
  await createEventInCalendarAsync({
    title,
    location,
    notes,
    startDate: new Date(start),
    endDate: new Date(end),
    // Android's editor takes neither of these.
    url,
    alarms: alarm === null ? [] : [{ relativeOffset: -alarm }],
  });
  return true;
}

/** Hands a calendar file to the fan. A phone offers it through the share sheet. */
export async function saveCalendarFile(
  name: string,
  text: string,
): Promise<"shared" | "downloaded"> {
  const file = new File(Paths.cache, name);
  file.write(text);
  await shareAsync(file.uri, { mimeType: "text/calendar", UTI: "com.apple.ical.ics" });
  return "shared";
}
