import type { Match } from "@fms/tournament/model";
import { choiceForBell, choiceForNone } from "@fms/tournament/reminders/offset";
import { shallow } from "zustand/shallow";

import { tapFeedback } from "~/device/haptics";

import { localeStore } from "../locale/store";
import { dismissNotice, type Notice, noticeStore, showNotice } from "../notice";
import { promptForPermission } from "../permission-prompt";
import { choices, readReminderPreferences, saveChoice } from "../saved/reminder-choices";
import { bellOf } from "./bells";
import { blockedNotice } from "./blocked-notice";
import { outcomeStore } from "./outcome";
import { ringTime } from "./ring-time";
import { syncReminders } from "./sync";

const topic = "bell";
const REMOVED = "reminders.removed";

/** What became of a reminder that the fan has just asked for. */
function describeSetting(match: Match): Notice {
  const { coming, waiting } = outcomeStore.getState();
  const at = coming[match.id];
  if (at !== undefined) {
    const { day, when } = ringTime(match, at, Date.now(), localeStore.getState());
    return { text: `reminders.state.${day}`, values: { when } };
  }
  const isPostponed = waiting[match.id]?.reason === "newDate";
  return (
    blockedNotice() ?? { text: isPostponed ? "reminders.state.postponed" : "reminders.refused" }
  );
}

/** All that a notice says of a match's reminder. Once any of it changes, the notice is out of date. */
function factsOf({ id }: Match): unknown[] {
  const { coming, waiting } = outcomeStore.getState();
  return [choices.store.getState()[id], coming[id], waiting[id]?.reason];
}

/** Sets or clears the match's reminder, and says what the reconciler made of it. */
export async function toggleReminder(match: Match): Promise<void> {
  const preferences = readReminderPreferences();
  const isClearing = bellOf(match, outcomeStore.getState()) !== "off";
  const choice = isClearing
    ? choiceForNone(match, preferences)
    : choiceForBell(match, preferences, Date.now());
  if (!isClearing && choice === null) return showNotice({ topic, text: "reminders.state.tooLate" });

  tapFeedback();
  saveChoice(match.id, choice);
  if (!isClearing) await promptForPermission("reminders");
  await syncReminders();
  // A refusal has a notice of its own, with a way to try again.
  if (outcomeStore.getState().refused.includes(match.id)) return dismissNotice(topic);

  // Undo brings back every reminder that was cleared while the notice has been showing.
  const earlier = noticeStore.getState().find(({ text }) => isClearing && text === REMOVED);
  const count = Number(earlier?.values?.count ?? 0) + 1;
  const facts = factsOf(match);
  function undo(): void {
    earlier?.action?.run();
    saveChoice(match.id, preferences.choices[match.id]);
  }
  showNotice({
    topic,
    action: { label: "favorites.undo", run: undo },
    isOutdated: () => !shallow(facts, factsOf(match)) || Boolean(earlier?.isOutdated?.()),
    ...(isClearing ? { text: REMOVED, values: { count } } : describeSetting(match)),
  });
}
