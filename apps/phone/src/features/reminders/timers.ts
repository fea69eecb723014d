import { DAY, HOUR, MINUTE, SECOND } from "@fms/tournament/time";

import { BACKEND_URL } from "~/device/backend-url";
import type { Outcome } from "~/state/reminders/outcome";
import { syncReminders } from "~/state/reminders/sync";
import { refreshSchedule } from "~/state/schedule/refresh";

import { CHECK_AHEAD, checkAhead } from "./last-check";

const RETRY_AFTER = MINUTE;
const RECHECK_EVERY = 30 * SECOND;
/** A delay is often reported only once the kickoff has passed. */
const RECHECK_PAST_KICKOFF = 15 * MINUTE;

let timers: ReturnType<typeof setTimeout>[] = [];

/** Runs the task at the first of the times. Timers overflow at 25 days, so a long wait goes day by day. */
function setTimer(task: () => unknown, times: number[]): void {
  if (times.length === 0) return;
  const wait = Math.min(...times) - Date.now();
  timers.push(wait > DAY ? setTimeout(syncReminders, DAY) : setTimeout(task, wait));
}

/** Sets the timers that the open app needs until the next run. */
export function setTimers({ coming, waiting, notifiedKickoffs, needsRetry }: Outcome): void {
  for (const timer of timers) clearTimeout(timer);
  timers = [];
  const now = Date.now();
  const ringTimes = Object.values(coming);
  const checkTimes = ringTimes.map((at) => at - CHECK_AHEAD).filter((at) => at > now);
  setTimer(checkAhead, checkTimes);

  // Once a reminder's time has passed its bell turns off, and the system has room for another.
  const waitingTimes = Object.values(waiting).flatMap((wait) => ("at" in wait ? wait.at : []));
  const runTimes = [...ringTimes, ...waitingTimes].map((at) => at + SECOND);
  setTimer(syncReminders, needsRetry ? [...runTimes, now + RETRY_AFTER] : runTimes);

  // A fan who was given a kickoff must soon hear of a change to it. GitHub may not be asked so often.
  if (BACKEND_URL === null) return;
  const recheckTimes = notifiedKickoffs
    .filter((kickoff) => now < kickoff + RECHECK_PAST_KICKOFF)
    .map((kickoff) => Math.max(kickoff - HOUR, now + RECHECK_EVERY));
  setTimer(() => refreshSchedule().then(syncReminders), recheckTimes);
}
