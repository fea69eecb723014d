import type { CalendarEvent } from "@fms/calendar/events";
import {
  Availability,
  createEventInCalendarAsync,
  requestCalendarPermissionsAsync,
} from "expo-calendar/legacy";
import { File, Paths } from "expo-file-system";
import { startActivityAsync } from "expo-intent-launcher";
import { shareAsync } from "expo-sharing";
import { Platform } from "react-native";

const MIME_TYPE = "text/calendar";
const FLAG_GRANT_READ_URI_PERMISSION = 1;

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
    // A match does not make the fan look busy.
    availability: Availability.FREE,
    // Android's editor takes neither of these.
    url,
    alarms: alarm === null ? [] : [{ relativeOffset: -alarm }],
  });
  return true;
}

/** Android's calendars open a file only for viewing. Resolves to false if none is installed. */
function viewFile({ contentUri }: File): Promise<boolean> {
  const intent = { data: contentUri, type: MIME_TYPE, flags: FLAG_GRANT_READ_URI_PERMISSION };
  return startActivityAsync("android.intent.action.VIEW", intent).then(
    () => true,
    () => false,
  );
}

/** Hands a calendar file to the fan's calendar, or else to the share sheet. */
export async function saveCalendarFile(
  name: string,
  text: string,
): Promise<"offered" | "downloaded"> {
  const file = new File(Paths.cache, name);
  file.write(text);
  const isViewed = Platform.OS === "android" && (await viewFile(file));
  if (!isViewed) await shareAsync(file.uri, { mimeType: MIME_TYPE, UTI: "com.apple.ical.ics" });
  return "offered";
}
