import { MINUTE, SECOND } from "@fms/tournament/time";

import { refreshSchedule } from "~/state/schedule/refresh";
import { scheduleStore } from "~/state/schedule/store";

// Between matches the app polls every few minutes, so a late change would leave a reminder for the
// old time. The open app therefore asks once more just before each reminder.

/** Long enough for a slow answer to arrive before the reminder fires. */
export const CHECK_AHEAD = 15 * SECOND;

const SHORT_WAIT = 3 * SECOND;
/** A computer that has just woken needs a few seconds to find its network. */
const WAIT_AFTER_SLEEP = 10 * SECOND;
const RETRY_AFTER = 2 * SECOND;

let checkedAt = 0;

const sleep = (milliseconds: number): Promise<void> =>
  new Promise((resolve) => setTimeout(resolve, milliseconds));

export function checkAhead(): void {
  checkedAt = Date.now();
  void refreshSchedule();
}

async function refreshUntilAnswered(deadline: number): Promise<void> {
  await refreshSchedule();
  while (scheduleStore.getState().connection === "failing" && Date.now() < deadline) {
    await sleep(RETRY_AFTER);
    await refreshSchedule();
  }
}

/**
 * For a browser, whose timers run late in a hidden tab and stop during sleep. If `checkAhead` did
 * not run in time, this asks now. It waits only briefly, so that a reminder still fires offline.
 */
export async function checkIfMissed(dueAt: number): Promise<void> {
  const now = Date.now();
  if (checkedAt < dueAt && now - checkedAt < 2 * CHECK_AHEAD) return;
  const hasSlept = now - dueAt > MINUTE;
  const wait = hasSlept ? WAIT_AFTER_SLEEP : SHORT_WAIT;
  await Promise.race([refreshUntilAnswered(hasSlept ? now + wait : now), sleep(wait)]);
}
