import { type CalendarEvent, calendarName, eventFor } from "@fms/calendar/events";
import { type Selection, selectMatches } from "@fms/calendar/selection";
import { writeCalendar } from "@fms/calendar/write";
import { APP_SCHEME } from "@fms/tournament/app-ids";
import type { Match } from "@fms/tournament/model";
import { offsetFor } from "@fms/tournament/reminders/offset";
import { Platform } from "react-native";

import { openEventEditor, saveCalendarFile } from "~/device/calendar";
import { webAddress } from "~/device/web-address";
import { localeStore } from "~/state/locale/store";
import { showNotice } from "~/state/notice";
import { readReminderPreferences } from "~/state/saved/reminder-choices";
import { scheduleStore } from "~/state/schedule/store";

const isReplay = (): boolean => Boolean(scheduleStore.getState().schedule?.replay);

function toEvent(match: Match): CalendarEvent {
  return eventFor(match, {
    wording: localeStore.getState(),
    isReplay: isReplay(),
    // The path's own slash completes `scheme://`.
    appUrl: webAddress() ?? `${APP_SCHEME}:/`,
    alarm: offsetFor(match, readReminderPreferences()),
  });
}

async function saveFile(file: string, teamId: string | null, matches: Match[]): Promise<void> {
  const name = calendarName(teamId, localeStore.getState(), isReplay());
  // The share sheet lists no calendar, so a fan who closes it must find the way on.
  if (Platform.OS === "ios") showNotice({ text: "calendar.fileOnIos", lasting: true });
  const result = await saveCalendarFile(`${file}.ics`, writeCalendar(name, matches.map(toEvent)));
  if (result === "downloaded") showNotice({ text: "calendar.downloaded" });
}

export async function exportMatch(match: Match): Promise<void> {
  if (await openEventEditor(toEvent(match))) return;
  await saveFile(`match-${match.number}`, null, [match]);
}

export async function exportSelection(selection: Selection): Promise<void> {
  const matches = scheduleStore.getState().schedule?.matches ?? [];
  await saveFile("matches", selection.followedTeamId, selectMatches(matches, selection));
}
