import { isSame } from "@fms/tournament/is-same";
import { kickoffOf } from "@fms/tournament/match";
import type { Match, Schedule } from "@fms/tournament/model";
import type { ReminderPreferences } from "@fms/tournament/reminders/offset";
import {
  afterAnnouncing,
  type Announcement,
  planReminders,
  type Reminder,
  type ReminderPlan,
} from "@fms/tournament/reminders/plan";

import type { TimedNotification } from "~/device/notification-types";

import type { Locale } from "../locale/create-locale";
import { once } from "../once";
import { announce } from "./announce";
import { describeReminder } from "./describe";
import { emptyLedger, isUnrecordedChange, type Ledger, readLedger, writeLedger } from "./ledger";
import { NOTHING_SET, type Outcome } from "./outcome";
import { type Pending, readPending, timesOf, updatePending } from "./pending";
import {
  findLoss,
  type LedgerLoss,
  recordClock,
  recordLateCancels,
  recordLoss,
  recordPending,
  withNewestTimes,
} from "./since-last-run";

/** iOS keeps 64 pending notifications and silently drops the rest. */
const MAX_PENDING = 60;

export interface Inputs {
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
  plan: ReminderPlan;
  ledger: Ledger;
}

function startRun(inputs: Inputs, ledger: Ledger, now: number): Run {
  const matches = withNewestTimes(inputs.schedule.matches, inputs.fetchedAt, ledger);
  const plan = planReminders(matches, inputs.preferences, ledger, now);
  return { ...inputs, matches, plan, ledger };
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
async function setReminders(
  run: Run,
  pending: Pending,
  scheduledHere: Set<string>,
): Promise<string[]> {
  const { plan, ledger, isAllowed } = run;
  const due = isAllowed ? plan.due.flatMap((matchId) => pending.get(matchId) ?? []) : [];
  const soonest = isAllowed ? toNotifications(plan.reminders.slice(0, MAX_PENDING), run) : [];

  // A moved reminder is set only once its new kickoff is stored.
  if (soonest.some(isUnrecordedChange)) await writeLedger(ledger);
  const heldBack = soonest.filter(isUnrecordedChange);
  const ready = soonest.filter((notification) => !heldBack.includes(notification));
  const failed = await updatePending([...due, ...ready], pending, scheduledHere);
  return [...heldBack.map(({ matchId }) => matchId), ...failed];
}

async function announceAll(run: Run): Promise<Pick<Outcome, "refused" | "unannounced">> {
  const { plan, ledger, locale, isAllowed } = run;
  const refused: string[] = [];
  const unannounced: Announcement[] = [];
  for (const announcement of plan.announcements) {
    if (!isAllowed) {
      Object.assign(ledger, afterAnnouncing(ledger, announcement, null));
      continue;
    }
    const result = await announce(announcement, ledger, locale);
    if (result === "refused") refused.push(announcement.match.id);
    if (result === "unrecorded") unannounced.push(announcement);
  }
  return { refused, unannounced };
}

/** Sorts the wanted reminders into those that will come and those that wait. */
function outcomeOf({ plan, matches, ledger, isAllowed }: Run, refused: string[]): Outcome {
  const coming: Outcome["coming"] = {};
  const waiting: Outcome["waiting"] = {};
  for (const { matchId, scheduledFor } of plan.reminders) {
    const at = Date.parse(scheduledFor);
    if (!isAllowed) waiting[matchId] = { reason: "permission", at };
    else if (refused.includes(matchId)) waiting[matchId] = { reason: "refused", at };
    else coming[matchId] = at;
  }
  for (const { id, status } of matches) {
    if (status === "postponed" && plan.stopped.includes(id)) waiting[id] = { reason: "newDate" };
  }
  const notifiedKickoffs = matches
    .filter(({ id, status }) => status !== "finished" && id in plan.kickoffs)
    .flatMap(({ id }) => ledger.notified[id]?.kickoff ?? []);
  return { ...NOTHING_SET, coming, waiting, refused, notifiedKickoffs };
}

export interface Reconciler {
  /** Makes the system's notifications match the plan. Runs must not overlap, and can be repeated. */
  reconcile: (inputs: Inputs) => Promise<Outcome>;
  /** What a run would achieve if the system refused nothing. It changes nothing. */
  preview: (inputs: Inputs) => Promise<Outcome>;
}

export function createReconciler(): Reconciler {
  const scheduledHere = new Set<string>();
  const loadLedger = once(readLedger);
  /** Undefined until the first run has looked. */
  let loss: LedgerLoss | null | undefined;

  /** A replay moves every kickoff, which is no news, so each one starts with an empty ledger. */
  async function ledgerFor({ replay }: Schedule): Promise<Ledger> {
    const ledger = await loadLedger();
    if (ledger.replay === replay) return ledger;
    loss &&= null;
    return Object.assign(ledger, emptyLedger(replay));
  }

  async function reconcile(inputs: Inputs): Promise<Outcome> {
    const ledger = await ledgerFor(inputs.schedule);
    if (loss === undefined) loss = await findLoss(ledger, inputs.preferences);
    // What the fan asks for after the launch cannot have rung before it.
    if (loss && !isSame(loss.preferences, inputs.preferences)) loss = null;
    const { pending, isGuess } = await readPending(ledger.scheduled);
    const now = Date.now();
    recordClock(ledger, now);
    recordPending(ledger, pending, now);
    if (loss) recordLoss(ledger, inputs.schedule.matches, loss);

    const run = startRun(inputs, ledger, now);
    ledger.listedAt = Math.max(ledger.listedAt, inputs.fetchedAt);
    ledger.kickoffs = run.plan.kickoffs;
    ledger.stopped = run.plan.stopped;

    const notSet = await setReminders(run, pending, scheduledHere);
    recordLateCancels(ledger, pending, now);
    ledger.scheduled = timesOf(pending);
    const { refused: notShown, unannounced } = await announceAll(run);
    const isStored = await writeLedger(ledger);

    const refused = [...notSet, ...notShown];
    const needsRetry = isGuess || !isStored || refused.length > 0;
    return { ...outcomeOf(run, refused), unannounced, needsRetry };
  }

  async function preview(inputs: Inputs): Promise<Outcome> {
    return outcomeOf(startRun(inputs, await ledgerFor(inputs.schedule), Date.now()), []);
  }

  return { reconcile, preview };
}
