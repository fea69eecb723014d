import { kickoffOf } from "@fms/tournament/match";
import type { Match, Schedule } from "@fms/tournament/model";
import type { ReminderPreferences } from "@fms/tournament/reminders/offset";
import { planReminders, type Reminder } from "@fms/tournament/reminders/plan";
import { isoInstant } from "@fms/tournament/time";

import type { TimedNotification } from "~/device/notification-types";
import { notifier } from "~/device/notifications";
import type { Locale } from "~/state/locale/create-locale";
import type { Outcome } from "~/state/reminders/outcome";

import { describeReminder } from "./describe";
import { emptyLedger, isUnrecordedMove, type Ledger, readLedger, writeLedger } from "./ledger";
import { handOver, type Pending, readPending, succeeds } from "./pending";

/** iOS keeps 64 pending notifications and drops the rest in silence. */
const MOST_PENDING = 60;

export interface Situation {
  schedule: Schedule;
  /** When the schedule was fetched, or 0 for the bundled one. */
  listedAt: number;
  wishes: ReminderPreferences;
  /** Whether the system lets reminders show. */
  allowed: boolean;
  locale: Locale;
}

/** A launch can find a cached list that is older than the one which the reminders went by. */
function newestKickoffs({ schedule, listedAt }: Situation, ledger: Ledger): Match[] {
  if (listedAt >= ledger.listedAt) return schedule.matches;
  return schedule.matches.map((match) => {
    const kickoff = ledger.kickoffs[match.id];
    return kickoff === undefined ? match : { ...match, kickoffUtc: isoInstant(kickoff) };
  });
}

/** A reminder has fired once its time has come and the system no longer holds it. */
function noteFired(ledger: Ledger, pending: Pending, now: number): void {
  for (const [matchId, telling] of Object.entries(ledger.handed)) {
    if (telling.at <= now && !pending.has(matchId)) ledger.told[matchId] = telling;
  }
}

/** The note is stored first: with no note, the next launch would announce the move again. */
async function announceMove(
  match: Match,
  ledger: Ledger,
  locale: Locale,
): Promise<"announced" | "unannounced" | "refused"> {
  const kickoff = kickoffOf(match);
  const { told, kickoffs } = ledger;
  ledger.told = { ...told, [match.id]: { kickoff, at: Date.now() } };
  ledger.kickoffs = { ...kickoffs, [match.id]: kickoff };
  if (!(await writeLedger(ledger))) return "unannounced";

  const text = describeReminder("moved", match, locale, ledger.replay !== null);
  const id = `moved-${match.id}-${kickoff}`;
  if (await succeeds(notifier.showNow({ id, ...text }, "reminders"))) return "announced";
  Object.assign(ledger, { told, kickoffs });
  return "refused";
}

async function reconcile(
  situation: Situation,
  ledger: Ledger,
  trusted: Set<string>,
): Promise<Outcome> {
  const { wishes, allowed, locale } = situation;
  const { pending, guessed } = await readPending(ledger.handed);
  const now = Date.now();
  // A time that lies ahead means that the clock was set back, and says nothing of the list's age.
  if (ledger.listedAt > now) ledger.listedAt = 0;

  const matches = newestKickoffs(situation, ledger);
  noteFired(ledger, pending, now);
  const plan = planReminders(matches, wishes, ledger, now);
  ledger.listedAt = Math.max(ledger.listedAt, situation.listedAt);
  ledger.kickoffs = plan.kickoffs;

  const toNotification = (reminder: Reminder): TimedNotification[] =>
    matches
      .filter(({ id }) => id === reminder.matchId)
      .map((match) => ({
        ...describeReminder("kickoff", match, locale, ledger.replay !== null),
        id: reminder.localNotificationId,
        at: Date.parse(reminder.scheduledFor),
        kickoff: kickoffOf(match),
      }));
  const { reminders, overdue } = allowed ? plan : { reminders: [], overdue: [] };
  const soonest = reminders.slice(0, MOST_PENDING).flatMap(toNotification);

  // A moved reminder waits for its note, or a launch after it had fired would announce the move.
  if (soonest.some(isUnrecordedMove)) await writeLedger(ledger);
  const refused = soonest.filter(isUnrecordedMove).map(({ matchId }) => matchId);
  const ready = soonest.filter(({ matchId }) => !refused.includes(matchId));
  refused.push(
    ...(await handOver([...overdue.flatMap(toNotification), ...ready], pending, trusted)),
  );
  ledger.handed = Object.fromEntries(
    [...pending].map(([matchId, { kickoff, at }]) => [matchId, { kickoff, at }]),
  );

  const unannounced: string[] = [];
  for (const match of plan.moved) {
    if (!allowed) {
      ledger.kickoffs[match.id] = kickoffOf(match);
      continue;
    }
    const result = await announceMove(match, ledger, locale);
    if (result === "refused") refused.push(match.id);
    if (result === "unannounced") unannounced.push(match.id);
  }
  const stored = await writeLedger(ledger);

  const coming = reminders
    .filter(({ matchId }) => !refused.includes(matchId))
    .map(({ matchId, scheduledFor }) => [matchId, Date.parse(scheduledFor)] as const);
  return {
    coming: Object.fromEntries(coming),
    waiting: {},
    refused,
    unannounced,
    unfinished: guessed || !stored || refused.length > 0,
  };
}

/** Makes the system's notifications match the plan. Runs must not overlap, and can be repeated. */
export function createReconciler(): (situation: Situation) => Promise<Outcome> {
  const trusted = new Set<string>();
  let ledger: Ledger | undefined;

  return async (situation) => {
    const { replay } = situation.schedule;
    ledger ??= await readLedger();
    if (ledger.replay !== replay) ledger = emptyLedger(replay);
    return reconcile(situation, ledger, trusted);
  };
}
