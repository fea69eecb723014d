import type { Match, ReminderOffset } from "@fms/tournament/model";
import { reminderTime, tapBell } from "@fms/tournament/reminders/offset";

import { tapFeedback } from "~/device/haptics";

import { localeStore } from "../locale/store";
import { type Notice, showNotice } from "../notice";
import { promptForPermission } from "../permission-prompt";
import { readReminderPreferences, saveChoice } from "../saved/reminder-choices";
import { blockedNotice } from "./blocked-notice";
import { ringTime } from "./ring-time";

export const BELL_TOPIC = "bell";

function noticeOfSetting(match: Match, offsetMin: ReminderOffset): Notice {
  const blocked = blockedNotice();
  if (blocked) return blocked;
  if (match.status === "postponed") return { text: "reminders.state.postponed" };

  const locale = localeStore.getState();
  const at = reminderTime(match, offsetMin);
  const { day, when } = ringTime(match, at, locale.today(Date.now()), locale);
  return { text: `reminders.state.${day}`, values: { when } };
}

/** Sets or clears the match's reminder, and says what came of it. */
export async function toggleReminder(match: Match): Promise<void> {
  const preferences = readReminderPreferences();
  const tap = tapBell(match, preferences, Date.now());
  if (!tap) return showNotice({ topic: BELL_TOPIC, text: "reminders.state.tooLate" });

  tapFeedback();
  saveChoice(match.id, tap.choice);
  if (tap.offsetMin !== null) await promptForPermission("reminders");
  showNotice({
    topic: BELL_TOPIC,
    action: {
      label: "favorites.undo",
      run: () => saveChoice(match.id, preferences.choices[match.id]),
    },
    ...(tap.offsetMin === null
      ? { text: "reminders.removed" }
      : noticeOfSetting(match, tap.offsetMin)),
  });
}
