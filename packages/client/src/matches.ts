import type { Schedule } from "@fms/tournament/model";

import { createClockCheck } from "./clock-check";
import { keepFeedData } from "./keep-feed-data";
import { readSchedule } from "./read-schedule";
import { fetchAnswer } from "./request";

/**
 * Gives the newest match list, or rejects. `previous` is the list that the caller has, and
 * `refreshedAt` is when a source last confirmed it.
 */
export type ScheduleSource = (previous?: Schedule, refreshedAt?: number) => Promise<Schedule>;

/** After each answer, `onClockError` is told how many ms ahead the device's clock is, if it is wrong. */
export function createBackendSource(
  backendUrl: string,
  onClockError?: (error: number | null) => void,
): ScheduleSource {
  const url = `${backendUrl}/matches`;
  const checkClock = createClockCheck(url);
  let lastBody: string | undefined;

  function read(body: string, previous?: Schedule, refreshedAt = Date.now()): Schedule {
    // Most polls bring nothing new, and those cost no parsing.
    if (previous && body === lastBody) return previous;
    const served = readSchedule(JSON.parse(body), previous);
    lastBody = body;
    return previous ? keepFeedData(served, previous, refreshedAt) : served;
  }

  return async (previous, refreshedAt) => {
    const answer = await fetchAnswer(url);
    const schedule = read(answer.body, previous, refreshedAt);
    onClockError?.(await checkClock(answer));
    return schedule;
  };
}
