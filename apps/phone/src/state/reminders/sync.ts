import { replaceEqualDeep } from "@tanstack/react-query";

import { localeStore } from "../locale/store";
import { dismissOutdatedNotices } from "../notice";
import { syncPermission } from "../permission";
import { choices, readReminderPreferences } from "../saved/reminder-choices";
import { settings } from "../saved/settings";
import { scheduleStore } from "../schedule/store";
import { serially } from "../serial";
import { reportOutcome } from "./notices";
import { NOTHING_SET, type Outcome, outcomeStore } from "./outcome";
import { createReconciler, type Inputs } from "./reconciler";

const { reconcile, preview } = createReconciler();
let arePreferencesRead = false;

/** Null until there is a schedule to plan from. */
function readInputs(isAllowed: boolean): Inputs | null {
  const { schedule, refreshedAt } = scheduleStore.getState();
  if (!schedule) return null;
  const preferences = readReminderPreferences();
  const locale = localeStore.getState();
  return { schedule, fetchedAt: refreshedAt ?? 0, preferences, isAllowed, locale };
}

async function run(): Promise<Outcome | null> {
  arePreferencesRead ||= (await Promise.all([settings.sync(), choices.sync()])).every(Boolean);
  const { reminders: permission } = await syncPermission();
  const inputs = readInputs(permission === "granted");
  if (!inputs) return null;
  // Acting on defaults in place of what could not be read would cancel every reminder.
  if (!arePreferencesRead || permission === null) return { ...NOTHING_SET, needsRetry: true };
  return reconcile(inputs);
}

/** Brings the system's notifications in line with what the fan wants. One run at a time. */
export const syncReminders: () => Promise<void> = serially(async () => {
  const outcome = await run();
  if (!outcome) return;
  const last = outcomeStore.getState();
  // A new object restarts the timers. Its unchanged parts keep their identity, so lists stay put.
  outcomeStore.setState({ ...replaceEqualDeep(last, outcome) }, true);
  dismissOutdatedNotices();
  reportOutcome(outcome, last, () => void syncReminders());
});

/** Gives the first screen its bells. Setting the reminders is slower, and follows the first paint. */
export async function previewReminders(): Promise<void> {
  const inputs = readInputs((await syncPermission()).reminders === "granted");
  if (inputs) outcomeStore.setState(await preview(inputs), true);
}
