import { kickoffOf } from "@fms/tournament/match";
import type { Match, Schedule } from "@fms/tournament/model";
import type { ReminderPreferences } from "@fms/tournament/reminders/offset";
import {
  afterNews,
  type News,
  planReminders,
  type Reminder,
  type ReminderPlan,
} from "@fms/tournament/reminders/plan";

import type { TimedNotification } from "~/device/notification-types";
import type { Locale } from "~/state/locale/create-locale";
import type { Outcome } from "~/state/reminders/outcome";

import { announce } from "./announce";
import { catchUp, withNewestTimes } from "./catch-up";
import { describeReminder } from "./describe";
import { emptyLedger, isUnrecordedChange, type Ledger, readLedger, writeLedger } from "./ledger";
import { type Pending, readPending, updatePending } from "./pending";

/** iOS keeps 64 pending notifications and silently drops the rest. */
const MAX_PENDING = 60;

interface Inputs {
  schedule: Schedule;
  /** When the schedule was fetched, or 0 for the bundled one. */
  fetchedAt: number;
  preferences: ReminderPreferences;
  /** Whether the system lets reminders show. */
  isAllowed: boolean;
  locale: Locale;
}

/** What the steps of one run share. */
interface Run extends Inputs {
  matches: Match[];
  ledger: Ledger;
  pending: Pending;
  scheduledHere: Set<string>;
}

function toNotifications(reminders: Reminder[], run: Run): TimedNotification[] {
  return reminders.flatMap(({ matchId, localNotificationId, scheduledFor }) =>
    run.matches
      .filter(({ id }) => id === matchId)
      .map((match) => ({
        ...describeReminder("kickoff", match, run.locale, run.ledger.replay !== null),
        id: localNotificationId,
        at: Date.parse(scheduledFor),
        kickoff: kickoffOf(match),
      })),
  );
}

/** Gives the system the soonest reminders, and returns the ids of the matches that failed. */
async function setReminders(plan: ReminderPlan, run: Run): Promise<string[]> {
  const { ledger, pending, scheduledHere, isAllowed } = run;
  const overdue = isAllowed ? toNotifications(plan.overdue, run) : [];
  const soonest = isAllowed ? toNotifications(plan.reminders.slice(0, MAX_PENDING), run) : [];

  // A moved reminder is set only once its new kickoff is stored.
  if (soonest.some(isUnrecordedChange)) await writeLedger(ledger);
  const heldBack = soonest.filter(isUnrecordedChange);
  const ready = soonest.filter((notification) => !heldBack.includes(notification));
  const failed = await updatePending([...overdue, ...ready], pending, scheduledHere);

  ledger.handed = Object.fromEntries(
    [...pending].map(([matchId, { kickoff, at }]) => [matchId, { kickoff, at }]),
  );
  return [...heldBack.map(({ matchId }) => matchId), ...failed];
}

async function announceAll(
  allNews: News[],
  { ledger, locale, isAllowed }: Run,
): Promise<Pick<Outcome, "refused" | "unannounced">> {
  const refused: string[] = [];
  const unannounced: News[] = [];
  for (const news of allNews) {
    if (!isAllowed) {
      Object.assign(ledger, afterNews(ledger, news, null));
      continue;
    }
    const result = await announce(news, ledger, locale);
    if (result === "refused") refused.push(news.match.id);
    if (result === "unrecorded") unannounced.push(news);
  }
  return { refused, unannounced };
}

/** Sorts the wanted reminders into those that will come and those that wait. */
function splitComingAndWaiting(
  plan: ReminderPlan,
  refused: string[],
  { matches, isAllowed }: Run,
): Pick<Outcome, "coming" | "waiting"> {
  const coming: Outcome["coming"] = {};
  const waiting: Outcome["waiting"] = {};
  for (const { matchId, scheduledFor } of plan.reminders) {
    const at = Date.parse(scheduledFor);
    if (!isAllowed) waiting[matchId] = { reason: "permission", at };
    else if (refused.includes(matchId)) waiting[matchId] = { reason: "refused", at };
    else coming[matchId] = at;
  }
  for (const { id, status } of matches) {
    if (status === "postponed" && plan.postponed.includes(id)) waiting[id] = { reason: "newDate" };
  }
  return { coming, waiting };
}

async function reconcile(
  inputs: Inputs,
  ledger: Ledger,
  scheduledHere: Set<string>,
): Promise<Outcome> {
  const { pending, isGuess } = await readPending(ledger.handed);
  const now = Date.now();
  catchUp(ledger, pending, now);

  const matches = withNewestTimes(inputs.schedule.matches, inputs.fetchedAt, ledger);
  const plan = planReminders(matches, inputs.preferences, ledger, now);
  ledger.listedAt = Math.max(ledger.listedAt, inputs.fetchedAt);
  ledger.kickoffs = plan.kickoffs;
  ledger.postponed = plan.postponed;

  const run = { ...inputs, matches, ledger, pending, scheduledHere };
  const notSet = await setReminders(plan, run);
  const { refused: notShown, unannounced } = await announceAll(plan.news, run);
  const isStored = await writeLedger(ledger);

  const refused = [...notSet, ...notShown];
  const needsRetry = isGuess || !isStored || refused.length > 0;
  return { ...splitComingAndWaiting(plan, refused, run), refused, unannounced, needsRetry };
}

/** Makes the system's notifications match the plan. Runs must not overlap, and can be repeated. */
export function createReconciler(): (inputs: Inputs) => Promise<Outcome> {
  const scheduledHere = new Set<string>();
  let ledger: Ledger | undefined;

  return async (inputs) => {
    const { replay } = inputs.schedule;
    ledger ??= await readLedger();
    if (ledger.replay !== replay) ledger = emptyLedger(replay);
    return reconcile(inputs, ledger, scheduledHere);
  };
}
